import type { Dish } from '../dishes/model.ts';
import { literalText } from '../dishes/template.ts';
import { holdsWords, keyOf } from '../foods/words.ts';
import type { Craving } from './craving.ts';
import { keyWords } from './index-of-dishes.ts';
import type { Situation } from './situation.ts';

export interface NameMatch {
  score: number;
  /** Every word of one of its names was typed. */
  whole: boolean;
  /** And no other word was. */
  alone: boolean;
  words: string[];
}

export const NO_MATCH: NameMatch = { score: 0, whole: false, alone: false, words: [] };
const A_FEW_WORDS = 3;
const TAIL_WEIGHT = 0.5;
const CHANCE_WEIGHT = 0.45;

const MERE_VARIETY = /^(?:red|white|yellow|baby|cherry|plum|new|button) /;

/** Whether a name takes part of a vegetable's for something else, as "green curry" would of "green bean curry". */
const splitsAFood = ({ wish, larder }: Situation, name: string[]): boolean =>
  wish.wanted.some(({ text, food }) => {
    const own = keyWords(text.replace(MERE_VARIETY, ''));
    const taken = name.filter((word) => own.includes(word)).join(' ');
    return food.aisle === 'Produce' && taken !== '' && taken !== own.join(' ') && larder.catalog.byName(taken) !== food;
  });

/** "Chicken in white sauce" spells out a sauce, but asks for chicken. */
const onlyAccompanies = ({ wish, craving }: Situation, dish: Dish, name: string[]): boolean =>
  ['side', 'sauce'].includes(dish.kind.name) &&
  wish.wanted.some(
    ({ text, food }) =>
      ['Meat', 'Seafood'].includes(food.aisle) &&
      keyWords(text).every((word) => craving.head.includes(word) && !name.includes(word)),
  );

/** How well the craving names a dish. The more telling the words that match, the higher. */
export function matchName(situation: Situation, dish: Dish): NameMatch {
  const { index } = situation;
  const { head, tail } = situation.craving;
  const weigh = (some: string[]): number => some.reduce((sum, word) => sum + index.weight(word), 0);
  const telling = weigh(
    head.filter((word) => index.isFoodWord(word) || index.byWord.get(word)?.some(({ open }) => !open)),
  );
  return (index.names.get(dish) ?? []).reduce((best, name) => {
    const words = name.filter((word) => head.includes(word) || tail.includes(word));
    if (words.length === 0 || splitsAFood(situation, name) || onlyAccompanies(situation, dish, name)) return best;
    // One "red" is not half of red red.
    if (name[0] === name[1] && head.indexOf(name[0] ?? '') === head.lastIndexOf(name[0] ?? '')) return best;
    const inHead = words.filter((word) => head.includes(word));
    // A name may run on past "with", as "chicken with cashews" does, but not be gathered from both sides of it.
    const runsOn = inHead.length > 0 && holdsWords([...head, ...tail].join(' '), name.join(' '));
    const isSpelledOut = inHead.length === name.length || runsOn;
    // "Pickled onions" is spelled out in "achiote fish, rice and pickled onions", but is little of it.
    const coverage = Math.min(1, weigh(inHead) / telling || 0);
    // A few words that end in a name, as "beetroot hummus" does, are that dish however little the name weighs.
    const endsAFew = !dish.open && head.length <= A_FEW_WORDS && name.at(-1) === head.at(-1);
    const whole = isSpelledOut && (coverage >= 0.42 || endsAFew);
    // An open dish's name is a label, whose single words say nothing.
    if (!isSpelledOut && dish.open) return best;
    const matched = isSpelledOut ? weigh(name) : weigh(inHead) + TAIL_WEIGHT * (weigh(words) - weigh(inHead));
    // "Grilled corn" has little to do with "grilled cheese", nor "healthy breakfast" with "full breakfast".
    const isChance = !isSpelledOut && words.every((word) => index.isEveryday(word) || index.isFoodWord(word));
    const overlap = matched * (matched / weigh(name)) ** 1.6 * (0.55 + 0.45 * coverage);
    const score = overlap * (isChance ? CHANCE_WEIGHT : 1) + (whole ? 0.35 : 0);
    const alone = whole && [...head, ...tail].every((word) => name.includes(word));
    return score > best.score ? { score, whole, alone, words } : best;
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
