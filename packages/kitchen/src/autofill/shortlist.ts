import { type Catalog, findAllergens, foodHolds } from '../foods/index.ts';
import { dot } from '../vectors.ts';
import type { Meal } from '../vocabulary.ts';
import { createBasket, createRarity, type Item } from './basket.ts';
import { effortCost } from './costs.ts';
import type { PlannableRecipe, WeekJob } from './job.ts';
import { centreOf, type Comparable } from './likeness.ts';
import { isMeal, nourishmentCost, scalingCost } from './suitability.ts';

const SHORTLIST = 64;
const WEIGHT = { taste: 5, chance: 2.5, rarity: 0.6 };
const [MONDAY, SUNDAY] = [0, 6];

export interface Candidate extends Comparable {
  items: Item[];
  /** How badly it suits the meal and the cook, whatever else is planned. */
  cost: number;
}

/** A quick look at catalog foods alone, which spares most unsafe recipes the full check. */
function createScreen(catalog: Catalog, allergens: readonly string[]) {
  const unsafe = catalog.foods.filter((food) => allergens.some((allergen) => foodHolds(catalog, food, allergen)));
  const ids = new Set<string | null>(unsafe.map(({ id }) => id));
  return (recipe: PlannableRecipe) => !recipe.ingredients.some(({ foodId }) => ids.has(foodId));
}

export function createShortlister(job: WeekJob, random: () => number) {
  const { catalog, recipes, vectors, taste, request } = job;
  const itemsOf = createBasket(catalog);
  const suited = recipes
    .filter((recipe) => request.diets.every((diet) => recipe.dietTags.includes(diet)))
    .filter(createScreen(catalog, request.allergens))
    .map((recipe) => ({
      recipe,
      items: itemsOf(recipe),
      cost:
        scalingCost(recipe, request.servings) -
        WEIGHT.taste * dot(taste, vectors.get(recipe.id)) -
        WEIGHT.chance * random(),
    }));
  const rarityOf = createRarity(suited.map(({ items }) => items));

  const candidateOf = (recipe: PlannableRecipe, cost = 0): Candidate => ({
    recipe,
    cost,
    items: itemsOf(recipe),
    vector: vectors.get(recipe.id),
    centre: centreOf(catalog, recipe),
  });

  /** For a meal, the best recipes that break no rule. This is the only way for a recipe to reach the plan. */
  function shortlistFor(meal: Meal): Candidate[] {
    const ranked = suited
      .filter(({ recipe }) => isMeal(catalog, recipe, meal))
      .map(({ recipe, items, cost: own }) => {
        const cost = own + nourishmentCost(recipe, meal, request);
        const effort = (effortCost(recipe, meal, MONDAY) + effortCost(recipe, meal, SUNDAY)) / 2;
        return { recipe, cost, rank: cost + effort + WEIGHT.rarity * rarityOf(items) };
      })
      .sort((a, b) => a.rank - b.rank);

    // The allergen check reads every step, so it runs down the ranking only as far as is needed.
    const shortlist: Candidate[] = [];
    for (const { recipe, cost } of ranked) {
      if (findAllergens(catalog, recipe, request.allergens).length === 0) shortlist.push(candidateOf(recipe, cost));
      if (shortlist.length === SHORTLIST) break;
    }
    return shortlist;
  }

  return { shortlistFor, candidateOf };
}
