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
  mustBuy: boolean;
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
  const asked = wanted.filter((entry) => !tally.placed.has(entry) && entry.accepts.includes(food));
  const owned = pantry.get(food.id);
  const isRepeat = tally.foods.includes(food);
  return {
    food,
    source,
    gramsEach,
    asked,
    owned,
    isRepeat,
    mustBuy: pantry.size > 0 && !owned && !food.staple && !isRepeat && asked.length === 0,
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

/** Sweet fruit in a savoury dish that does not usually have it. */
const isStrayFruit = ({ dish, situation }: Style, { food, source }: Arrival): boolean =>
  source !== 'default' &&
  dish.taste === 'savoury' &&
  situation.cookbook.is(food, 'fresh-fruit') &&
  !food.groups.includes('citrus');

const thrift: Term = (style, tally, arrival) => {
  const { food, owned, isStarch, isCentrepiece } = arrival;
  if (!owned || tally.used.includes(owned)) return 0;
  const { cookbook, isPlenty } = style.situation;
  const tapering = tally.used.length < ENOUGH_FROM_PANTRY ? 1 : 0.45;
  // Raw meat and fish will not keep, and a starch is what makes a meal of the rest.
  const urgency = (food.raw?.safeC && food.aisle !== 'Dairy') || isStarch ? 1.35 : 1;
  // The fruit in a family's fridge gets eaten as it is, and need not be worked into dinner.
  const isSnack = isPlenty && isStrayFruit(style, arrival);
  // Nor does its milk, or a spare egg, make one dinner better than another.
  const isAlwaysThere = isPlenty && food.aisle === 'Dairy' && !isCentrepiece;
  const need = isSnack ? 0 : isAlwaysThere ? 0.45 : urgency;
  // Among a few things, even a jar was listed in the hope that it would be used.
  const weight = Math.max(substance(cookbook, food), isPlenty || food.staple ? 0 : 0.95);
  const worth = style.thrift * weight * tapering * need;
  return worth + looseness(style, owned, food);
};

/** What it costs to bring in a food that the cook neither has nor asked for. */
const intrusion: Term = (style, tally, arrival) => {
  const { food, source, gramsEach, asked, owned, isRepeat, isCentrepiece, mustBuy } = arrival;
  if (owned || asked.length > 0) return 0;
  const { cookbook, wish } = style.situation;
  const price = -style.shopping * (0.9 + Math.min(1, gramsEach / 200));
  const isFirstKeeper = !tally.needsShopping && cookbook.is(food, 'keeper');
  const isBeans = style.dish.open && cookbook.is(food, 'pulse') && source !== 'default';
  const isRiskyNut = source !== 'default' && food.allergens.includes('tree-nut') && wish.allergens.includes('peanut');
  return (
    when(mustBuy, isFirstKeeper ? Math.max(price, FOOD.keeperToBuy) : price) +
    when((isCentrepiece || isBeans) && !isRepeat, -style.upstaging) +
    when(isStrayFruit(style, arrival), FOOD.strayFruit) +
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
const harmony: Term = ({ situation: { cookbook, index, isPlenty } }, tally, arrival) => {
  const { food, source, gramsEach, isRepeat, isCentrepiece, isStarch } = arrival;
  if (source !== 'class' || isRepeat) return 0;
  const others = tally.foods.filter(({ staple }) => !staple);
  const affinity =
    others.reduce((sum, other) => sum + index.affinity(food, other) + FOOD.stranger, 0) / (others.length || 1);
  const isNeedless = isPlenty && affinity < 0 && !isCentrepiece && !isStarch;
  return (
    (others.some((other) => clash(cookbook, food, other))
      ? FOOD.clash
      : affinity * (isNeedless ? FOOD.strangerAmongPlenty : 1)) +
    when(cookbook.is(food, 'onions') && gramsEach > 40, FOOD.onionAsVegetable)
  );
};

/** Olive oil on the greens beside a teriyaki. */
const misplacement: Term = ({ situation: { cookbook } }, { cuisines }, { food, source }) => {
  const own = source === 'class' ? undefined : cookbook.handling(food).cuisines;
  return when(!!own && cuisines.length > 0 && !own.some((cuisine) => cuisines.includes(cuisine)), FOOD.foreign);
};

const repetition: Term = (_, tally, { food, gramsEach, owned, isRepeat }) => {
  // Nobody tastes the milk of a meatloaf again in its mash.
  const isNoticed = !food.staple && gramsEach >= 30 && !food.families.includes('milk');
  const isAgain = isNoticed && (isRepeat || (!!owned && tally.used.includes(owned)));
  const isSecond = ONE_OF_A_KIND.some(
    (group) => food.groups.includes(group) && tally.foods.some(({ groups }) => groups.includes(group)),
  );
  return (
    when(isAgain, gramsEach >= 90 && tally.components.length > 0 ? FOOD.servedTwice : FOOD.repeated) +
    when(isSecond && !isRepeat, FOOD.secondOfAKind)
  );
};

const TERMS = [wantedness, thrift, intrusion, harmony, misplacement, repetition];

/** What a food adds to the tally as it stands before the food goes in. */
export const foodPoints: Term = (style, tally, arrival) =>
  TERMS.reduce((sum, term) => sum + term(style, tally, arrival), 0);
