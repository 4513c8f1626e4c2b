import { distance } from 'fastest-levenshtein';
import { englishWords } from './english.ts';
import { wordsIn } from './text.ts';

export interface Speller {
  /** An English word, or a word of some food's or dish's name. */
  knows(word: string): boolean;
  /** In no dish's name and not a word of everyday talk, so it may be a food that the catalog lacks. */
  isRare(word: string): boolean;
  /** A word of some food's or dish's name. */
  isInAName(word: string): boolean;
  /** Mends unknown words, and only ever into a word of a food's or a dish's name. */
  mend(text: string): string;
}

const SHORT_FORMS = new Map(
  Object.entries({
    choc: 'chocolate',
    choccy: 'chocolate',
    cauli: 'cauliflower',
    avo: 'avocado',
    parm: 'parmesan',
    mozz: 'mozzarella',
    guac: 'guacamole',
    spag: 'spaghetti',
    bol: 'bolognese',
    spagbol: 'spaghetti bolognese',
    spuds: 'potatoes',
    taters: 'potatoes',
    tatties: 'potatoes',
    shrooms: 'mushrooms',
    toms: 'tomatoes',
    pn: 'peanut',
    tn: 'tree nut',
    pb: 'peanut butter',
    chix: 'chicken',
    chkn: 'chicken',
    brekkie: 'breakfast',
    brekky: 'breakfast',
    sarnie: 'sandwich',
    butty: 'sandwich',
    bangers: 'sausages',
    evoo: 'olive oil',
    stirfry: 'stir fry',
    icecream: 'ice cream',
    glutenfree: 'gluten free',
    dairyfree: 'dairy free',
    nutfree: 'nut free',
    treenuts: 'tree nuts',
    treenut: 'tree nut',
    lowcarb: 'low carb',
    cheezy: 'cheesy',
    desert: 'dessert',
    noo: 'no',
    swine: 'pork',
    veggo: 'vegetarian',
    vego: 'vegetarian',
    pescy: 'pescatarian',
    wfpb: 'vegan',
    eggfree: 'egg free',
    soyfree: 'soy free',
    meatfree: 'meat free',
    plantbased: 'plant based',
  }),
);

/** What dictation and autocorrect make of the words of an allergy. Each part is a word, so none looks like a typo. */
const MISHEARD: [RegExp, string][] = [
  [/\bin toleran(t|ce)\b/g, 'intoleran$1'],
  [/\black (?:toast|toes|those)\b/g, 'lactose'],
  [/\bglue (?:ten|tin|tan)\b|\bglutton(?= free| intol| allerg)/g, 'gluten'],
  [/(?<!food |my )\bdiary\b/g, 'dairy'],
  [/\bselfish(?= allerg)|(?<=allergic to )selfish\b/g, 'shellfish'],
  [/\bpe[ae] (nuts?)\b/g, 'pea$1'],
  [/\bveg\w* (?:arian|terrian|tarian)\b/g, 'vegetarian'],
];

/** Words that must not be lost to a typo, so they are mended from further off than a food's name is. */
const ALARMS = wordsIn(
  'allergy allergic allergies intolerant intolerance coeliac pregnant vegetarian pescatarian diabetic lactose gluten shellfish',
);

const RUN_TOGETHER =
  /^(?:([a-z]{3,})(allergy|allergies|allergic|intolerant|free)|(no)(nuts?|eggs?|dairy|milk|gluten|meat|peanuts?|soy|pork))$/;

/** Equal for words that differ only in doubled letters or in ways of writing one sound. */
const sound = (word: string) =>
  word
    .replace(/ph/g, 'f')
    .replace(/ck|k/g, 'c')
    .replace(/y/g, 'i')
    .replace(/z/g, 's')
    .replace(/(.)\1+/g, '$1');

const skeleton = (word: string) => word.replace(/(?<=.)[aeiou]+/g, 'a');

const firstDifference = (a: string, b: string) => [...a].findIndex((letter, i) => letter !== b[i]);

const isSwap = (a: string, b: string) => {
  const at = firstDifference(a, b);
  return a[at] === b[at + 1] && a[at + 1] === b[at] && a.slice(at + 2) === b.slice(at + 2);
};

