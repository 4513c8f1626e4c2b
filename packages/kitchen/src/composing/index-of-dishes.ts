import type { Cookbook, Dish, Option, Part, Role, Source } from '../dishes/model.ts';
import { literalText } from '../dishes/template.ts';
import type { Catalog, Food } from '../foods/index.ts';
import { stemsOf, wordSet } from '../foods/words.ts';
import { englishWords } from '../understanding/english.ts';
import { CUISINES } from '../vocabulary.ts';

const LITTLE_WORDS = wordSet(
  'a an the and with of in on over al alla au aux a la le de con e style easy classic homemade simple quick open for to i my me but that it is or so something thing want like make',
);

const APPLIANCE_WORDS = wordSet('instant pot slow pressure cooker crockpot air fryer microwave');

const PLACE_WORDS = wordSet(`${CUISINES.join(' ')} tex mex southern`);

export const keyWords = (text: string): string[] => stemsOf(text).filter((word) => !LITTLE_WORDS.has(word));

/** What is worked out once, so that a request only looks at the dishes that its words and foods lead to. */
export interface DishIndex {
  /** Each name of a dish or component, as key words. */
  names: ReadonlyMap<Part, string[][]>;
  byWord: ReadonlyMap<string, Dish[]>;
  /** How readily each dish takes a food: 1 as a default, less as an option. */
  byFood: ReadonlyMap<string, Map<Dish, number>>;
  /** For each dish, the roles that cannot be empty or filled from the cupboard. */
  needs: ReadonlyMap<Dish, Role[]>;

  /** The dishes whose `about` has each word. */
  byMood: ReadonlyMap<string, ReadonlySet<Dish>>;
  /** How much a word says about which dish is meant. Food words say less, since foods are placed apart. */
  weight(word: string): number;
  isFoodWord: (word: string) => boolean;
  isEnglish(word: string): boolean;
  isEveryday(word: string): boolean;
  /** Whether the cookbook or the catalog ever uses the word. */
  knows(word: string): boolean;
  /** From 0 to 1: how often named dishes use it. */
  commonness(food: Food): number;
  /** From 0 to 1: how often named dishes put the two together. */
  affinity(a: Food, b: Food): number;
}

const READINESS: Record<Source, number> = { default: 1, listed: 0.85, alike: 0.8, class: 0.7, 'stand-in': 0 };

function* foodsTaken(part: Part, readiness = 1): Generator<[Food, number]> {
  for (const { options } of part.roles) {
    for (const { portions, component, source } of options) {
      for (const { food } of portions) yield [food, readiness * READINESS[source]];
      // Any dish can take a side, so only sauces tell dishes apart.
      if (component && (component.phases.size > 0 || source === 'default'))
        yield* foodsTaken(component, READINESS[source] * 0.7);
    }
  }
}

const isInCupboard = ({ portions, source }: Option): boolean =>
  source !== 'stand-in' && portions.every(({ food }) => food.staple);
const defaultFoods = (dish: Dish): Food[] => [
  ...new Set(dish.roles.flatMap(({ options }) => options[0]?.portions.map(({ food }) => food) ?? [])),
];

function countPairs(dishes: Dish[]): Pick<DishIndex, 'affinity' | 'commonness'> {
  const pairs = new Map<Food, Map<Food, number>>();
  for (const foods of dishes.filter(({ open }) => !open).map(defaultFoods)) {
    for (const food of foods) {
      const counts = pairs.get(food) ?? new Map<Food, number>();
      for (const other of foods) counts.set(other, (counts.get(other) ?? 0) + 1);
      pairs.set(food, counts);
    }
  }
  const together = (a: Food, b: Food): number => pairs.get(a)?.get(b) ?? 0;
  return {
    affinity: (a, b) => Math.min(1, (4 * together(a, b)) / Math.sqrt((together(a, a) + 1) * (together(b, b) + 1))),
    commonness: (food) => Math.min(1, (100 * together(food, food)) / dishes.length),
  };
}

export function indexDishes(catalog: Catalog, cookbook: Cookbook): DishIndex {
  const { dishes, components } = cookbook;
  const names = new Map<Part, string[][]>([...dishes, ...components].map((part) => [part, part.names.map(keyWords)]));
  const byWord = new Map<string, Dish[]>();
  const byFood = new Map<string, Map<Dish, number>>();
  for (const dish of dishes) {
    for (const word of new Set(names.get(dish)?.flat())) byWord.set(word, [...(byWord.get(word) ?? []), dish]);
    for (const [{ id }, readiness] of foodsTaken(dish)) {
      const takers = byFood.get(id) ?? new Map<Dish, number>();
      if (readiness > (takers.get(dish) ?? 0)) takers.set(dish, readiness);
      byFood.set(id, takers);
    }
  }
  const prose = [...dishes, ...components].flatMap(({ names: own, steps }) => [
    ...own,
    ...steps.map(({ template }) => literalText(template)),
  ]);
  const foodNames = catalog.foods.flatMap(({ name, synonyms }) => [name, ...synonyms]);
  const vocabulary = new Set([...prose, ...dishes.map(({ about }) => about), ...foodNames].flatMap(stemsOf));
  const foodWords = new Set(
    dishes.flatMap(defaultFoods).flatMap(({ name, plural }) => stemsOf(`${name} ${plural ?? ''}`)),
  );
  const isFoodWord = (word: string): boolean => foodWords.has(word);
  const byMood = new Map<string, Set<Dish>>();
  for (const dish of dishes) {
    for (const word of keyWords(dish.about)) byMood.set(word, (byMood.get(word) ?? new Set<Dish>()).add(dish));
  }
  const { common, rare } = englishWords();
  const english = new Set([...common, ...rare]);
  return {
    names,
    byWord,
    byFood,
    byMood,
    isEnglish: (word) => english.has(word),
    isEveryday: (word) => common.has(word),
    needs: new Map(dishes.map((dish) => [dish, dish.roles.filter(({ options }) => !options.some(isInCupboard))])),

    weight: (word) =>
      (Math.log(1 + dishes.length / (byWord.get(word)?.length ?? 1)) / Math.log(1 + dishes.length)) *
      (APPLIANCE_WORDS.has(word) ? 0.1 : isFoodWord(word) || PLACE_WORDS.has(word) ? 0.5 : 1),
    isFoodWord,
    knows: (word) => vocabulary.has(word),
    ...countPairs(dishes),
  };
}
