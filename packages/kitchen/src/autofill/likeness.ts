import type { Catalog } from '../foods/index.ts';
import { dot } from '../vectors.ts';
import type { PlannableRecipe } from './job.ts';

export interface Comparable {
  recipe: PlannableRecipe;
  vector: Float32Array | undefined;
  /** What the dish is built on, such as "chicken" or "egg". */
  centre: string | undefined;
}

/** Recipes whose vectors are closer than this start to read as the same dish. */
const ALIKE = 0.6;
const CENTRES = ['chicken', 'beef', 'pork', 'lamb', 'fish', 'shellfish', 'egg', 'tofu', 'chickpea', 'lentil', 'bean'];
const CENTRE_GRAMS = 50;

export function centreOf(catalog: Catalog, { ingredients, servings }: PlannableRecipe): string | undefined {
  const sorts = ingredients
    .filter(({ grams }) => (grams ?? 0) / servings >= CENTRE_GRAMS)
    .flatMap(({ foodId }) => catalog.get(foodId ?? '') ?? [])
    .flatMap(({ id, groups }) => [id, ...groups]);
  return CENTRES.find((centre) => sorts.includes(centre));
}

/** The cost of two different recipes on one day. */
export function likeness(a: Comparable, b: Comparable): number {
  const close = Math.max(0, dot(a.vector, b.vector) - ALIKE) / (1 - ALIKE);
  return 6 * close + (a.recipe.cuisine === b.recipe.cuisine ? 0.2 : 0);
}

/** Sharing foods would otherwise mean eggs or chicken at every meal. `nearness` is 1 within a day. */
export const sameCentreCost = (a: Comparable, b: Comparable, nearness: number): number =>
  a.centre !== undefined && a.centre === b.centre ? 0.3 + 1.5 * nearness : 0;
