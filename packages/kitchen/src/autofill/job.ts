import type { Catalog } from '../foods/index.ts';
import type { Nutrition, WeighedRecipe } from '../recipes/recipe.ts';
import type { Meal, Restrictions } from '../vocabulary.ts';

export const MACROS = ['proteinG', 'carbsG', 'fatG', 'fiberG'] as const;
export type Goals = { [Goal in 'kcalGoal' | (typeof MACROS)[number]]?: number | null };

export type PlannableRecipe = Omit<WeighedRecipe, 'origin' | 'title' | 'allergenTags'> & {
  id: string;
  allergenTags: string[];
};

export interface WeekJob {
  catalog: Catalog;
  /** Published library recipes; diets and allergens are applied here. */
  recipes: readonly PlannableRecipe[];
  /** Unit vectors by recipe id. A recipe without one is ranked on the rest. */
  vectors: ReadonlyMap<string, Float32Array>;
  /** A unit vector for what the cook likes. */
  taste: Float32Array | null;
  request: Restrictions &
    Goals & {
      weekStart: string;
      servings: number;
      filled?: readonly { date: string; slot: Meal; recipeId?: string; nutrition?: Nutrition }[];
    };
  seed: number;
}

/** Each meal's usual part of a day's food. */
export const DAY_SHARE: Record<Meal, number> = { breakfast: 0.24, lunch: 0.3, dinner: 0.34, snack: 0.12 };

/** What portions are sized for when the cook has no goal. */
export const USUAL_KCAL = 2000;
export const KCAL_TOLERANCE = 0.1;
export const FEWEST_DISTINCT = 14;
