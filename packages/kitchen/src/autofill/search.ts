import { NUTRIENTS } from '../planning/totals.ts';
import type { Meal } from '../vocabulary.ts';
import { countMeal } from './basket.ts';
import { type Amounts, dayCost, effortCost, monotonyCost, repeatCost, workMinutes } from './costs.ts';
import type { Goals, PlannableRecipe } from './job.ts';
import { likeness, sameCentreCost } from './likeness.ts';
import type { Candidate } from './shortlist.ts';

/** A slot of the week with the recipe now in it. A slot that the cook filled has no other options. */
export interface Place {
  day: number;
  meal: Meal;
  chosen: Candidate;
  options: readonly Candidate[];
}

type Move = [Place, Candidate][];

const MOVES = 20_000;
const HOTTEST = 2.5;
const COLDEST = 0.1;

/** The week's running sums, which let a change be costed without going over every pair of meals again. */
function createScorer(places: Place[], totals: Amounts[], goals: Goals) {
  const likenesses = new Map<Candidate, Map<Candidate, number>>();
  const uses = new Map<PlannableRecipe, number>();
  const minutes = totals.map(() => 0);

  function count({ day, chosen: { recipe, items } }: Place, change: 1 | -1): number {
    const times = (uses.get(recipe) ?? 0) + change;
    if (times === 0) uses.delete(recipe);
    else uses.set(recipe, times);
    minutes[day] = (minutes[day] ?? 0) + change * workMinutes(recipe);
    return countMeal(items, change);
  }
  for (const place of places) count(place, 1);

  /** Changes what is in a place, and gives the change in the cost of the shopping. */
  function put(place: Place, next: Candidate): number {
    const total = totals[place.day];
    const [before, after] = [place.chosen.recipe.nutritionPerServing, next.recipe.nutritionPerServing];
    if (total) for (const key of NUTRIENTS) total[key] += after[key] - before[key];
    const saved = count(place, -1);
    place.chosen = next;
    return saved + count(place, 1);
  }

  /** Every other term of the week's cost that depends on what is in this place. */
  function costAt(place: Place): number {
    const { chosen, meal, day } = place;
    let row = likenesses.get(chosen);
    if (!row) likenesses.set(chosen, (row = new Map<Candidate, number>()));
    let sum = chosen.cost + effortCost(chosen.recipe, meal, day) + monotonyCost(uses.size);
    for (const other of places) {
      if (other === place) continue;
      const daysApart = Math.abs(other.day - day);
      const nearness = 1 / ((1 + daysApart) * (1 + daysApart));
      sum += sameCentreCost(chosen, other.chosen, nearness);
      if (other.chosen.recipe === chosen.recipe) {
        sum += repeatCost(meal, other.meal, daysApart);
        continue;
      }
      let alike = row.get(other.chosen);
      if (alike === undefined) row.set(other.chosen, (alike = likeness(chosen, other.chosen)));
      sum += alike * nearness;
    }
    const total = totals[day];
    return sum + (total ? dayCost(total, minutes[day] ?? 0, day, goals) : 0);
  }

  /** Like `put`, but gives the change in the whole cost of the week. */
  const tryOut = (place: Place, next: Candidate): number => -costAt(place) + put(place, next) + costAt(place);

  return { put, tryOut };
}

/** Improves `places` by simulated annealing, and keeps `totals`, one for each day, in step with them. */
export function anneal(places: Place[], totals: Amounts[], goals: Goals, random: () => number): void {
  const { put, tryOut } = createScorer(places, totals, goals);
  const pick = <Item>(items: readonly Item[]) => items[Math.floor(random() * items.length)];
  const movable = places.filter((place) => place.options.length > 1);

  /** A recipe that is served several times keeps its foods on the list until all of them go, hence the last kind. */
  function propose(place: Place): Move {
    const sameMeal = movable.filter(({ meal }) => meal === place.meal);
    const [other = place, next = place.chosen, kind] = [pick(sameMeal), pick(place.options), random()];
    if (kind < 0.6) return [[place, next]];
    if (kind < 0.7) return [[place, other.chosen]];
    if (kind < 0.85)
      return [
        [place, other.chosen],
        [other, place.chosen],
      ];
    return sameMeal.filter(({ chosen }) => chosen === place.chosen).map((repeat) => [repeat, next]);
  }

  for (let step = 0; step < MOVES; step++) {
    const place = pick(movable);
    if (!place) return;
    const move = propose(place);
    const undo: Move = move.map(([changed]) => [changed, changed.chosen]);
    const change = move.reduce((sum, [changed, next]) => sum + tryOut(changed, next), 0);
    const temperature = HOTTEST * (COLDEST / HOTTEST) ** (step / MOVES);
    if (random() > Math.exp(-change / temperature)) for (const [changed, old] of undo) put(changed, old);
  }
}
