import { isDisliked } from '../checks/dislikes.ts';
import type { Cookbook, Portion } from '../dishes/model.ts';
import { foodHolds, foodSuitsDiet, NET_CARB_LIMIT_G, type Food } from '../foods/index.ts';
import { holdsWords, keyOf, stemsOf } from '../foods/words.ts';
import type { Kitchen } from '../rendering/render.ts';
import type { NamedFood, Wish } from '../understanding/wish.ts';
import type { Aisle } from '../vocabulary.ts';
import { readCraving, type Craving } from './craving.ts';
import { keyWords, type DishIndex } from './index-of-dishes.ts';

/** Why a food is off the table: an allergen, a diet or a dislike. */
export interface Bar {
  cause: 'allergy' | 'diet' | 'dislike';
  name: string;
}

/** One wish, prepared for trying against many dishes. */
export interface Situation extends Kitchen {
  index: DishIndex;
  wish: Wish;
  craving: Craving;
  /** The wanted foods that the cook may eat. */
  wanted: NamedFood[];
  /** Pantry entries by each food that they could stand for. */
  pantry: ReadonlyMap<string, NamedFood>;
  /** The pantry has no protein, vegetable or starch, as with fruit and cream. */
  isSweetPantry: boolean;
  /** The pantry is a whole fridge to choose from, not a few things to use up. */
  isPlenty: boolean;
  barOf: (food: Food) => Bar | null;
  /** Also bars a portion that alone would take most of a low-carb allowance. */
  portionBar(portion: Portion, serves: number): Bar | null;
}

function findBar({ larder }: Kitchen, wish: Wish, food: Food): Bar | null {
  const holds = (name: string): boolean => foodHolds(larder.catalog, food, name);
  const causes = [
    ['allergy', wish.allergens.find(holds)],
    ['diet', wish.diets.find((diet) => !foodSuitsDiet(food, diet))],
    ['dislike', wish.avoided.find((name) => isDisliked(larder.catalog, food, name))],
  ] as const;
  const [cause, name] = causes.find(([, found]) => found !== undefined) ?? [];
  return cause && name ? { cause, name } : null;
}

const LOOSELY_NAMED: Aisle[] = ['Meat', 'Seafood', 'Grains', 'Bakery', 'Canned'];

/** "Chicken" in a pantry may be any cut and "tomatoes" may be canned, but "onion" is no leek and "cream" is not sour. */
const couldBe = (usual: Food, other: Food): boolean => LOOSELY_NAMED.includes(other.aisle) && !usual.raw === !other.raw;

/** The ids of what a cook gets from a food with a knife or a grater. */
function yieldOf({ id, groups }: Food): string[] {
  const parts = groups.includes('citrus') ? ['juice', 'zest'] : id === 'egg' ? ['yolk', 'white'] : [];
  return parts.map((part) => `${id}-${part}`);
}

export function pantryByFood(wish: Wish): Map<string, NamedFood> {
  // An entry's own food goes in last, so that it is never hidden by another entry's looser meaning.
  return new Map([
    ...wish.pantry.flatMap((entry) =>
      entry.accepts.filter((food) => couldBe(entry.food, food)).map(({ id }) => [id, entry] as const),
    ),
    ...wish.pantry.flatMap((entry) => yieldOf(entry.food).map((id) => [id, entry] as const)),
    ...wish.pantry.map((entry) => [entry.food.id, entry] as const),
  ]);
}

/** Where most of a group bears the word, those that do not are no answer to it: chickpeas for "beans". */
function narrowed(cookbook: Cookbook, named: NamedFood): NamedFood {
  // Nor is a slab of paneer an answer to "cheesy".
  const entry = {
    ...named,
    accepts: named.accepts.filter((food) => food === named.food || !cookbook.is(food, 'frying-cheese')),
  };
  const bearers = entry.accepts.filter(
    (food) => food === entry.food || holdsWords(keyOf(food.name), keyOf(entry.text)),
  );
  return entry.food.aisle !== 'Meat' && bearers.length > entry.accepts.length * 0.6
    ? { ...entry, accepts: bearers }
    : entry;
}

const WAY_WITH_VEGETABLES = /^(?:roast(?:ed)?|steamed|boiled|sauteed|glazed) | (?=curry$)/;

/** "Roasted broccoli" asks for roasted vegetables and "mushroom curry" for a vegetable curry, not for meat with some. */
function withVegetablesNamed(cookbook: Cookbook, { craving, wanted, namesDish }: Wish): string {
  const spoken = ['curry', ...wanted.flatMap(({ text }) => stemsOf(text))];
  const isOnlyVegetables =
    wanted.every(({ food }) => cookbook.is(food, 'vegetable')) &&
    keyWords(craving.replace(WAY_WITH_VEGETABLES, ' ')).every((word) => spoken.includes(word));
  return isOnlyVegetables && !namesDish ? craving.replace(WAY_WITH_VEGETABLES, '$&vegetables ') : craving;
}

const CARB_SHARE = 0.7;
const A_FEW_THINGS = 6;

export function situationOf(kitchen: Kitchen, index: DishIndex, wish: Wish): Situation {
  const bars = new Map<Food, Bar | null>();
  function barOf(food: Food): Bar | null {
    if (!bars.has(food)) bars.set(food, findBar(kitchen, wish, food));
    return bars.get(food) ?? null;
  }
  const carbDiet = (['keto', 'low-carb'] as const).find((diet) => wish.diets.includes(diet));
  function portionBar({ food, grams }: Portion, serves: number): Bar | null {
    if (barOf(food) || !carbDiet) return barOf(food);
    const { carbsG, fiberG } = kitchen.larder.per100g(food);
    return ((carbsG - fiberG) * grams) / 100 / serves > NET_CARB_LIMIT_G[carbDiet] * CARB_SHARE
      ? { cause: 'diet', name: carbDiet }
      : null;
  }
  const pantry = pantryByFood(wish);
  const wanted = wish.wanted
    .map((entry) => narrowed(kitchen.cookbook, entry))
    .filter(({ accepts }) => accepts.some((food) => !barOf(food)));
  return {
    ...kitchen,
    index,
    wish,
    craving: readCraving(withVegetablesNamed(kitchen.cookbook, wish), kitchen.cookbook.kinds),
    wanted,
    pantry,
    isSweetPantry:
      wish.pantry.some(({ food }) => food.groups.includes('fruit')) &&
      wish.pantry.every(({ food }) => substance(kitchen.cookbook, food) < 1),
    isPlenty: wish.pantry.length > A_FEW_THINGS,
    barOf,
    portionBar,
  };
}

/** How much of a meal a food makes, and so how much it matters to use it. */
export function substance(cookbook: Cookbook, food: Food): number {
  if (food.staple) return 0.15;
  const { classes } = cookbook.handling(food);
  if (classes.has('pulse')) return 1.1;
  if (classes.has('protein') || food.raw?.safeC) return 1.5;
  if (classes.has('vegetable') || classes.has('starch')) return 1;
  if (food.aisle === 'Meat' || food.aisle === 'Seafood') return 1.2;
  return food.aisle === 'Produce' || food.aisle === 'Dairy' ? 0.85 : 0.65;
}
