// Recipes call for things that a kitchen makes and a shop does not sell. These are the foods to buy for them.
import { gramsOf } from '../analysis/grams.ts';
import type { Catalog, Food } from '../foods/index.ts';
import type { Ingredient } from '../recipes/recipe.ts';

export type Listed = Pick<Ingredient, 'name' | 'foodId' | 'quantity' | 'unit' | 'category' | 'optional'>;

export interface Purchase extends Listed {
  /** Set where the rest of the food is free for another use: one lemon gives both its juice and its zest. */
  part?: string;
  /** The id of the food that the recipe named, where another is bought for it. */
  boughtFor?: string;
}

/** With a `share`, that part of its weight is bought. Without, one is bought for each piece of it. */
const SOURCES = new Map<string, { id: string; part?: string; share?: number }>([
  ['egg-yolk', { id: 'egg', part: 'yolk' }],
  ['egg-white', { id: 'egg', part: 'white' }],
  ['hard-boiled-egg', { id: 'egg' }],
  ['lemon-juice', { id: 'lemon', part: 'juice' }],
  ['lemon-zest', { id: 'lemon', part: 'zest' }],
  ['lime-juice', { id: 'lime', part: 'juice' }],
  ['lime-zest', { id: 'lime', part: 'zest' }],
  ['orange-zest', { id: 'orange', part: 'zest' }],
  ['cooked-rice', { id: 'long-grain-rice', share: 0.36 }],
  ['cooked-brown-rice', { id: 'brown-rice', share: 0.34 }],
  ['cooked-quinoa', { id: 'quinoa', share: 0.33 }],
  ['cooked-couscous', { id: 'couscous', share: 0.33 }],
  ['cooked-barley', { id: 'barley', share: 0.35 }],
  ['cooked-pasta', { id: 'pasta', share: 0.43 }],
  ['cooked-potato', { id: 'potato', share: 1 }],
  ['fresh-breadcrumbs', { id: 'white-bread', share: 1 }],
]);
const FROM_THE_TAP = new Set(['water', 'ice']);
/** Measured as a drink, but sold dry. */
const BREWED = new Set(['coffee', 'espresso', 'black-tea']);
const PART_UNITS = new Set(['juice', 'zest']);
const FRESHLY_OR_PLURAL = /^freshly (?:squeezed|grated) |e?s$/gi;
const READY = /^(?:cooked|leftover|boiled) /i;

/** The id of what is bought for a food, or null if nothing is. */
export const purchaseIdOf = (foodId: string): string | null =>
  FROM_THE_TAP.has(foodId) ? null : (SOURCES.get(foodId)?.id ?? foodId);

function fromSource(catalog: Catalog, line: Listed, food: Food): Purchase {
  const source = SOURCES.get(food.id);
  const grams = gramsOf(food, line.quantity, line.unit);
  if (!source || (grams === null && line.quantity !== null)) return line;

  const { id, part, share } = source;
  // "Cooked basmati rice" is a synonym of cooked rice, but it is basmati that is wanted.
  const bought = (READY.test(line.name) && catalog.byName(line.name.replace(READY, ''))) || catalog.get(id);
  const each = food.pieces[line.unit ?? 'piece'] ?? food.pieces.piece;
  const perGram = share ?? (each && 1 / each);
  if (!bought || !perGram) return line;
  // Yields are rough, and 1.01 limes must not become two.
  const quantity = grams === null || line.unit === 'pinch' ? null : Number((grams * perGram).toPrecision(2));
  return { ...line, name: bought.name, quantity, unit: share ? 'g' : 'piece', part, boughtFor: food.id };
}

/** What to buy for a recipe's line: nothing for an optional one or tap water. */
export function purchaseFor(catalog: Catalog, line: Listed): Purchase | null {
  const food = catalog.byName(line.name) ?? catalog.byName(line.name.replace(FRESHLY_OR_PLURAL, ''));
  if (line.optional || FROM_THE_TAP.has(line.foodId ?? food?.id ?? '')) return null;
  if (!food) return line;
  if (BREWED.has(food.id)) return { ...line, quantity: null };
  const isFruitPart = PART_UNITS.has(line.unit ?? '') && food.aisle === 'Produce' && !SOURCES.has(food.id);
  return isFruitPart ? { ...line, unit: 'piece', part: line.unit ?? undefined } : fromSource(catalog, line, food);
}
