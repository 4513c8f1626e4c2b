import { type Catalog, resolveAllergen } from '../foods/index.ts';
import { listOf, unique } from '../recipes/prose.ts';
import type { Diet } from '../vocabulary.ts';
import { allergensOf, readAllergies } from './allergies.ts';
import { readCare } from './care.ts';
import { readDiets } from './diets.ts';
import { readNegations } from './negation.ts';
import { type Opinion, restrictionIn } from './opinion.ts';
import { REACTION } from './signs.ts';
import type { Speller } from './spelling.ts';
import type { Masked } from './terms.ts';
import { has, phrase } from './text.ts';
import { readWarnings } from './warnings.ts';

const SEAFOOD = /\b(?:fish|seafood|salmon|tuna|cod|shrimp|prawns?)\b/;
/** Words whose foods are known to the allergen check under another name. */
const AVOIDED_AS = new Map(
  Object.entries({
    booze: 'alcohol',
    pig: 'pork',
    veg: 'vegetables',
    veggies: 'vegetables',
    spice: 'chili',
    capsaicin: 'chili',
  }),
);
const nameOf = (words: string) => AVOIDED_AS.get(words) ?? words;
const FREE_DIETS = new Map<string, Diet>([
  ['gluten', 'gluten-free'],
  ['dairy', 'dairy-free'],
]);

/** Nobody asks for these by name, so any other mention is taken as a reason to leave them out. */
const NEVER_CRAVED =
  /(?<!(?:wheat|with|extra|love|eat) )\b(gluten|dairy|lactose)\b(?! (?:is |are )?(?:fine|ok|okay|allowed|milk))/g;
/** Other ways of putting a restriction, and the plain way. */
const PLAINLY: [RegExp, string][] = [
  [/\b(egg|flour|sugar|bean|cheese|nut|milk|butter|wheat|soy|fish|dairy|gluten|peanut) ?less\b/g, '$1 free'],
  [/\b(?:not|nothing|non|no)(?: too| very)? spicy\b/g, 'mild'],
  [/\bcmp[ai]\b/g, 'milk allergy'],
  [/\b(?:anything|things|food|stuff) (?:from|out of|that lives in) the (?:sea|ocean)\b/g, 'seafood'],
  [/\bnothing (?:from|out of|that lives in) the (?:sea|ocean)\b/g, 'no seafood'],
  [/\bnothing (?:with|in|that has) (?:a shell|shells|claws)/g, 'no shellfish'],
  [/\b(?:nothing|not|no) nutty\b/g, 'no nuts'],
  [/\bmspi\b/g, 'allergic to milk and soy ;'],
  [/\balpha ?gal(?: syndrome| allergy)?/g, 'allergic to red meat, pork, gelatin and dairy ;'],
  [/\b(?:favism|g6pd)\b/g, 'allergic to fava beans ;'],
  // A "no-cheese pizza" is a pizza.
  [
    /^no (cheese|tomato|egg|meat|bean|sugar|flour) (?=(?:pasta )?(?:pizza|sauce|cake|burger|chil+i|lasagn))/,
    'no $1 ; ',
  ],
];

/** Someone has a rule about food, and it is not said which. */
const UNNAMED = phrase`(?<!no |any )(?:dietary (?:\w+ )?(?:requirements?|restrictions?|needs)|special diet|restricted diet|food (?:restrictions?|issues))|observant|devout|religious (?:reasons|diet|rules)|
  (?:cant|doesnt|dont|wont|mustnt|not allowed to) (?:eat|have) (?:anything (?:that|which|from|with)|certain|some (?:things|foods)|(?:a lot|lots|loads) of (?:things|foods|stuff))`;
/** "She has HFI", "we're frum". The endings are those of moods and nationalities. */
const CONDITION = phrase`(?:im|i am|were|we are|hes|shes|theyre|(?:he|she|who|my \w+(?: \w+)?) (?:is|has)|suffers? from|diagnosed with)(?: strictly| an?| got)? ([a-z]{3,})(?<!an|ese|sh|ed|ing|[iyo]|galactosa?emia)(?= *(?:$|[,.;!?)]|so ))`;
const namesStrangeCondition = (text: string, speller: Speller) =>
  [...text.matchAll(CONDITION)].some(([, word = '']) => !speller.knows(word));

const warningNote = (foods: string[]) =>
  `Your request seems to warn against ${listOf(foods)}, so the recipe keeps clear of that. If it is wanted, ask again with "I want ${foods[0]}".`;

const NOTHING_LEFT_OUT =
  'We read no allergy or diet in your words. If you meant one, name it, as in "allergic to kiwi", and ask again.';

export interface Stated {
  allergens: string[];
  diets: Diet[];
  avoided: string[];
  notes: string[];
  unclear: boolean;
  masked: Masked;
  /** What is left of `masked.text`: what the cook does want. */
  rest: string;
}

interface Tools {
  catalog: Catalog;
  speller: Speller;
  mask: (text: string) => Masked;
}

/** Everything that a text rules out. It can only add: no wording takes a restriction away. */
export function readRestrictions(
  { catalog, speller, mask }: Tools,
  text: string,
  hasProfile: boolean,
  opinion?: Opinion,
): Stated {
  const { diets, rest: afterDiets } = readDiets(text);
  const care = readCare(text);
  const masked = mask(PLAINLY.reduce((said, [pattern, plain]) => said.replace(pattern, plain), afterDiets));
  const allergies = readAllergies(catalog, speller, masked, hasProfile);
  const { avoided, free, rest: afterNegations } = readNegations(masked, allergies.rest);
  // Where a rule has read a restriction, or the denial of one, that is what the model heard.
  const isRead =
    diets.length + care.avoided.length + care.notes.length > 0 || afterDiets !== text || afterNegations !== masked.text;
  const leaning = isRead ? null : restrictionIn(text, opinion);
  const { warned, rest } = readWarnings({ catalog, speller }, masked, afterNegations, avoided, leaning);

  for (const [, word = ''] of masked.unmask(rest).matchAll(NEVER_CRAVED))
    diets.push(word === 'gluten' ? 'gluten-free' : 'dairy-free');

  const allergens = [...allergies.allergens];
  const notes = [...care.notes];
  if (warned.length > 0) notes.push(warningNote(unique(warned.map((term) => term.text))));
  else if (leaning === 'sure' && diets.length === 0) notes.push(NOTHING_LEFT_OUT);
  const leftOut = [...care.avoided];
  for (const term of [...free, ...avoided, ...warned]) {
    const diet = FREE_DIETS.get(term.text);
    const resolved = resolveAllergen(catalog, term.text);
    if (diet) diets.push(diet);
    else if (/^(?:meats?|animals?)$/.test(term.text))
      diets.push(SEAFOOD.test(masked.unmask(rest)) ? 'pescatarian' : 'vegetarian');
    else if (warned.includes(term)) allergens.push(...allergensOf(catalog, { ...term, text: nameOf(term.text) }));
    else if (free.includes(term) && resolved.kind === 'allergen') allergens.push(...resolved.allergens);
    else leftOut.push(nameOf(term.text));
  }
  const isKnown = hasProfile || allergens.length + diets.length + leftOut.length + notes.length > 0;
  const isUnnamed = namesStrangeCondition(rest, speller) || (!isKnown && (has(rest, UNNAMED) || has(rest, REACTION)));
  return { allergens, diets, avoided: leftOut, notes, unclear: allergies.unclear || isUnnamed, masked, rest };
}
