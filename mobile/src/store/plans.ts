import type { PlanEntry, Recipe } from '@meal-planner/contract';
import { type Meal, MEALS, sevenDatesFrom, weekStartOf } from '@meal-planner/kitchen';
import { useMemo } from 'react';
import { useProfile } from './profile.ts';
import { keepRecipe, rememberRecipes, useRecipes } from './recipes.ts';
import { deleteRecords, readRecord, saveRecord, saveRecords, useRecord, useRecords } from './records.ts';

export interface Slot {
  date: string;
  slot: Meal;
}

/** `recipe` is absent until it has loaded. */
export interface PlannedMeal extends PlanEntry {
  recipe?: Recipe;
  unsynced: boolean;
}

const slotId = ({ date, slot }: Slot) => `${date}:${slot}`;

export const mealAt = (meals: readonly PlannedMeal[], place: Slot) =>
  meals.find((meal) => slotId(meal) === slotId(place));

/** A week's meals in the order that they are eaten. */
export function useWeek(weekStart: string): PlannedMeal[] {
  const records = useRecords('entries');
  const entries = useMemo(() => {
    const dates = sevenDatesFrom(weekStart);
    return records
      .filter(({ data }) => dates.includes(data.date))
      .map(({ data, problem }) => ({ ...data, unsynced: !!problem }))
      .sort((a, b) => a.date.localeCompare(b.date) || MEALS.indexOf(a.slot) - MEALS.indexOf(b.slot));
  }, [records, weekStart]);
  const recipes = useRecipes(entries.map(({ recipeId }) => recipeId));
  return useMemo(() => entries.map((entry) => ({ ...entry, recipe: recipes.get(entry.recipeId) })), [entries, recipes]);
}

/** The first day left in the week on which the recipe would replace no other, or today where there is none. */
export function nextFreeDate(today: string, slot: Meal, recipeId: string) {
  const isFree = (date: string) => (readRecord('entries', slotId({ date, slot }))?.recipeId ?? recipeId) === recipeId;
  return sevenDatesFrom(weekStartOf(today)).find((date) => date >= today && isFree(date)) ?? today;
}

/** What a new meal of this week serves. */
export function usePlanServings(weekStart: string): number {
  const { householdSize } = useProfile();
  return useRecord('plans', weekStart)?.servings ?? householdSize;
}

export const setPlanServings = (weekStart: string, servings: number) => saveRecord('plans', weekStart, { servings });

export async function planMeal({ date, slot }: Slot, recipe: Recipe, servings: number): Promise<boolean> {
  const data = { date, slot, recipeId: recipe.id, servings };
  return (await keepRecipe(recipe)) && saveRecord('entries', slotId(data), data);
}

/** Leaves alone any slot that was filled while the entries were being chosen. */
export async function fillEmptySlots(entries: PlanEntry[], recipes: Recipe[]): Promise<boolean> {
  rememberRecipes(recipes);
  if ((await Promise.all(recipes.map(keepRecipe))).includes(false)) return false;
  const open = entries.filter((entry) => !readRecord('entries', slotId(entry)));
  return saveRecords(
    'entries',
    open.map((data) => ({ id: slotId(data), data })),
  );
}

export const setServings = (meals: readonly PlanEntry[], servings: number) =>
  saveRecords(
    'entries',
    meals.map(({ date, slot, recipeId }) => ({ id: slotId({ date, slot }), data: { date, slot, recipeId, servings } })),
  );

export const clearSlots = (slots: readonly Slot[]) => deleteRecords('entries', slots.map(slotId));