const KEY_ROWS = 'qwertyuiop asdfghjkl zxcvbnm';
const DULL_VOWELS = 'aeiaoeua';
const FOREIGN_ENDING = /[aiou]$/;

/** In a short word, only a neighbouring key or a dull vowel is a slip: "jamun" is not "jamon". */
function isLikelyLetter(a: string, b: string, vowelsToo: boolean): boolean {
  const at = firstDifference(a, b);
  const pairs = vowelsToo ? `${KEY_ROWS} ${DULL_VOWELS}` : KEY_ROWS;
  return pairs.includes(`${a[at]}${b[at]}`) || pairs.includes(`${b[at]}${a[at]}`);
}

/** How far a typed word is from a real one, or Infinity if it is too far to be a slip. */
function slip(typed: string, real: Spelling, heard: string): number {
  if (heard === real.heard) return 0.5;
  if (typed.length === real.word.length && isSwap(typed, real.word)) return 0.75;
  if (typed.length < 5) return real.word.replace(/[aeiou](?=.$)/, '') === typed ? 1 : Infinity;
  const edits = distance(typed, real.word);
  if (edits === 1 && typed.length === real.word.length)
    return typed.length > 7 || isLikelyLetter(typed, real.word, typed.length > 5) ? 1 : Infinity;
  if (edits === 1 && typed.length === 5 && FOREIGN_ENDING.test(typed)) return Infinity;
  if (edits === 1) return typed.length < real.word.length ? 0.9 : 1;
  // One language's word differs from another's in its ending, as "tortelli" does from "tortilla".
  if (typed.length < 8 || (FOREIGN_ENDING.test(typed) && typed.at(-1) !== real.word.at(-1))) return Infinity;
  if (distance(heard, real.heard) === 1) return 1.5;
  return edits === 2 && typed.length >= 9 && (typed.length > 9 || skeleton(heard) === skeleton(real.heard))
    ? 2
    : Infinity;
}

interface Spelling {
  word: string;
  heard: string;
}

/** `names` are normalised. Of two words as near as each other, the one in more names wins. */
export function createSpeller(names: string[]): Speller {
  const { common, rare } = englishWords();
  const uses = new Map<string, number>();
  for (const word of names.flatMap(wordsIn)) uses.set(word, (uses.get(word) ?? 0) + 1);

  const byInitial = new Map<string | undefined, Spelling[]>();
  for (const [word] of [...uses].sort((a, b) => b[1] - a[1])) {
    const heard = sound(word);
    if (word.length > 3) byInitial.set(heard[0], [...(byInitial.get(heard[0]) ?? []), { word, heard }]);
  }

  const knows = (word: string) =>
    common.has(word) || rare.has(word) || uses.has(word) || uses.has(word.replace(/s$/, ''));

  function mendWord(typed: string): string {
    const full = SHORT_FORMS.get(typed);
    if (full) return full;
    if (typed.length < 4 || knows(typed)) return typed;
    const parts = RUN_TOGETHER.exec(typed)?.slice(1).filter(Boolean);
    if (parts?.every(knows)) return parts.join(' ');
    const alarm = ALARMS.find((word) => word[0] === typed[0] && distance(typed, word) <= (typed.length > 6 ? 2 : 1));
    if (alarm) return alarm;
    const heard = sound(typed);
    let best = { word: typed, slip: Infinity };
    for (const real of byInitial.get(heard[0]) ?? []) {
      if (Math.abs(real.word.length - typed.length) > 2) continue;
      const far = slip(typed, real, heard);
      if (far < best.slip) best = { word: real.word, slip: far };
    }
    return best.word;
  }

  return {
    knows,
    isRare: (word) => !common.has(word) && !uses.has(word),
    isInAName: (word) => uses.has(word),
    mend: (text) =>
      MISHEARD.reduce((said, [heard, meant]) => said.replace(heard, meant), text).replace(
        /(?<![a-z'])[a-z]+(?![a-z'])/g,
        mendWord,
      ),
  };
}
