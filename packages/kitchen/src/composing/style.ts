import type { Component, Dish, Option } from '../dishes/model.ts';
import { literalText } from '../dishes/template.ts';
import type { Food } from '../foods/index.ts';
import { holdsWords, keyOf, stemsOf, wordSet } from '../foods/words.ts';
import type { Plate } from '../rendering/plate.ts';
import type { Occasion } from './appeal.ts';
import type { NameMatch } from './naming.ts';
import { addExtras } from './extras.ts';
import { fillPart } from './fill.ts';
import { unplaced } from './honesty.ts';
import { keyWords } from './index-of-dishes.ts';
import { leastMinutes } from './pace.ts';
import { isUnaskedMeat, qualifiers, rivalTo } from './rivals.ts';
import { substance, type Situation } from './situation.ts';
import { emptyTally, type Style, type Tally, type Valued } from './tally.ts';
import { COMPONENT, when } from './weights.ts';

export interface Attempt {
  name: NameMatch;
  /** From 0 to 1: how much of the time and carbohydrate allowed any one choice may take. */
  slack: number;
  variety: number;
  /** The plate came out too thin without its side, so that is worth buying. */
  isHungry?: boolean;
  random: () => number;
}

const NAMED_COMPONENT = 5;
const LEAVING_OUT = 0.9;
const GOING_HUNGRY = 4;
const SPOKEN = 4;
const LATELY = 3;
const PLAIN_WORDS = wordSet(
  'sauce glaze glazed rub marinade dressing base pan stir fry spiced spice sweet fresh stew curry braising and',
);

/** What the craving's words and the cook's last recipes say of each component, worked out once for all dishes. */
export function componentInterest(
  { cookbook, craving, index }: Situation,
  recent: Occasion['recent'],
): Map<Component, number> {
  const lately = recent.slice(0, LATELY).map(({ title }) => keyWords(title).join(' '));
  const typed = new Set([...craving.head, ...craving.tail]);
  const sideWords = new Set(craving.tail);
  return new Map(
    cookbook.components.map((component) => {
      const words = component.phases.size > 0 ? typed : sideWords;
      const titleWords = keyWords(literalText(component.title));
      const names = [...(index.names.get(component) ?? []), titleWords];
      const shares = names.map((name) => {
        const telling = name.filter((word) => !index.isFoodWord(word) && !PLAIN_WORDS.has(word));
        const found = telling.filter((word) => words.has(word)).length;
        // A title such as "{beans} mash" leaves one word, which is only half of a name.
        const isWhole = name.every((word) => words.has(word)) && (name.length > 1 || name !== titleWords);
        return isWhole && name.length > 0 ? 1 : found / Math.max(2, name.length);
      });
      // A sauce that is named for a wanted food, as a maple glaze is, beats one that merely holds it.
      const spoken =
        component.phases.size > 0 ? names.flat().filter((word) => typed.has(word) && !PLAIN_WORDS.has(word)) : [];
      const namesake = Math.max(0, ...spoken.map((word) => (index.isFoodWord(word) ? 1 : 3)));
      // Any salad answers "with a salad" better than none does.
      const isOfSort = component.type === 'salad-side' && (sideWords.has('salad') || sideWords.has('slaw'));
      const asked = NAMED_COMPONENT * Math.max(...shares) ** 1.5 + namesake + when(isOfSort, 2.5);
      const isStale =
        component.phases.size > 0 &&
        titleWords.length > 0 &&
        lately.some((title) => holdsWords(title, titleWords.join(' ')));
      return [component, asked || when(isStale, COMPONENT.givenLately)];
    }),
  );
}

