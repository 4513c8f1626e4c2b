import type { Cookbook, Portion, Source } from '../dishes/model.ts';
import type { Food } from '../foods/index.ts';
import { isStarchServing } from '../rendering/plate.ts';
import type { NamedFood } from '../understanding/wish.ts';

import { substance } from './situation.ts';
import type { Style, Tally } from './tally.ts';
import { FOOD, when } from './weights.ts';

/** A food on its way onto a plate. */
export interface Arrival {
  food: Food;
  source: Source;
  gramsEach: number;
  /** The wanted foods that it is the first to honour. */
  asked: NamedFood[];
  owned: NamedFood | undefined;
  isRepeat: boolean;
  isCentrepiece: boolean;
  isStarch: boolean;
}

type Term = (style: Style, tally: Tally, arrival: Arrival) => number;

const ONE_OF_A_KIND = ['stock', 'vinegar'];
const ENOUGH_FROM_PANTRY = 6;

export function arrivalOf(
  { situation }: Style,
  tally: Tally,
  portion: Portion,
  serves: number,
  source: Source,
): Arrival {
  const { cookbook, wanted, pantry } = situation;
  const { food } = portion;
  const gramsEach = portion.grams / serves;
  return {
    food,
    source,
    gramsEach,
    asked: wanted.filter((entry) => !tally.placed.has(entry) && entry.accepts.includes(food)),
    owned: pantry.get(food.id),
    isRepeat: tally.foods.includes(food),
    isCentrepiece: substance(cookbook, food) > 1 && gramsEach >= 45 && !cookbook.is(food, 'pulse'),
    isStarch: isStarchServing(cookbook, portion, serves),
  };
}

const looseness = ({ situation }: Style, named: NamedFood, food: Food): number =>
  when(named.food !== food, FOOD.looseMatch + situation.index.commonness(food));

const wantedness: Term = (style, _, { food, asked, gramsEach }) => {
  if (asked.length === 0) return 0;
  const { cookbook, wanted } = style.situation;
  const worth = FOOD.wanted * Math.max(0.7, substance(cookbook, food) ** 1.5);
  return (
    asked.reduce((sum, entry) => sum + worth + looseness(style, entry, food), 0) +
    when(wanted.length <= 2 && !style.named, FOOD.wantedInPlenty * Math.min(1, gramsEach / 60))
  );
};

const thrift: Term = (style, tally, { food, owned, isStarch }) => {
  if (!owned || tally.used.includes(owned)) return 0;
  const tapering = tally.used.length < ENOUGH_FROM_PANTRY ? 1 : 0.45;
  // Raw meat and fish will not keep, and a starch is what makes a meal of the rest.
  const urgency = (food.raw?.safeC && food.aisle !== 'Dairy') || isStarch ? 1.35 : 1;
  return style.thrift * substance(style.situation.cookbook, food) * tapering * urgency + looseness(style, owned, food);
};

/** What it costs to bring in a food that the cook neither has nor asked for. */
const intrusion: Term = (style, _, { food, source, gramsEach, asked, owned, isRepeat, isCentrepiece }) => {
  if (owned || asked.length > 0) return 0;
  const { pantry, allergens } = style.situation.wish;
  const mustBuy = pantry.length > 0 && !food.staple && !isRepeat;
  const isRiskyNut = source !== 'default' && food.allergens.includes('tree-nut') && allergens.includes('peanut');
  return (
    when(mustBuy, -style.shopping * (0.9 + Math.min(1, gramsEach / 200))) +
    when(isCentrepiece && !isRepeat, -style.upstaging) +
    when(isRiskyNut, FOOD.treeNutForPeanut)
  );
};

const isSeafood = (food: Food): boolean => food.aisle === 'Seafood' || food.groups.includes('canned fish');
const isFishAndCheese = (cookbook: Cookbook, a: Food, b: Food): boolean =>
  isSeafood(a) && cookbook.is(b, 'melting-cheese');
const isRawProtein = (cookbook: Cookbook, food: Food): boolean => !!food.raw && cookbook.is(food, 'protein');
const clash = (cookbook: Cookbook, a: Food, b: Food): boolean =>
  isFishAndCheese(cookbook, a, b) ||
  isFishAndCheese(cookbook, b, a) ||
  (isRawProtein(cookbook, a) && isRawProtein(cookbook, b));

/** How well a food that the dish does not list by name sits with the rest. */
const harmony: Term = ({ situation: { cookbook, index } }, tally, { food, source, gramsEach, isRepeat }) => {
  if (source !== 'class' || isRepeat) return 0;
  const others = tally.foods.filter(({ staple }) => !staple);
  const affinity = others.reduce((sum, other) => sum + index.affinity(food, other) + FOOD.stranger, 0);
  return (
    (others.some((other) => clash(cookbook, food, other)) ? FOOD.clash : affinity / Math.max(1, others.length)) +
    when(cookbook.is(food, 'onions') && gramsEach > 40, FOOD.onionAsVegetable)
  );
};

const repetition: Term = (_, tally, { food, gramsEach, owned, isRepeat }) => {
  const isAgain = (isRepeat || (!!owned && tally.used.includes(owned))) && !food.staple && gramsEach >= 30;
  const isSecond = ONE_OF_A_KIND.some(
    (group) => food.groups.includes(group) && tally.foods.some(({ groups }) => groups.includes(group)),
  );
  return (
    when(isAgain, gramsEach >= 90 && tally.components.length > 0 ? FOOD.servedTwice : FOOD.repeated) +
    when(isSecond && !isRepeat, FOOD.secondOfAKind)
  );
};

const TERMS = [wantedness, thrift, intrusion, harmony, repetition];

/** What a food adds to the tally as it stands before the food goes in. */
export const foodPoints: Term = (style, tally, arrival) =>
  TERMS.reduce((sum, term) => sum + term(style, tally, arrival), 0);
