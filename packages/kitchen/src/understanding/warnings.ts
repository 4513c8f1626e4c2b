import { type Catalog, resolveAllergen } from '../foods/index.ts';
import { CLAUSE_BREAK, isBareList } from './lists.ts';
import type { Leaning } from './opinion.ts';
import {
  CAUTION,
  DESIRE,
  FILLING,
  HARMLESS_NEGATIVE,
  NEGATIVE,
  PERSON,
  REACTION,
  SUPPLY,
  WARNING,
  WELCOME,
} from './signs.ts';
import type { Speller } from './spelling.ts';
import { type Masked, TERM, type Term } from './terms.ts';
import { has, phrase, wordsIn } from './text.ts';

const EVERY_TERM = new RegExp(TERM, 'g');
const NEXT_IS_TERM = new RegExp(`^ ${TERM}`);
const RUN = String.raw`(?:(?:${TERM}|and|or|with|an?|the|my|some|few|one|two|three|four|five|six|half|couple|little|bit|large|small|these|of|fresh|oily|big|lovely|good|nice|\w+ed|to eat|to have|\d+\w*) )*`;
const pattern = (source: string) => new RegExp(source.replace(/\s*\n\s*/g, ''));

const AFTER_DESIRE = pattern(
  String.raw`\b(?:${DESIRE}|(?:something|dinner|lunch|meal) with|(?:should|to) eat) ${RUN}$`,
);
const AFTER_SUPPLY = pattern(String.raw`(?:^|\b)(?:${DESIRE}|${SUPPLY}) ${RUN}$`);
/** The food does something to someone: "salmon sent me to bed", "kiwi and I have history". */
const ACTS_ON_SOMEONE = pattern(
  String.raw`^(?: (?:and|or) ${TERM})* (?:and (?:i|me|my \w+) (?!want|need|have (?:no|\d|${TERM})|am|dont know|love|would|can|got)|
  (?!(?:for|with|to|like|and|or|that|which|from|in|on|at|as|when|if|is|are|please|reminds?|cheers?)\b)(?:[a-z]+ ){1,2}(?<!(?:for|with|to|like|from|in|on|at|of|by|using|up) )(?:me|him|her|my [a-z]+) (?!happy|hungry|smile|something|an? (?:recipe|dish|meal)|ideas?|what|how))`,
);
const OPENS_CLAUSE = pattern(String.raw`^ *(?:[a-z]+ ){0,2}${RUN}$`);
/** The food is not the subject of anything. */
const NO_PREDICATE = pattern(
  String.raw`^(?: (?:(?:and|or|with) )?${TERM})*(?: *$| (?:for|to|in|on|after|before|tonight|today|please|that|which|while)\b(?!.*(?:=|\b(?:is|are|means?|equals?|would|could|will)\b)))`,
);
const UP_TO_SUBJECT = /^.* (?=(?:he|she|hes|shes|who|whos|(?<!(?:for|up|with|of) )(?:my|our) [a-z']+) [a-z])/;
const AS_COOKED =
  /\b(?:poached|scrambled|boiled|fried|baked|grilled|steamed|toasted|roasted|candied|devill?ed|crispy) $/;
const FOR_SOMEONE = phrase`(?:for|feed|with|like) (?:(?:my|our|the|a|an) )?(?:[a-z]+ )?[a-z']+|[a-z]+'s`;
const LINKING = phrase`is|are|was|were|has|have|had|does|do|gets?|got|would|could|will|must|means?|equals?|=`;
const POINTS_BACK = phrase`it|them|they|those|these|that|last time|once|otherwise|or else`;
const AND_THEN = / and (?:then |he |she )?(?:goes|gets|its|hes|shes|ends|turns|comes|starts|will)\b/;
const COURSE = /^(?:snack|dessert|drink|sweet)s?$/;
const DENIAL = /\b(?:them|they|it|those|not (?:for|with|near|around))\b|nt(?: (?:eat|have|touch|do|drink))? *$/;
const FLAT_NO =
  /^ *(?:(?:absolutely|definitely|god|hell|big|just|please|a|thats|oh) )*(?:no+|not|never|nope|nah|none)(?: (?:way|ever|chance|thanks|please|at all|again|for \w+(?: \w+)?))* *$/;

/** The allergens behind most severe reactions. Their foods (cashews, tahini, crab) are as suspect as their names. */
const SEVERE = new Set(['peanut', 'tree-nut', 'sesame', 'crustacean', 'mollusc']);

/** What diets and faiths rule out. A remark about these counts only if it is a negative one. */
const TABOO = /^(?:meats?|red meat|animals?|pork|pig|beef|alcohol|booze|gelatine?)$/;

interface Mention {
  term: Term;
  before: string;
  after: string;
}

/** "Craving prawns", "eggs for someone on antibiotics". */
const isAskedFor = ({ before, after }: Mention) =>
  NO_PREDICATE.test(after) &&
  !has(before, NEGATIVE) &&
  !has(before, CAUTION) &&
  (AFTER_DESIRE.test(before) || (OPENS_CLAUSE.test(before) && !has(before, WARNING) && /\b(?:for|to)\b/.test(after)));

const actsOnSomeone = ({ before, after }: Mention) =>
  ACTS_ON_SOMEONE.test(`${after} `) && !AFTER_SUPPLY.test(before) && !has(after, WELCOME);

/**
 * Finds the foods that a request warns against in words that no rule lists. The burden of proof is reversed: in a
 * remark, a major allergen is a danger unless the remark shows that it is welcome. So is any other food, if the model
 * leans towards a restriction.
 * `text` is what the rules for allergies and negations left of `masked`; `refused` is what the latter found.
 */
export function readWarnings(
  { catalog, speller }: { catalog: Catalog; speller: Speller },
  masked: Masked,
  text: string,
  refused: Term[],
  leaning: Leaning,
): { warned: Term[]; rest: string } {
  const isMajor = ({ text: name, food }: Term) =>
    resolveAllergen(catalog, name).kind === 'allergen' ||
    (food?.allergens.length === 1 && food.allergens.some((allergen) => SEVERE.has(allergen)));
  const isAnySuspect = leaning === 'sure' || leaning === 'perhaps';
  const isSuspect = (term: Term, clause: string) =>
    isAnySuspect || isMajor(term) || (TABOO.test(term.text) && has(clause, NEGATIVE));
  const mentionsIn = (clause = ''): Mention[] =>
    [...clause.matchAll(EVERY_TERM)].flatMap(({ 0: mask, index }) =>
      masked
        .termsIn(mask)
        .filter((term) => term.kind !== 'dish' && !COURSE.test(term.text))
        .map((term) => ({ term, before: clause.slice(0, index), after: clause.slice(index + 1) })),
    );
  /** In "sesame noodles" the sesame only describes the dish. */
  const standsAlone = ({ after }: Mention) => !NEXT_IS_TERM.test(after);
  const majorsIn = (clause?: string) => mentionsIn(clause).filter(({ term }) => isMajor(term));

  const clauses = text.split(CLAUSE_BREAK).filter((clause) => clause.trim() !== '');
  const warned: Term[] = [];
  let rest = text;

  function nearWarning(clause: string, i: number): Term[] {
    const named = mentionsIn(clause).filter((one) => !isAskedFor(one) && (standsAlone(one) || isMajor(one.term)));
    if (mentionsIn(clause).length > 0) return named.map(({ term }) => term);
    const beside = [clauses[i - 1], clauses[i + 1]].filter((other) => other !== undefined && isBareList(other));
    const earlier = has(clause, POINTS_BACK) ? mentionsIn(clauses[i - 1]).filter(standsAlone) : [];
    const near = [...refused, ...[...beside.flatMap(majorsIn), ...earlier].map(({ term }) => term)];
    if (near.length > 0 || !has(clause, REACTION)) return near;
    return majorsIn(text)
      .filter(standsAlone)
      .map(({ term }) => term);
  }

  function inRemark(clause: string, i: number): Term[] {
    if (mentionsIn(clause).length === 0) {
      const earlier = mentionsIn(clauses[i - 1]).filter(standsAlone);
      if (FLAT_NO.test(clause)) return earlier.map(({ term }) => term);
      const deniesIt = has(clause, NEGATIVE) && DENIAL.test(clause) && !/\b(?:want|need|cook)/.test(clause);
      return deniesIt ? earlier.map(({ term }) => term).filter((term) => isAnySuspect || isMajor(term)) : [];
    }
    return mentionsIn(clause)
      .filter(
        (one) =>
          actsOnSomeone(one) ||
          (isSuspect(one.term, clause) && standsAlone(one) && isRemarkedOn(one, i === 0)) ||
          isLabel(one, i),
      )
      .map(({ term }) => term);
  }

  /** A food in brackets after a person: "one guest (sesame)". */
  function isLabel({ term }: Mention, i: number): boolean {
    const [previous = '', clause = ''] = [clauses[i - 1], clauses[i]];
    const isAboutSomeone = has(previous, PERSON) && !AFTER_DESIRE.test(previous) && !has(previous, WELCOME);
    return isMajor(term) && isAboutSomeone && isBareList(clause) && text.includes(`(${clause})`);
  }

  function isRemarkedOn(mention: Mention, opens: boolean): boolean {
    const { before, after } = mention;
    if (isAskedFor(mention) || AS_COOKED.test(before)) return false;
    // Without punctuation, a new subject is all that ends "I want pancakes".
    const statement = `${before.replace(UP_TO_SUBJECT, '')} ${after}`;
    if (has(statement, NEGATIVE)) return true;
    if (leaning === 'no') return false;
    if (has(statement, WELCOME) || (AFTER_SUPPLY.test(before) && !AND_THEN.test(after))) return false;
    const said = statement.replace(FOR_SOMEONE, '');
    // In the first clause, a strange word after the food is the rest of a dish's name: "eggs kejriwal".
    const talk = wordsIn(said.replace(FILLING, '')).filter(
      (word) => !speller.isInAName(word) && (speller.knows(word) || !after.includes(word) || !opens),
    );
    return has(said, PERSON) || has(said, LINKING) || talk.length > (clauses.length > 1 ? 0 : 2);
  }

  clauses.forEach((typed, i) => {
    const clause = typed.replace(HARMLESS_NEGATIVE, 'fine');
    const found = has(clause, WARNING) || has(clause, REACTION) ? nearWarning(clause, i) : inRemark(clause, i);
    warned.push(...found);
    // A dish in the same breath is still the craving.
    const lead = UP_TO_SUBJECT.exec(typed)?.[0] ?? '';
    const inLead = masked.termsIn(lead);
    const kept = inLead.length > 0 && !inLead.some((term) => found.includes(term)) ? lead : masked.dishesIn(typed);
    if (found.length > 0) rest = rest.replace(typed, ` ; ${kept} ; `);
  });
  return {
    warned,
    rest: rest.replace(EVERY_TERM, (mask) => (masked.termsIn(mask).some((term) => warned.includes(term)) ? ';' : mask)),
  };
}
