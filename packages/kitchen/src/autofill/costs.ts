// What makes one week better than another. A cost of 1 is about two more foods to buy.
import type { Nutrient } from '../planning/totals.ts';
import type { Meal } from '../vocabulary.ts';
import { FEWEST_DISTINCT, type Goals, KCAL_TOLERANCE, MACROS, type PlannableRecipe, USUAL_KCAL } from './job.ts';

export type Amounts = Record<Nutrient, number>;

const WORKDAYS = 5;
const WORKDAY_MINUTES = { breakfast: 12, lunch: 20, dinner: 40, snack: 10, day: 80 };
const WEEKEND_MINUTES = { breakfast: 30, lunch: 35, dinner: 75, snack: 20, day: 120 };
const minutesFor = (day: number) => (day < WORKDAYS ? WORKDAY_MINUTES : WEEKEND_MINUTES);

/** For each pair of times that a recipe is served. The same breakfast is a habit; the same dinner is dull. */
const REPEAT: Record<Meal, number> = { breakfast: 0.6, lunch: 2.2, dinner: 9, snack: 0.6 };

/** `total` and `minutes` are those of the day's four meals. */
export function dayCost(total: Amounts, minutes: number, day: number, goals: Goals): number {
  const miss = Math.abs(total.kcal / (goals.kcalGoal ?? USUAL_KCAL) - 1);
  let cost = 10 * miss + Math.max(0, minutes - minutesFor(day).day) / 15;
  const excess = miss - KCAL_TOLERANCE * 0.7;
  // Steep well inside the band and flat far from it: a goal out of reach must not buy the same four dishes every day.
  if (goals.kcalGoal && excess > 0) cost += (40 * excess) / (excess + 0.03) + (miss > KCAL_TOLERANCE ? 10 : 0);

  for (const macro of MACROS) {
    const goal = goals[macro];
    if (goal === null || goal === undefined) continue;
    const off = (total[macro] - goal) / Math.max(goal, 20);
    // Spare fibre is no fault.
    cost += 6 * Math.min(2, macro === 'fiberG' ? Math.max(0, -off) : Math.abs(off));
  }
  return cost;
}

export const workMinutes = ({ prepMin, cookMin }: PlannableRecipe): number => prepMin + cookMin;

export function effortCost(recipe: PlannableRecipe, meal: Meal, day: number): number {
  // Waiting is not work, and a long wait is done overnight, but it still takes forethought.
  const minutes = workMinutes(recipe) + Math.min(recipe.restMin, 30) / 3;
  return Math.max(0, minutes - minutesFor(day)[meal]) / 10;
}

/** Aims a little above the promised number. */
export const monotonyCost = (distinct: number): number =>
  3 * Math.max(0, FEWEST_DISTINCT + 3 - distinct) + 20 * Math.max(0, FEWEST_DISTINCT - distinct);

export function repeatCost(a: Meal, b: Meal, daysApart: number): number {
  if (daysApart === 0) return 20;
  return Math.max(REPEAT[a], REPEAT[b]) + (daysApart === 1 ? 0.6 : 0);
}
