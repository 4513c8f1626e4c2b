import { loadCatalog } from '@meal-planner/data';
import { expect, test } from 'vitest';
import { MEALS } from '../vocabulary.ts';
import { fillWeek } from './fill-week.ts';

const catalog = loadCatalog();
const WEEK = '2027-03-08';
const KCAL = { breakfast: [250, 650], lunch: [350, 800], dinner: [400, 900], snack: [100, 400] };

function recipe(id, meal, kcal, { foods = ['carrot'], proteinShare = 0.2, ...rest } = {}) {
  return {
    id,
    cuisine: 'International',
    mealTypes: [meal],
    prepMin: 5,
    cookMin: 10,
    restMin: 0,
    servings: 2,
    ingredients: foods.map((name) => ({ name, foodId: catalog.match(name).id, category: catalog.match(name).aisle })),
    steps: ['Cook and serve.'],
    allergenTags: [],
    dietTags: [],
    nutritionPerServing: {
      kcal,
      proteinG: (kcal * proteinShare) / 4,
      carbsG: 40,
      fatG: 15,
      fiberG: 5,
      estimated: false,
    },
    ...rest,
  };
}

/** `count` recipes for each meal, spread evenly over that meal's usual sizes. */
const library = (count, vary = () => ({})) =>
  MEALS.flatMap((meal) =>
    Array.from({ length: count }, (_, n) => {
      const [low, high] = KCAL[meal];
      return recipe(`${meal}-${n}`, meal, low + ((high - low) * (n + 0.5)) / count, vary(n));
    }),
  );

function plan(recipes, request = {}, job = {}) {
  const week = fillWeek({
    catalog,
    recipes,
    vectors: new Map(),
    taste: null,
    seed: 1,
    request: { weekStart: WEEK, servings: 2, diets: [], allergens: [], kcalGoal: 2000, ...request },
    ...job,
  });
  const meals = week.entries.map((entry) => ({ ...entry, recipe: recipes.find(({ id }) => id === entry.recipeId) }));
  const byDay = (nutrient) =>
    [...new Set(meals.map(({ date }) => date))].map((day) =>
      meals
        .filter(({ date }) => date === day)
        .reduce((sum, meal) => sum + meal.recipe.nutritionPerServing[nutrient], 0),
    );
  return { ...week, meals, byDay, distinct: new Set(meals.map(({ recipeId }) => recipeId)).size };
}

test('spec check 3: a vegan gets 28 vegan meals, each fit for its slot and free of their allergens', () => {
  const kinds = [
    { dietTags: ['vegan'] },
    { dietTags: ['vegetarian'] },
    { dietTags: ['vegan'], foods: ['groundnut oil'] },
    { dietTags: ['vegan'], foods: ['ketchup'] },
    { dietTags: ['vegan'], steps: ['Scatter with peanuts.'] },
  ];
  const { meals, notes } = plan(
    library(40, (n) => kinds[n % 5]),
    { diets: ['vegan'], allergens: ['peanut', 'tomato'] },
  );

  expect(new Set(meals.map(({ date, slot }) => date + slot)).size).toBe(28);
  for (const { recipeId, slot, servings } of meals) {
    const [meal, n] = recipeId.split('-');
    expect([meal, n % 5, servings]).toEqual([slot, 0, 2]);
  }
  expect(notes).toEqual([]);
});

test.each([1300, 1600, 2000, 2400, 2700])('every day is within a tenth of %i kcal, in a varied week', (kcalGoal) => {
  for (const seed of [1, 2, 3]) {
    const { byDay, distinct } = plan(library(20), { kcalGoal }, { seed });
    for (const kcal of byDay('kcal')) expect(Math.abs(kcal / kcalGoal - 1)).toBeLessThanOrEqual(0.1);
    expect(distinct).toBeGreaterThanOrEqual(14);
  }
});

test('a seed gives the same week again, and another seed another week', () => {
  const [first, again, other] = [7, 7, 8].map((seed) => plan(library(60), {}, { seed }).entries);
  expect(again).toEqual(first);
  expect(other).not.toEqual(first);
});

test('the week leans to a protein goal', () => {
  const recipes = library(60, (n) => ({ proteinShare: n % 3 === 0 ? 0.35 : 0.1 }));
  for (const grams of plan(recipes, { proteinG: 170 }).byDay('proteinG')) expect(grams).toBeGreaterThan(140);
});

