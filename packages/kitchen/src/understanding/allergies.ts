import { type Catalog, resolveAllergen } from '../foods/index.ts';
import { unique } from '../recipes/prose.ts';
import { CLAUSE_BREAK, isBareList, LIST_AFTER, LIST_BEFORE } from './lists.ts';
import { DESIRE } from './signs.ts';
import type { Speller } from './spelling.ts';
import { type Masked, TERM, type Term } from './terms.ts';
import { has, phrase, take, wordsIn } from './text.ts';

const ALLERGIC = String.raw`(?:a+l+[aeiu]?r+[gj]\w*|al+egr(?:y|ic|ies)|al+ergy|intol+[ea]?r[ae]n\w+)`;
const SHOCK = String.raw`(?:epi ?pens?|ana[a-z]{0,2}(?:ph|f)[a-z]{0,2}l[ae]\w+|hives|fpies)`;
const PERSON = String.raw`(?:me|him|her|us|them|(?:my|our|the) [a-z']+(?: one)?)`;
const ILL = String.raw`(?:ill|sick|unwell|itch\w*|swell\w*|wheez\w+|vomit\w*|throw up|puke|bloat\w*|break out|a rash|rashes|eczema|migraines?|headaches?|cramps|diarrh\w+|the runs|a reaction|an? (?:\w+ )?(?:stomach|tummy)\w*)`;
const CANT = String.raw`(?:cant|mustnt|shouldnt|unable to|not (?:allowed|able|supposed) to|(?:none|neither) of us can|(?:no ?one|nobody) can) (?:\w+ly |ever )?(?:have|eat|tolerate|digest|touch|do|handle|take|stomach|drink|(?:go|be) (?:anywhere )?(?:near|around))`;

/** Words that state an allergy beyond doubt. If no food can be tied to one, the request is refused. */
const CERTAIN = phrase`${ALLERGIC}|${SHOCK}`;
/** Words that state one only if a food is near them. */
const LIKELY = phrase`reacts?|reacted|reactions?|sensitiv\w+|swell\w*|swollen|rash(?:es)?|throat (?:closes|close|closing)\w*|(?:cant|stops?|trouble|struggles? to) breath\w*|
  (?:is|are) (?:an?|the) (?:\w+ )?(?:problem|issue|trigger)|(?:problems?|issues?|trouble|a thing) with|(?:not|isnt|arent) (?:ok|okay|good|safe) (?:with|around|for)|(?:blows?|puffs?|flares?) up|(?:mess(?:es)?|wrecks?|destroys?) (?:with )?${PERSON}|bad for ${PERSON}|no no|(?:got|has|have) an? ${TERM} (?:thing|issue|problem)|unsafe|deadly|fatal|life threatening|dangerous|(?:could|would|will|can) (?:die|kill)|(?:makes?|made|gives?|gave) ${PERSON} (?:\w+ ){0,2}${ILL}|(?:gets?|got) (?:\w+ )?(?:ill|sick)(?! of)|
  (?:doesnt|dont) agree with|upsets? ${PERSON}|${CANT}(?: (?:it|them|those|that|either))(?= *(?:$|[,.;!?]))`;

const DENIED = phrase`(?:no|zero|not|isnt|arent|without|(?:dont|doesnt) have|(?:no ?one|nobody) (?:has|is)|no longer)(?: (?:any|an|known|food|other|actually|really|dietary))* ${ALLERGIC}(?! (?:friendly|safe))(?!.*(?:but|though|,) (?:[a-z']+ ){1,3}(?:is|are|has|does|am) *(?:$|[,.;!]))(?: to (?:anything|${LIST_AFTER}))?|
  (?:seasonal|pollen|cat|dog|pet|dust|penicillin|latex|bee|drug) ${ALLERGIC}|
  ${ALLERGIC} to (?:pollen|cats|dogs|dust|penicillin|latex|bees|bee stings|grass|cooking|washing up|mornings|effort|(?:doing )?(?:the )?dishes)(?= *(?:$|[.;!?]|, (?!${TERM}(?:$|[,.]| and| or))|but|so|lol))`;
