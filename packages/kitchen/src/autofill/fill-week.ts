import { sevenDatesFrom, shiftDate } from '../planning/dates.ts';
import { sumNutrition } from '../planning/totals.ts';
import { seededRandom } from '../random.ts';
import type { Nutrition } from '../recipes/recipe.ts';
import { type Meal, MEALS } from '../vocabulary.ts';
import { DAY_SHARE, type Goals, USUAL_KCAL, type WeekJob } from './job.ts';
import { gapNote, goalNotes, repeatNotes } from './notes.ts';
import { anneal, type Place } from './search.ts';
import { createShortlister } from './shortlist.ts';

interface FilledWeek {
  entries: { date: string; slot: Meal; recipeId: string; servings: number }[];
  notes: string[];
}

/** A meal that we know nothing about is taken to be its usual share, so the others do not swell to replace it. */
function usualShare(meal: Meal, goals: Goals): Nutrition {
  const part = (goal: number | null | undefined) => (goal ?? 0) * DAY_SHARE[meal];
  return {
    kcal: part(goals.kcalGoal ?? USUAL_KCAL),
    proteinG: part(goals.proteinG),
    carbsG: part(goals.carbsG),
    fatG: part(goals.fatG),
    fiberG: part(goals.fiberG),
    estimated: true,
  };
}

/** Chooses a recipe for each empty slot of a week. It repeats recipes before it leaves a gap, and bends no rule. */
export function fillWeek(job: WeekJob): FilledWeek {
  const { weekStart, servings, kcalGoal, filled = [] } = job.request;
  const random = seededRandom(job.seed);
  const { shortlistFor, candidateOf } = createShortlister(job, random);
  const shortlists = MEALS.map((meal) => ({ meal, options: shortlistFor(meal) }));

  const kept: Place[] = [];
  const open: Place[] = [];
  const gaps = new Set<Meal>();
  const totals = sevenDatesFrom(weekStart).map((date, day) =>
    sumNutrition(
      shortlists.map(({ meal, options }) => {
        const taken = filled.find((entry) => entry.date === date && entry.slot === meal);
        if (taken) {
          const recipe = job.recipes.find(({ id }) => id === taken.recipeId);
          if (recipe) kept.push({ day, meal, chosen: candidateOf(recipe), options: [] });
          return taken.nutrition ?? recipe?.nutritionPerServing ?? usualShare(meal, job.request);
        }
        const chosen = options[day % options.length];
        if (chosen) open.push({ day, meal, chosen, options });
        else gaps.add(meal);
        return chosen?.recipe.nutritionPerServing ?? usualShare(meal, job.request);
      }),
    ),
  );

  const places = [...kept, ...open];
  anneal(places, totals, job.request, random);

  const distinct = (some: Place[]) => new Set(some.map(({ chosen }) => chosen.recipe)).size;
  return {
    entries: open.map(({ day, meal, chosen }) => ({
      date: shiftDate(weekStart, day),
      slot: meal,
      recipeId: chosen.recipe.id,
      servings,
    })),
    notes: [
      ...[...gaps].map(gapNote),
      ...repeatNotes(distinct(places), distinct(kept) + open.length),
      ...goalNotes(new Map(open.map(({ day }) => [day, totals[day]?.kcal ?? 0])), kcalGoal),
    ],
  };
}