test("the week leans to the cook's taste", () => {
  const recipes = library(30);
  const liked = (id) => id.split('-')[1] % 2 === 0;
  const vectors = new Map(
    recipes.map(({ id }, index) => {
      const vector = new Float32Array(recipes.length + 1);
      vector[0] = liked(id) ? 0.6 : 0;
      vector[index + 1] = liked(id) ? 0.8 : 1;
      return [id, vector];
    }),
  );
  const taste = new Float32Array(recipes.length + 1).fill(1, 0, 1);
  const { entries } = plan(recipes, {}, { vectors, taste });
  expect(entries.filter(({ recipeId }) => liked(recipeId)).length).toBeGreaterThan(22);
});

test('dishes that are nearly the same stay out of one day', () => {
  const recipes = library(8);
  const kind = (id) => id.split('-')[1] % 4;
  const vectors = new Map(recipes.map(({ id }) => [id, new Float32Array(4).fill(1, kind(id), kind(id) + 1)]));
  const { entries } = plan(recipes, {}, { vectors });
  expect(new Set(entries.map(({ date, recipeId }) => `${date} ${kind(recipeId)}`)).size).toBeGreaterThanOrEqual(26);
});

test('recipes that share their foods win over those that each need their own', () => {
  const rare = (index) => [1, 2, 3, 4, 5].map((n) => ({ name: `herb ${index}-${n}`, foodId: null }));
  const shared = ['onion', 'tomato', 'spinach', 'feta', 'lemon'];
  const recipes = library(24, () => ({ foods: shared })).map((one, index) =>
    index % 2 ? one : { ...one, ingredients: rare(index) },
  );
  const bought = new Set(plan(recipes).meals.flatMap(({ recipe }) => recipe.ingredients.map(({ name }) => name)));
  expect(bought.size).toBeLessThanOrEqual(15);
});

test('working days get quick breakfasts and lunches, and no day takes hours', () => {
  const { meals } = plan(library(30, (n) => ({ cookMin: [5, 40, 120][n % 3] })));
  const early = meals.slice(0, 20).filter(({ slot }) => slot === 'breakfast' || slot === 'lunch');
  expect(new Set(early.map(({ recipe }) => recipe.cookMin))).toEqual(new Set([5]));
  expect(meals.filter(({ recipe }) => recipe.cookMin > 60)).toEqual([]);
});

test('a cake for twelve is planned for twelve, but not for two', () => {
  const recipes = library(20, (n) => (n % 2 ? { servings: 12, steps: ['Bake for 10 minutes.'] } : {}));
  const cakes = (servings) => plan(recipes, { servings }).meals.filter(({ recipe }) => recipe.servings === 12);
  expect(cakes(2)).toEqual([]);
  expect(cakes(12)).not.toEqual([]);
});

test('a cocktail, a coffee or a relish is no snack, even when there is no other', () => {
  const recipes = [
    recipe('daiquiri', 'snack', 220, { foods: ['rum', 'lime'] }),
    recipe('affogato', 'snack', 220, { foods: ['espresso', 'vanilla ice cream'] }),
    recipe('relish', 'snack', 30),
  ];
  expect(plan(recipes).entries).toEqual([]);
});

test('a filled slot is left alone, and its day is fitted around it', () => {
  const { nutritionPerServing: nutrition } = recipe('feast', 'dinner', 1200);
  const { entries, byDay } = plan(library(20), { filled: [{ date: WEEK, slot: 'dinner', nutrition }] });
  expect(entries).toHaveLength(27);
  expect(entries).not.toContainEqual(expect.objectContaining({ date: WEEK, slot: 'dinner' }));
  expect(byDay('kcal')[0] + 1200).toBeLessThanOrEqual(2200);
});

test('with one recipe a meal, it repeats and says so', () => {
  const { entries, notes } = plan(library(1));
  expect(entries).toHaveLength(28);
  expect(notes).toEqual([expect.stringContaining('repeat')]);
});

test('a meal with no suitable recipe stays empty and is explained', () => {
  const recipes = [
    ...library(20).filter(({ id }) => !id.startsWith('snack')),
    recipe('nuts', 'snack', 200, { foods: ['peanuts'] }),
  ];
  const { entries, notes } = plan(recipes, { allergens: ['peanut'] });
  expect(entries).toHaveLength(21);
  expect(notes).toEqual([expect.stringContaining('No snack')]);
});

test('a goal out of reach is explained, and costs no variety', () => {
  const { distinct, notes } = plan(library(20), { kcalGoal: 5000 });
  expect(distinct).toBeGreaterThanOrEqual(20);
  expect(notes).toEqual([expect.stringContaining('every day is more than 10% under your 5000 kcal goal')]);
});

test('an empty library gives no entries and a note for each meal', () => {
  expect(plan([])).toMatchObject({ entries: [], notes: { length: 4 } });
});
