import { type Catalog, convertAmount, fold, scaleQuantity, unitDimension } from '../foods/index.ts';
import type { Aisle } from '../vocabulary.ts';
import { type Listed, purchaseFor } from './purchases.ts';

export interface PlannedMeal {
  servings: number;
  recipe: { servings: number; ingredients: readonly Listed[] };
}

/** How much of one food, in one dimension, a plan needs. */
export interface Need {
  /** The same for the same food and dimension on every phone. */
  key: string;
  name: string;
  quantity: number | null;
  unit: string | null;
  category: Aisle;
  /** The ids of other foods that it is bought for, such as lemon juice. */
  boughtFor: string[];
}

interface Amount {
  quantity: number;
  unit: string;
  part?: string;
}

const SPOONS = new Set(['tsp', 'tbsp']);
const SIZES = new Set(['small', 'large']);
const BASE_UNITS: Record<string, string> = { mass: 'g', volume: 'ml' };
const KEY_NAME_CHARS = 70;

/**
 * Only an exact name or synonym counts as the catalog's food. A looser match would turn "milk-free stock" into
 * "stock" on the list.
 */
function identify(catalog: Catalog, { name, category }: Listed) {
  const food = catalog.byName(name);
  if (food) return { id: food.id, name: food.name, category: food.aisle };
  const stem = fold(name).replace(/(?:e?s|e)$/, '');
  return { id: [...stem].slice(0, KEY_NAME_CHARS).join(''), name, category };
}

function addUp(dimension: string, amounts: Amount[]): Amount {
  function totalIn(unit: string): number {
    const sumOf = (part?: string) =>
      amounts
        .filter((amount) => amount.part === part)
        .reduce((sum, amount) => sum + convertAmount(amount.quantity, amount.unit, unit), 0);
    // Three yolks and two whites come from three eggs.
    return sumOf() + Math.max(...amounts.map(({ part }) => (part ? sumOf(part) : 0)));
  }
  const base = BASE_UNITS[dimension];
  // Shops sell whole lemons and cans. The allowance keeps three thirds at one.
  if (!base) return { quantity: Math.max(1, Math.ceil(totalIn(dimension) - 1e-6)), unit: dimension };

  let unit = base;
  if (amounts.every((amount) => SPOONS.has(amount.unit))) unit = totalIn('tbsp') >= 1 ? 'tbsp' : 'tsp';
  // Six digits drop the float noise that would make the order of the meals matter.
  return { quantity: Number(totalIn(unit).toPrecision(6)), unit };
}

/** Scales each meal to its servings and adds up what must be bought, by food and dimension. */
export function mergeNeeds(catalog: Catalog, meals: readonly PlannedMeal[]): Need[] {
  const foods = new Map<string, Pick<Need, 'name' | 'category' | 'boughtFor'> & { amounts: Map<string, Amount[]> }>();
  for (const { recipe, servings } of meals) {
    for (const line of recipe.ingredients.flatMap((listed) => purchaseFor(catalog, listed) ?? [])) {
      const { id, name, category } = identify(catalog, line);
      const food = foods.get(id) ?? { name: line.name, category, boughtFor: [], amounts: new Map<string, Amount[]>() };
      foods.set(id, food);
      if (line.boughtFor) food.boughtFor.push(line.boughtFor);
      // A synonym may be a variety ("black rice"), so it gives way only when the recipes disagree.
      if (food.name !== line.name) food.name = name;
      if (!line.quantity || line.unit === 'pinch') continue;

      const unit = line.unit === null || SIZES.has(line.unit) ? 'piece' : line.unit;
      const dimension = unitDimension(unit);
      const amount = { quantity: scaleQuantity(line.quantity, servings, recipe.servings), unit, part: line.part };
      food.amounts.set(dimension, [...(food.amounts.get(dimension) ?? []), amount]);
    }
  }

  return [...foods].flatMap(([id, { amounts, ...food }]): Need[] =>
    amounts.size === 0
      ? [{ key: `${id}:any`, ...food, quantity: null, unit: null }]
      : [...amounts].map(([dimension, parts]) => ({
          key: `${id}:${dimension}`,
          ...food,
          ...addUp(dimension, parts),
        })),
  );
}
