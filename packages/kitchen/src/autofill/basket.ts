// What a week costs at the shop: every food to buy, and more for one that will spoil with most of its pack unused.
import type { Catalog } from '../foods/index.ts';
import { purchaseIdOf } from '../planning/purchases.ts';
import type { Aisle } from '../vocabulary.ts';
import type { PlannableRecipe } from './job.ts';

const PERISHABLE = new Set<Aisle>(['Produce', 'Meat', 'Seafood', 'Dairy', 'Bakery']);
const STAPLE = { line: 0.15, alone: 0 };
const KEEPS = { line: 0.55, alone: 0.1 };
const SPOILS = { line: 0.4, alone: 0.25 };
/** A food is likely to be shared if one of about this many other recipes has it. */
const OTHER_RECIPES = 30;

/** A food to buy, with the number of planned meals that use it. */
export interface Item {
  line: number;
  /** The further cost while only one meal uses it. */
  alone: number;
  meals: number;
}

const costOf = ({ line, alone, meals }: Item) => (meals === 0 ? 0 : line + (meals === 1 ? alone : 0));

/** Gives a recipe's foods. Two recipes that need the same food get the same item. */
export function createBasket(catalog: Catalog): (recipe: PlannableRecipe) => Item[] {
  const items = new Map<string, Item>();
  return ({ ingredients }) => {
    const own: Item[] = [];
    for (const { foodId, name, category, optional } of ingredients) {
      const id = foodId === null ? name : purchaseIdOf(foodId);
      if (optional || id === null) continue;
      let item = items.get(id);
      if (!item) {
        const { line, alone } = catalog.get(id)?.staple ? STAPLE : PERISHABLE.has(category) ? SPOILS : KEEPS;
        items.set(id, (item = { line, alone, meals: 0 }));
      }
      if (!own.includes(item)) own.push(item);
    }
    return own;
  };
}

/** Counts a meal in (1) or out (-1), and gives the change in the week's cost. */
export function countMeal(items: readonly Item[], change: 1 | -1): number {
  let cost = 0;
  for (const item of items) {
    cost -= costOf(item);
    item.meals += change;
    cost += costOf(item);
  }
  return cost;
}

/** The likely cost of a recipe's foods before the week is known: those that few other recipes use count in full. */
export function createRarity(baskets: readonly Item[][]): (items: readonly Item[]) => number {
  const recipesUsing = new Map<Item, number>();
  for (const items of baskets) for (const item of items) recipesUsing.set(item, (recipesUsing.get(item) ?? 0) + 1);
  const unshared = new Map(
    [...recipesUsing].map(([item, count]) => [item, (1 - count / baskets.length) ** OTHER_RECIPES]),
  );
  return (items) => items.reduce((sum, item) => sum + (item.line + item.alone) * (unshared.get(item) ?? 1), 0);
}