/** The exception to a denial: "not allergic to eggs, only to milk", "no allergies except kiwi". */
const EXCEPTION = phrase`(?<=${ALLERGIC}[^.]{0,40})(?:(?:only|just|but(?: \w+){0,2}) to|(?<=${ALLERGIC},? )(?:except(?: for| to)?|but|besides|apart from|other than))(?= ${LIST_AFTER})`;
/** "My allergies" are the ones in the profile. */
const ON_FILE = phrase`(?:my|our|his|her|their|the|any|all|my \w+'?s) (?:\w+ )?${ALLERGIC}(?! (?:to|is|are)\b)|${ALLERGIC} (?:friendly|safe|free|list|settings?|filters?|rules|checks?|(?:are |is |as )?(?:listed|set|saved|in (?:my|the) profile))`;

const FORWARD = String.raw`(?:(?:${ALLERGIC}|${SHOCK}|sensitiv\w+|react(?:s|ed|ions?)?|${ILL}|swells? up)(?: (?:badly|reactions?|shock|really|severely))* (?:to|too|from|towards?|with|after|for|on|if \w+ (?:eats?|has|have)|when \w+ (?:eats?|has|have))(?: eating)?|
  ${ALLERGIC} ?(?:[:;=(]|are|is|includes?|of)|${CANT}|(?:has|have|got|must|need|needs) to (?:avoid|stay off)|not allowed) ?`;
const AFTER_CUE = phrase`${FORWARD}(${LIST_AFTER})`;
const BEFORE_CUE = phrase`(${LIST_BEFORE}) (?:${ALLERGIC}(?! to)|${SHOCK}|sensitiv\w+|(?:makes?|made|gives?|gave) ${PERSON} (?:\w+ ){0,2}(?:${ILL}|${SHOCK}))`;
/** A word where the next food of an allergy list would stand. */
const NEXT_IN_LIST = phrase`(?:${FORWARD}${LIST_AFTER}(?:,? (?:and|or) |, ?| ?/ ?)(?:also |to )*([a-z]+)(?= *(?:$|[,.;!?)/]|(?:and|or|too|so|but)\b)))|([a-z]+)(?: and | or |/)${LIST_BEFORE} ${ALLERGIC}`;
/** The word that says which allergy it is. */
const KIND_OF_ALLERGY = phrase`([a-z]+) (?:allergy|allergies|intolerance)(?! ?[:;=(]| (?:to|is|are)\b)`;
const NO_OBJECT = phrase`${ALLERGIC} to(?! (?:it|them|those|these|that|both|either|all of)\b)`;
const CANT_WORD = phrase`${CANT} (?:any )?([a-z]+)`;
/** "Fish for my allergic son", "egg noodles", "she loves prawns". */
const NOT_IN_THE_LIST = phrase`${TERM}(?= (?:${TERM}|for|please|(?:is|are) (?:fine|ok)))|(?:${DESIRE}) (?:some )?${TERM}`;
/** A later clause that adds to an allergy: "also kiwi", "eggs get him too". */
const AFTERTHOUGHT = phrase`(?:also|(?:and|,) (?:he|she|${PERSON})(?: is)? to|same (?:with|for|goes for)|oh and|ditto|plus|and to) (?:to )?(${LIST_AFTER})|(?<=^|[,.;!] ?|and )(${LIST_BEFORE})(?: [a-z]+){0,3} (?:too|as well|either)(?= *(?:$|[,.;!?]))|(?<=[.;] ?(?=and )|; +\()(?:and )?(${LIST_AFTER})(?: too)?(?= *(?:$|[,.;!?)]))`;

export interface Allergies {
  allergens: string[];
  /** An allergy was stated and no food could be tied to it. */
  unclear: boolean;
  rest: string;
}

const isCommonAllergen = (catalog: Catalog, term: Term) => resolveAllergen(catalog, term.text).kind === 'allergen';

/** The allergens to guard against when `term` is one. An allergy to tahini is an allergy to sesame. */
export function allergensOf(catalog: Catalog, term: Term): string[] {
  const resolved = resolveAllergen(catalog, term.text);
  if (resolved.kind === 'allergen') return resolved.allergens;
  const held = term.food?.allergens ?? [];
  const named = wordsIn(term.text).flatMap((word) => resolveAllergen(catalog, word).allergens);
  return [
    term.text,
    ...held.filter((allergen) => allergen !== 'sulphite' && (held.length === 1 || named.includes(allergen))),
  ];
}

