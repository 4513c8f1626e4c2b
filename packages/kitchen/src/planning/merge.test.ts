import { loadLarder } from '@meal-planner/data';
import { expect, test } from 'vitest';
import { analyzeLines } from '../analysis/index.ts';
import { mergeNeeds } from './merge.ts';

const larder = loadLarder();

const meal = (lines, { serves = 2, planned = serves } = {}) => ({
  servings: planned,
  recipe: { servings: serves, ...analyzeLines(larder, { servings: serves, lines }) },
});
const needs = (...meals) => mergeNeeds(larder.catalog, meals);
const amounts = (...meals) => needs(...meals).map(({ quantity, unit }) => `${quantity} ${unit}`);

test('spec check 6: 1 cup and 120 ml of milk make one line of 360 ml under Dairy', () => {
  expect(needs(meal(['1 cup milk']), meal(['120 ml milk']))).toMatchObject([
    { name: 'milk', quantity: 360, unit: 'ml', category: 'Dairy' },
  ]);
});

test.each([
  [['3 eggs', '2 eggs'], ['5 piece']],
  [['2 large eggs', '1 egg'], ['3 piece']],
  [['1 lemon', '2 lemons', '0.5 lemon'], ['4 piece']],
  [
    ['1 sweet potato', '3 sweet potatoes', '2 potatoes'],
    ['4 piece', '2 piece'],
  ],
  [
    ['200 g peas', '2 pears', '400 g chickpeas', '50 g peanuts'],
    ['200 g', '2 piece', '400 g', '50 g'],
  ],
  [['350 g kidney beans', '350 g kidney beans'], ['700 g']],
  [['1 aubergine', '2 eggplants'], ['3 piece']],
  [['1 lb carrots', '0.5 kg carrots'], ['953.6 g']],
  [
    ['200 g flour', '1 cup flour'],
    ['200 g', '240 ml'],
  ],
  [
    ['3 cloves garlic', '1 head garlic'],
    ['3 clove', '1 head'],
  ],
  [['1 tbsp olive oil', '3 tsp olive oil'], ['2 tbsp']],
  [['salt, to taste', '1 pinch salt', '1 tsp salt'], ['1 tsp']],
  [['salt, to taste', 'salt, to taste'], ['null null']],
  [['1 zorbleberry cake', '2 Zorbleberry cakes'], ['3 piece']],
  [
    ['100 ml beef stock', '200 ml celery-free beef stock'],
    ['100 ml', '200 ml'],
  ],
  [['500 ml water', '200 ml boiling water', '1 tbsp honey (optional)'], []],
  [['200 ml coconut water'], ['200 ml']],
])('meals with %j need %j', (lines, expected) => {
  expect(amounts(...lines.map((line) => meal([line])))).toEqual(expected);
});

test.each([
  [['2 eggs', '3 egg yolks', '2 egg whites', '2 boiled eggs'], ['7 egg']],
  [['1 lemon', '6 tbsp lemon juice', '2 tsp lemon zest'], ['3 lemon']],
  [['juice of 2 limes', 'zest of 1 lime'], ['2 lime']],
  [['2 tbsp freshly squeezed lime juice'], ['1 lime']],
  [['500 g cooked rice', '100 g long-grain rice'], ['280 long-grain rice']],
  [['200 g cooked spaghetti'], ['86 spaghetti']],
  [['200 g cooked gluten-free pasta'], [expect.stringContaining('gluten-free')]],
  [['200 ml orange juice'], ['200 orange juice']],
  [['120 ml espresso'], ['null espresso']],
  [['100 ml reserved pasta water', '1 cup ice cubes'], []],
])('for %j a shopper buys %j', (lines, expected) => {
  expect(needs(meal(lines)).map(({ quantity, name }) => `${quantity} ${name}`)).toEqual(expected);
});

test('a variety keeps its name', () => {
  expect(needs(meal(['100 g black rice']), meal(['50 g black rice']))).toMatchObject([
    { name: 'black rice', quantity: 150 },
  ]);
});

test('a recipe for 4 with 300 g of pasta, planned for 6, needs 450 g', () => {
  expect(amounts(meal(['300 g pasta'], { serves: 4, planned: 6 }))).toEqual(['450 g']);
});

test('shares of a lemon are added before they are rounded up', () => {
  const fifth = meal(['1 lemon'], { serves: 5, planned: 1 });
  expect(amounts(...Array(15).fill(fifth))).toEqual(['3 piece']);
});