function styleOf(
  situation: Situation,
  interest: Map<Component, number>,
  dish: Dish,
  attempt: Attempt,
  shunned: (food: Food) => boolean,
): Style {
  const { cookbook, wish } = situation;
  const limit = wish.maxTimeMin ?? Infinity;
  const spare = (limit - Math.min(leastMinutes(dish), limit / 2)) * attempt.slack;
  // The cook named this dish, so it keeps its character whatever the pantry holds.
  const named = attempt.name.whole && !dish.open;
  const leads = named
    ? qualifiers(situation, attempt.name).filter(({ food }) => substance(cookbook, food) > 1)
    : situation.wanted;
  const heaviest = Math.max(0, ...leads.map(({ food }) => substance(cookbook, food)));
  const isHurried = attempt.slack < 1;
  const isGarnish = ({ portions }: Option): boolean =>
    portions.length > 0 &&
    portions.every(({ food, grams }) => grams / dish.serves < 25 || food.groups.includes('citrus'));
  const weightOf = ({ portions, component }: Option): number =>
    component
      ? component.type === 'starch-side'
        ? 1.5
        : 0.6
      : Math.max(0, ...portions.map(({ food }) => substance(cookbook, food)));
  return {
    situation,
    dish,
    named,
    thrift: named ? 0.7 : 2.4,
    shopping: named ? 0.2 : 3.6,
    clutter: isHurried ? 2 : 0.35,
    upstaging: named ? 0.5 * heaviest ** 3 : 2.2 * heaviest ** 2,
    variety: attempt.variety,
    allows: (portion, serves, technique) =>
      !situation.portionBar(portion, serves * attempt.slack) &&
      !shunned(portion.food) &&
      (!technique || (cookbook.handling(portion.food).methods[technique]?.minutes ?? 0) <= spare),
    leavingOut: (usual) => {
      if (attempt.isHungry && usual.component?.type === 'starch-side') return GOING_HUNGRY;
      if (!dish.open) return LEAVING_OUT + weightOf(usual) * 1.2;
      // An open dish's defaults are examples, which matter little beside what is in the pantry.
      return isGarnish(usual) ? 0.2 : (LEAVING_OUT + weightOf(usual) * 0.6) * (wish.pantry.length > 0 ? 0.5 : 1);
    },
    jitter: (role, option) => {
      const isFree =
        option.source !== 'stand-in' &&
        (option.component ?? option.portions.length > 0) &&
        (option.component
          ? (option.component.phases.size > 0 && situation.wanted.length === 0) || attempt.variety > 1
          : role.inTitle);
      return isFree && attempt.variety > 0 ? (attempt.random() - 0.5) * attempt.variety : 0;
    },
    asksFor: (component) => interest.get(component) ?? 0,
    hasTimeFor: (component) => leastMinutes(component) <= limit * attempt.slack ** 2,
  };
}

const isMeat = (food: Food): boolean => food.facts.includes('meat');
const isDairy = (food: Food): boolean => food.allergens.includes('milk');

/** A food in the dish's own name, or a sauce that it makes, is honoured by the dish, whatever the catalog calls it. */
function withSpoken(situation: Situation, dish: Dish, name: NameMatch, tally: Tally): Tally {
  const words = name.whole ? [...name.words, ...keyWords(literalText(dish.title))] : name.words;
  const spoken = unplaced(situation, tally).filter(({ text, food }) => {
    const isMade = food.madeFrom.length > 1;
    return (
      (isMade && name.whole && holdsWords(keyOf(dish.about), keyOf(text))) ||
      ((isMade || name.whole) && stemsOf(text).every((word) => words.includes(word)))
    );
  });
  return { ...tally, placed: new Set([...tally.placed, ...spoken]), score: tally.score + SPOKEN * spoken.length };
}

/** The best plate that this dish can make for the wish, or null. */
export function plateFor(
  situation: Situation,
  interest: Map<Component, number>,
  dish: Dish,
  attempt: Attempt,
): Valued<Plate> | null {
  // A kosher plate is either a meat one or a dairy one.
  const shunnings = situation.wish.diets.includes('kosher') ? [isDairy, isMeat] : [() => false];
  const isReplaced = rivalTo(situation, dish, attempt.name) !== undefined;
  const plates = shunnings.flatMap((shunned) => {
    const style = styleOf(
      situation,
      interest,
      dish,
      attempt,
      (food) => shunned(food) || (isReplaced && isUnaskedMeat(situation, food)),
    );
    const filled = fillPart(style, dish, emptyTally(dish));
    if (!filled) return [];
    const { value: extras, tally } = addExtras(style, withSpoken(situation, dish, attempt.name, filled.tally));
    return [{ value: { ...filled.value, extras }, tally }];
  });
  return plates.sort((a, b) => b.tally.score - a.tally.score)[0] ?? null;
}