/** When in doubt a food is taken for an allergy: leaving out too much costs only a dinner's choice. */
export function readAllergies(catalog: Catalog, speller: Speller, masked: Masked, hasProfile: boolean): Allergies {
  const terms: Term[] = [];
  const literal: string[] = [];
  let unclear = false;
  const note = (list = '') => void terms.push(...masked.termsIn(list));
  const common = (part: string) => masked.termsIn(part).filter((term) => isCommonAllergen(catalog, term));

  let rest = take(masked.text.replace(EXCEPTION, '; allergic to'), DENIED);
  for (const [, after, before] of rest.matchAll(NEXT_IN_LIST)) {
    const word = after ?? before ?? '';
    if (!speller.knows(word)) unclear = true;
    else if (after && speller.isRare(word)) literal.push(word);
  }
  if ([...rest.matchAll(KIND_OF_ALLERGY)].some(([, word = '']) => !speller.knows(word) && !word.endsWith('s')))
    unclear = true;
  // "Egg, milk, peanut allergy" has no "and" to show where the list starts.
  for (const [run] of rest.matchAll(phrase`(?<!${TERM} )(?:${TERM},? ?)+(?= ${ALLERGIC}(?! to))`)) {
    terms.push(
      ...(run.includes(',') && /gies|nces/.test(rest)
        ? masked.termsIn(run).filter((term) => term.kind !== 'dish')
        : common(run)),
    );
  }
  // However the list is put together, a major allergen that shares a clause with "allergy" belongs to it.
  for (const clause of rest.split(CLAUSE_BREAK).filter((some) => has(some, CERTAIN))) {
    terms.push(...common(clause.replace(NOT_IN_THE_LIST, '')));
  }
  rest = take(rest, BEFORE_CUE, (_, list) => note(list));
  rest = take(rest, AFTER_CUE, (_, list) => note(list));
  if (has(rest, NO_OBJECT)) unclear = true;
  if ([...rest.matchAll(CANT_WORD)].some(([, word = '']) => !speller.knows(word))) unclear = true;
  if (hasProfile) rest = take(rest, ON_FILE);

  const clauses = rest.split(CLAUSE_BREAK).filter((clause) => clause.trim() !== '');
  const tied = terms.length > 0;
  clauses.forEach((clause, i) => {
    const certain = has(clause, CERTAIN);
    if (!certain && !has(clause, LIKELY)) return;
    const beside = [clauses[i - 1], clauses[i + 1]].filter((other) => other !== undefined);
    const lists = beside.filter((other) => isBareList(other));
    const refused = beside.flatMap((other) =>
      [...other.matchAll(phrase`(?:no|without|avoid|skip|leave out) ${LIST_AFTER}|${LIST_BEFORE} free`)].map(
        ([list]) => list,
      ),
    );
    const sure = certain || /\b(?:it|them|those|that)\b/.test(clause);
    const found = [
      masked.termsIn(clause).filter((term) => term.kind !== 'dish'),
      sure ? [...masked.termsIn(refused.join('')), ...common(lists.join(''))] : common(lists.join('')),
      certain && !tied ? common(rest) : [],
      sure && !tied && /\b(?:it|them|those|that)\b/.test(clause) ? masked.termsIn(clauses[i - 1] ?? '') : [],
    ].find((some) => some.length > 0);
    // "She carries an EpiPen" beside a named allergy is the same allergy.
    if (!found && certain && !(tied && !/\b(?:also|too|other|another|more)\b/.test(clause))) unclear = true;
    terms.push(...(found ?? []));
    if (found || certain) rest = rest.replace(clause, ' ; ');
  });

  if (terms.length > 0) {
    rest = take(rest, AFTERTHOUGHT, (_, ...lists) => note(lists.slice(0, 3).join('')));
    terms.push(
      ...common(
        clauses
          .slice(1)
          .filter((clause) => isBareList(clause))
          .join(''),
      ),
    );
  }
  return { allergens: unique([...terms.flatMap((term) => allergensOf(catalog, term)), ...literal]), unclear, rest };
}
