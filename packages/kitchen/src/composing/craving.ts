import type { Dish, Kind } from '../dishes/model.ts';
import { literalText } from '../dishes/template.ts';
import { holdsWords, keyOf } from '../foods/words.ts';
import { keyWords, type DishIndex } from './index-of-dishes.ts';

/** The words of a request that point at a dish. What follows "with" or "on" is about what goes beside it. */
export interface Craving {
  head: string[];
  tail: string[];
  /** The head in order, as one key. */
  phrase: string;
  kind: Kind | null;
  kindWord: string;
  /** The kinds that its way of cooking points at. */
  hinted: Kind[];
  patience: 'little' | 'usual' | 'much';
}

const IN_A_HURRY = /\b(?:quick(?:ly)?|fast|speedy|hurry|rush|asap|starving|lazy|tired|weeknight|weekday)\b/;
const AT_LEISURE = /\b(?:slow(?:ly)?|sunday|weekend|project|all day|braised?|roast|overnight)\b/;

/** Kinds that as often describe another dish: "orzo and feta salad", "finger food, like skewers". */
const FILLINGS = ['pasta', 'noodles', 'meatballs', 'dumplings', 'eggs', 'bread', 'bites', 'side'];

/** A dish's name ends with its kind, so in "chicken burger and slaw" or "soup for a cold" the rest goes beside it. */
function endOfName(head: string, kinds: Kind[]): number {
  const endings = kinds.filter(({ name }) => !FILLINGS.includes(name)).flatMap(({ words }) => words.map(keyOf));
  const pause = [...head.matchAll(/[,&]|\b(?:and|for)\b/g)].find(({ index }) => {
    const before = ` ${keyOf(head.slice(0, index))}`;
    return endings.some((word) => before.endsWith(` ${word}`));
  });
  return pause?.index ?? head.length;
}

export function readCraving(text: string, kinds: Kind[]): Craving {
  // No side is a risotto, so "salmon on risotto" is all one dish.
  const [before = '', after = ''] = text
    .replace(/\b(?:on|over|with)\b(?=.*\brisotto)/, 'and')
    .split(/\b(?:with|w|on(?! toast)|over|served|alongside|plus)\b(.*)/);
  const head = before.slice(0, endOfName(before, kinds));
  const tail = `${before.slice(head.length)} ${after}`;
  const phrase = keyOf(head);
  const patience = IN_A_HURRY.test(text) ? 'little' : AT_LEISURE.test(text) ? 'much' : 'usual';
  // The last kind named is the dish: a "taco soup" is a soup. At a tie the longer wins: "crab cake" over "cake".
  const [named] = kinds
    .flatMap((kind) =>
      kind.words
        .map(keyOf)
        .filter((word) => holdsWords(phrase, word))
        .map((word) => ({ kind, word })),
    )
    .map((match) => ({ ...match, end: ` ${phrase} `.lastIndexOf(` ${match.word} `) + match.word.length }))
    .sort((a, b) => b.end - a.end || b.word.length - a.word.length);
  return {
    head: keyWords(head),
    tail: keyWords(tail),
    phrase,
    kind: named?.kind ?? null,
    kindWord: named?.word ?? '',
    hinted: kinds.filter(({ hints }) => hints.some((hint) => holdsWords(phrase, keyOf(hint)))),
    patience,
  };
}

export interface NameMatch {
  score: number;
  /** Every word of one of its names was typed. */
  whole: boolean;
  words: string[];
}

export const NO_MATCH: NameMatch = { score: 0, whole: false, words: [] };
const TAIL_WEIGHT = 0.5;
const CHANCE_WEIGHT = 0.45;

/** How well the craving names a dish. The more telling the words that match, the higher. */
export function matchName(index: DishIndex, { head, tail }: Pick<Craving, 'head' | 'tail'>, dish: Dish): NameMatch {
  const weigh = (some: string[]): number => some.reduce((sum, word) => sum + index.weight(word), 0);
  const telling = weigh(
    head.filter((word) => index.isFoodWord(word) || index.byWord.get(word)?.some(({ open }) => !open)),
  );
  return (index.names.get(dish) ?? []).reduce((best, name) => {
    const words = name.filter((word) => head.includes(word) || tail.includes(word));
    if (words.length === 0) return best;
    const inHead = words.filter((word) => head.includes(word));
    // A name may run on past "with", as "chicken with cashews" does, but not be gathered from both sides of it.
    const runsOn = inHead.length > 0 && holdsWords([...head, ...tail].join(' '), name.join(' '));
    const isSpelledOut = inHead.length === name.length || runsOn;
    // "Pickled onions" is spelled out in "achiote fish, rice and pickled onions", but is little of it.
    const coverage = Math.min(1, weigh(inHead) / telling || 0);
    const whole = isSpelledOut && coverage >= 0.42;
    // An open dish's name is a label, whose single words say nothing.
    if (!isSpelledOut && dish.open) return best;
    const matched = isSpelledOut ? weigh(name) : weigh(inHead) + TAIL_WEIGHT * (weigh(words) - weigh(inHead));
    // "Grilled corn" has little to do with "grilled cheese", nor "healthy breakfast" with "full breakfast".
    const isChance = !isSpelledOut && words.every((word) => index.isEveryday(word) || index.isFoodWord(word));
    const overlap = matched * (matched / weigh(name)) ** 1.6 * (0.55 + 0.45 * coverage);
    const score = overlap * (isChance ? CHANCE_WEIGHT : 1) + (whole ? 0.35 : 0);
    return score > best.score ? { score, whole, words } : best;
  }, NO_MATCH);
}

const titleKeys = new WeakMap<Dish, string[]>();

/** The keys of a dish's title, then of its names. */
function keysOf(dish: Dish): string[] {
  const keys = titleKeys.get(dish) ?? [literalText(dish.title), ...dish.names].map(keyOf);
  titleKeys.set(dish, keys);
  return keys;
}

export const isTitledAsKind = ({ kindWord }: Craving, dish: Dish): boolean =>
  holdsWords(keysOf(dish)[0] ?? '', kindWord);

/** Whether the dish is of the kind asked for, or at least bears its word, as banana bread does. */
export function isOfKind({ kind, kindWord }: Craving, dish: Dish, name: NameMatch): boolean {
  const keys = keysOf(dish);
  const couldBe = name.whole || dish.taste === kind?.taste;
  return dish.kind === kind || (couldBe && keys.some((key) => key === kindWord || key.endsWith(` ${kindWord}`)));
}
