import { unique } from '../recipes/prose.ts';
import type { Speller } from './spelling.ts';
import { has, phrase, wordsIn } from './text.ts';
import type { Refusal } from './wish.ts';

const OTHER_LANGUAGE: Refusal = {
  reason: 'language',
  message: 'Please ask in English. In another language an allergy, or a food to leave out, could be missed.',
};

/** Words that make a sentence. The "con", "de" and "au" of a dish's name are not among them. */
const SENTENCE_WORDS = new Set(
  wordsIn(`
  quiero quisiera tengo puedo puede algo hacer cocinar receta cena comida almuerzo favor gracias hoy noche rapido rapida facil necesito
  hijo hija gusta estoy una que mis dame je veux voudrais suis avec une quelque recette ce soir rapide faire peux mon mange manger nous
  plait cuisiner repas ich kann mochte habe etwas bitte kochen rezept heute nicht nichts ein eine einen fur ist bin mein meine schnell
  schnelles abendessen essen voglio vorrei sono qualcosa ricetta stasera posso cucinare veloce cosa mio mia quero tenho receita jantar
  fazer nao estou uma hoje sou voce ik wil een iets maken recept voor niet vanavond jag vill nagot och att inte jeg ikke chce jestem
  mam przepis obiad nie cos prosze istiyorum tarifi yemek icin bir lutfen aaj kuch hai hain mujhe banao khana khane kya chahiye
  mein batao saya mau ingin resep masak tidak untuk yang gusto ako ang ko toi muon nau nataka
`),
);

/** Each of these says "without" or "allergic", so one is enough to lose a restriction. */
const RESTRICTS = phrase`al+[ea]rgi(?:c[oa]s?|as?|que|ques|sch|sk|kus|m)|alerji\w*|intoleran(?:te|cia|z)|intolleran(?:te|za)|c[eo]+lia(?:c[oa]|que)|
  uczulon\w+|\w{3,}(?:allergie|frei|vrij)|di ung|vegetarian[oa]|vegetarisch|vegan[oa]|
  (?:sin(?! carne| free)|ohne|keine?n?|senza|sem|bez|zonder|geen|utan|uden|uten|bina|nahi|khong|walang|tanpa) [a-z]+`;
/** The major allergens in other languages. Alone they are parts of dishes' names, so only a ruled-out one counts. */
const FOREIGN_ALLERGEN = String.raw`cacah[ou]+[ae]tes?|mani|arachid\w+|amendoim|erdnuss\w*|pinda\w*|moongphali|kacang|nuez|nueces|noix|noisettes?|noci|nusse?|noten|orzech\w*|frutos secos|almendras?|amandes?|mandorle|kaju|badam|
  huevos?|oeufs?|uov[ao]|ovos?|eier|anda|ande|jajk\w+|telur|leche|lait|leite|milch|melk|mleko|doodh|lacteos|lactosa|lattosio|latticini|queso|fromage|formaggio|kase|
  mariscos?|camar(?:ones|on|ao)|gambas|crevettes?|fruits de mer|gamberi|crostacei|udang|pescado|poisson|pesce|peixe|fisch|machli|trigo|ble|weizen|glutine|sesamo|sesam|ajonjoli|til|soja|cerdo|porc|maiale|schwein\w*`;
const RULED_OUT = phrase`(?:no|not|non|nao|pas|ni|nada|nicht|niente|sans|without|avoid|cant|never|zero) (?:\w+ ){0,3}(?:d')?(?<!(?:dulce de|cafe au|con|tres) )(?:${FOREIGN_ALLERGEN})(?! rancheros)|(?:${FOREIGN_ALLERGEN}) (?:free|nahi|mat|no|not|makes?|gives?|is|are|verboten|prohibid\w+|interdit\w*)`;
const RESTRICTS_IN_SCRIPT =
  /过敏|過敏|[不无無没沒别抜]|アレル|なし|알레르|알러지|없|빼|л+ерг|без|не |حساسي|بدون|אלרג|בלי|एलर्जी|बिना|แพ้|ไม่|αλλεργ|χωρίς/iu;
const OTHER_SCRIPT = /(?!\p{Script=Latin})\p{L}/gu;
const LONGEST_NAME_IN_SCRIPT = 12;

/** `text` is the prompt normalised but not mended, since mending would make foreign words look English. */
export function refuseLanguage(prompt: string, text: string, speller: Speller): Refusal | null {
  const inScript = prompt.match(OTHER_SCRIPT)?.length ?? 0;
  if (inScript > 0 && (!/[a-z]{2}/.test(text) || inScript > LONGEST_NAME_IN_SCRIPT || RESTRICTS_IN_SCRIPT.test(prompt)))
    return OTHER_LANGUAGE;

  // One foreign clause in an English request may be the one that holds the allergy.
  const parts = unique([text, ...text.split(/[,.;!?()]/)]);
  return parts.some((part) => isForeign(part, speller)) ? OTHER_LANGUAGE : null;
}

function isForeign(text: string, speller: Speller): boolean {
  const words = wordsIn(text).filter((word) => word.length > 1);
  const marks = words.filter((word) => SENTENCE_WORDS.has(word)).length;
  const strange = words.filter(
    (word) => SENTENCE_WORDS.has(word) || !speller.knows(speller.mend(word).split(' ')[0] ?? ''),
  );
  const share = strange.length / words.length;
  // "Sans onions" is English; "sans oignons" is not.
  const restricts =
    has(text, RESTRICTS) ||
    has(text, RULED_OUT) ||
    strange.some((word) => new RegExp(`\\bsans (?:\\w+ ){0,3}${word}\\b`).test(text));
  return (
    restricts ||
    (marks >= 2 && share >= 0.3) ||
    (marks === 1 && strange.length >= 3 && share > 0.5) ||
    (strange.length >= 5 && share > 0.7)
  );
}
