// How well one recipe does as one meal for one household, whatever else is planned. Costs are as in costs.ts.
import type { Catalog, Food } from '../foods/index.ts';
import { purchaseIdOf } from '../planning/purchases.ts';
import type { Aisle, Meal } from '../vocabulary.ts';
import { DAY_SHARE, type Goals, MACROS, type PlannableRecipe, USUAL_KCAL } from './job.ts';

const LEAST_KCAL: Record<Meal, number> = { breakfast: 120, lunch: 150, dinner: 150, snack: 70 };
const LEAST_PROTEIN_G: Record<Meal, number> = { breakfast: 10, lunch: 15, dinner: 18, snack: 3 };
const LEAST_PRODUCE_G: Record<Meal, number> = { breakfast: 0, lunch: 100, dinner: 150, snack: 0 };
const GREENS = new Set<Aisle>(['Produce', 'Frozen']);
/** A recipe for more than this is made in a tin, a tray or a large pot. */
const PAN_SERVINGS = 4;
const BAKED = /\b(?:bake|tin|knead|churn)\b/i;

const isForAdults = (food?: Food) => food?.facts.includes('alcohol') || food?.groups.includes('coffee');

/** A relish is not a meal, and a cocktail or an espresso is not a household's breakfast or snack. */
export function isMeal(catalog: Catalog, recipe: PlannableRecipe, meal: Meal): boolean {
  if (!recipe.mealTypes.includes(meal) || recipe.nutritionPerServing.kcal < LEAST_KCAL[meal]) return false;
  if (recipe.cookMin > 0 && (meal === 'lunch' || meal === 'dinner')) return true;
  return !recipe.ingredients.some(
    ({ category, foodId }) => category === 'Drinks' && isForAdults(catalog.get(foodId ?? '')),
  );
}

const shortfall = (amount: number, least: number) => (amount < least ? 1 - amount / least : 0);

export function nourishmentCost(recipe: PlannableRecipe, meal: Meal, goals: Goals): number {
  const { nutritionPerServing: serving, ingredients, servings } = recipe;
  let cost = 8 * Math.abs(serving.kcal / (goals.kcalGoal ?? USUAL_KCAL) - DAY_SHARE[meal]);
  for (const macro of MACROS) {
    const goal = goals[macro];
    if (goal) cost += 0.3 * Math.min(2, Math.abs(serving[macro] / (goal * DAY_SHARE[meal]) - 1));
  }
  // The shortest shopping list would be buttered noodles and hash browns, which are as large as meals without being any.
  const produceG = ingredients.reduce((sum, { category, grams }) => sum + (GREENS.has(category) ? (grams ?? 0) : 0), 0);
  cost += 3 * shortfall(serving.proteinG, LEAST_PROTEIN_G[meal]);
  return cost + 2 * shortfall(produceG / servings, LEAST_PRODUCE_G[meal]);
}

/** A stir-fry halves well. A third of a cake, or a quarter of an egg, cannot be made. */
export function scalingCost({ servings: written, steps, ingredients }: PlannableRecipe, servings: number): number {
  const scale = servings / written;
  if (scale >= 1) return 0;
  const splitsEgg = ingredients.some(
    ({ foodId, unit, quantity }) =>
      purchaseIdOf(foodId ?? '') === 'egg' && unit === 'piece' && (quantity ?? 0) * scale < 1,
  );
  const isWholeBatch = written > PAN_SERVINGS && steps.some((step) => BAKED.test(step));
  return Math.max(0, 0.4 / scale - 0.8) + (splitsEgg ? 3 : 0) + (isWholeBatch ? 6 : 0);
}
