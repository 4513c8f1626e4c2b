import { keyOf, stemsOf } from '../foods/words.ts';
import { listOf } from '../recipes/prose.ts';
import type { NamedFood } from '../understanding/wish.ts';
import { isOfKind } from './naming.ts';
import { isAppliance, usualMinutes } from './pace.ts';
import { rivalTo } from './rivals.ts';
import type { Candidate } from './shortlist.ts';
import type { Bar, Situation } from './situation.ts';
import type { Tally } from './tally.ts';

/** `exact`: what was asked for. `near`: it lacks a food or is another dish, and says so. `far`: it shares nothing with the request. */
export type Fit = 'exact' | 'near' | 'far';

const NEAR_IN_MEANING = 0.45;
const SHORT_NAME = 4;
/** A word that describes this many dishes, as "freezer" does, names none of them. */
const SHARED_MOOD = 8;

export const unplaced = ({ wanted }: Situation, { placed }: Tally): NamedFood[] =>
  wanted.filter((entry) => !placed.has(entry));

/** Words that look like the name of a dish and are nowhere in the cookbook: "khorovats", or the "thermidor" after "lobster". */
function strangeWords({ wish, index }: Situation): string[] {
  const words = wish.craving.match(/[a-z']+/g) ?? [];
  return words.filter((word, at) => {
    if (stemsOf(word).every((stem) => index.knows(stem) || index.isEveryday(stem)) || index.isEveryday(word))
      return false;
    const endsAName =
      words.length <= SHORT_NAME && at === words.length - 1 && index.isFoodWord(keyOf(words[at - 1] ?? ''));
    return endsAName || !(index.isEnglish(word) || index.isEnglish(keyOf(word)));
  });
}

const WITHIN: Record<Bar['cause'], (name: string) => string> = {
  allergy: (name) => `safe for the ${name.replace('-', ' ')} allergy`,
  diet: (name) => name,
  dislike: (name) => `without ${name}`,
};

/** What kept the named dish from the table, as the end of "could not be made". */
function obstacleTo(situation: Situation, { dish, name }: Candidate): string {
  const { wish, cookbook } = situation;
  const bar = dish.roles
    .map(({ options }) =>
      options.map(({ portions }) =>
        portions.map((portion) => situation.portionBar(portion, dish.serves)).find(Boolean),
      ),
    )
    .find((bars) => bars.every(Boolean))?.[0];
  if (bar) return WITHIN[bar.cause](bar.name);
  const lacking = dish.equipment.find((own) => wish.lacksEquipment.includes(own));
  if (lacking) return `with no ${lacking}`;
  if (usualMinutes(cookbook, dish) > (wish.maxTimeMin ?? Infinity)) return `in ${wish.maxTimeMin} minutes`;
  const rival = rivalTo(situation, dish, name);
  return rival ? `with ${rival.text} in place of its meat` : 'within your limits and wishes';
}

/** Words of the request that the recipe does not honour: a cuisine, or what only another dish's name has, as "buffalo". */
function ignoredWords(
  { wish, craving, index }: Situation,
  { dish, name, tally }: Pick<Candidate, 'dish' | 'name'> & { tally: Tally },
  title: string,
): string[] {
  const honoured = stemsOf([title, dish.about, ...dish.names, ...wish.wanted.map(({ text }) => text)].join(' '));
  const typed = craving.head.filter((word) => wish.craving.includes(word) && !honoured.includes(word));
  if (wish.cuisine) {
    const isForeign = tally.cuisines.length > 0 && !tally.cuisines.includes(wish.cuisine);
    return isForeign && typed.includes(keyOf(wish.cuisine)) ? [wish.cuisine] : [];
  }
  const isMood = (word: string): boolean =>
    /(?:y|ed)$/.test(word) || (index.byMood.get(word)?.size ?? 0) >= SHARED_MOOD;
  const isProperName = (word: string): boolean =>
    index.byWord.has(word) && !index.isFoodWord(word) && !index.isEveryday(word) && !isMood(word);
  return name.whole ? [] : typed.filter(isProperName);
}

/** Says plainly where the recipe is not what was asked for. */
export function judgeFit(
  situation: Situation,
  { dish, name, tally }: Candidate & { tally: Tally },
  named: Candidate | null,
  { title, similarity }: { title: string; similarity: number },
): { notes: string[]; fit: Fit } {
  const { wish, craving } = situation;
  const strange = name.whole && !dish.open ? [] : strangeWords(situation);
  const missing = unplaced(situation, tally).filter(({ food }) => !food.staple);
  const ignored = ignoredWords(situation, { dish, name, tally }, title);
  const notes: string[] = [];
  const isOnlyAKind = named?.name.words.join(' ') === keyOf(craving.kind?.name ?? '') && isOfKind(craving, dish, name);
  // "Mexican chicken and rice" holds the words of Mexican rice without meaning it.
  const places = named?.name.words.map((word) => [...craving.head, ...craving.tail].indexOf(word)) ?? [];
  const isMeant = Math.max(...places) - Math.min(...places) < places.length;
  const bearsTheName = named?.name.words.every((word) => word === 'vegetable' || stemsOf(title).includes(word));
  if (
    named &&
    !isOnlyAKind &&
    !bearsTheName &&
    isMeant &&
    named.dish !== dish &&
    !named.dish.open &&
    named.name.score > name.score + 0.3
  ) {
    notes.push(
      `${named.dish.name} could not be made ${obstacleTo(situation, named)}, so this is the nearest dish that can.`,
    );
  } else if (strange.length > 0) {
    notes.push(`The kitchen does not know "${strange.join(' ')}", so this is its nearest dish.`);
  } else if (ignored.length > 0) {
    notes.push(`The kitchen has no "${ignored.join(' ')}" version of that, so this is its nearest dish.`);
  } else if (craving.kind && !isOfKind(craving, dish, name) && !name.whole) {
    const asked = craving.kind.words.find((word) => keyOf(word) === craving.kindWord);
    notes.push(`No ${asked} fitted your limits and wishes, so this is the nearest dish.`);
  } else if (wish.equipment && isAppliance(wish.equipment) && !dish.equipment.includes(wish.equipment)) {
    notes.push(`The kitchen has no ${wish.equipment} version of that, so this is its nearest dish.`);
  }
  if (missing.length > 0) notes.push(`It has no place for the ${listOf(missing.map(({ text }) => text))}.`);

  const links = [
    name.score,
    tally.placed.size,
    tally.used.length,
    craving.kind,
    wish.cuisine,
    wish.meal,
    wish.taste,
    wish.equipment,
  ];
  const isFar = strange.length > 0 && !links.some(Boolean) && similarity < NEAR_IN_MEANING;
  return { notes, fit: isFar ? 'far' : notes.length > 0 ? 'near' : 'exact' };
}
