import { libraryRecipes, pantryUse } from '@meal-planner/kitchen/server';
import { describe, expect, it } from 'vitest';
import { compose, cookbook, larder } from './cooking.ts';

const listOf = (recipe) => recipe.ingredients.map(({ name }) => name).join(', ');
const from = (pantry, request = {}) => compose('', { pantry: pantry.split(', '), servings: 4, ...request });
const toBuy = ({ wish, recipe }) => pantryUse(larder.catalog, wish, recipe).missing;

describe('a request for a dish', () => {
  it.each([
    ['another main food in its name', 'mushroom wellington', /mushroom wellington/i, /beef/],
    ['a protein that it does not take', 'jackfruit carnitas', /jackfruit/i, /pork/],
    ['a vegetable in place of its meat', 'sweet potato enchiladas', /sweet potato/i, /chicken (?!stock)|chicken$/],
    ['a vegetable before a bare kind', 'beet burgers', /beet burgers/i, /beef/],
    ['a vegetable beside it', 'cottage pie with broccoli', /beef cottage pie/i, /lentil/],
    ['a food word that is only its name', 'wiener schnitzel', /schnitzel/i, /hot dog/],
    ['a side after its kind', 'turkey burger and slaw', /burger/i, /beef/],
    ['another dish as its flavour', 'sesame chicken traybake', /traybake/i, /cornstarch/],
    ['a way of cooking', 'grilled mackerel', /^grilled/i, /stock/],
    ['a kind that a sauce is named for', 'salmon stew', /salmon/i, /peanut/],
    ['only its plainest name', 'tomato soup', /^tomato/i, /barley/],
    ['a name that an open dish could take', 'chicken curry', /home-style/i, /spinach/],
    ['a way with one vegetable', 'roasted broccoli', /roast broccoli$/i, /chickpea/],
    ['a vegetable whose first word names a dish', 'green bean curry', /bean/i, /chicken (?!stock)|chicken,/],
    ['a vegetable whose last word names a dish', 'sweet potato salad', /^(?!potato)/i, /(?<!sweet )potato/],
    ['a side after its meat', 'salmon and new potatoes', /^(?!buttered).*salmon/i, /rice/],
    ['one vegetable and a kind', 'mushroom curry', /mushroom/i, /chicken (?!stock)|chicken,/],
    ['a name that is also a food', 'red pepper hummus', /^hummus/i, /plantain/],
    ['milk in both it and its side', 'meatloaf', /mashed potatoes/, /rice/],
  ])('is understood with %s', (_, prompt, title, absent) => {
    const { recipe } = compose(prompt);
    expect(recipe.title).toMatch(title);
    expect(listOf(recipe)).not.toMatch(absent);
  });

  it.each([
    ['a diet', 'beef wellington', { diets: ['vegetarian'] }, /could not be made vegetarian/],
    ['an allergy', 'cheese soufflé', { allergens: ['egg'] }, /could not be made safe for the egg allergy/],
    ['the time', 'beef bourguignon', { maxTimeMin: 30 }, /could not be made in 30 minutes/],
    ['an appliance', 'air fryer risotto', {}, /no air fryer version/],
    ['a cuisine', 'korean moussaka', {}, /no "Korean" version/],
    ['a flavour', 'buffalo risotto', {}, /no "buffalo" version/],
  ])('says when %s stood in the way', (_, prompt, request, note) => {
    expect(compose(prompt, request).recipe.origin.notes.join(' ')).toMatch(note);
  });

  it('keeps satay noodles for a peanut allergy, on a seed butter', () => {
    const { recipe, fit } = compose('satay noodles', { allergens: ['peanut'] });
    expect(fit).toBe('exact');
    expect(listOf(recipe)).toMatch(/sunflower seed butter/);
  });

  it.each([
    ['something to impress the in-laws', /showpiece|elegant|guests|impress/],
    ['breakfast to make the night before', /ahead|waiting|wake/],
    ['skint until friday', /cheap|thrifty/],
  ])('suits the occasion in "%s"', (prompt, about) => {
    expect(compose(prompt).dish.about).toMatch(about);
  });

  it('draws on the whole cookbook when nothing is asked for', () => {
    const files = [1, 2, 3, 4, 5, 6].map((n) => compose('no liver', { seed: n * 123_456_789 }).dish.file);
    expect(files.filter((file) => !/african|american/.test(file)).length).toBeGreaterThan(2);
  });

  it('gives fibre when it is asked for', () => {
    expect(compose('high fibre breakfast').recipe.nutritionPerServing.fiberG).toBeGreaterThan(8);
  });

  it('gives nothing cured for a healthy breakfast', () => {
    expect(listOf(compose('healthy breakfast').recipe)).not.toMatch(/bacon|sausage|ham\b/);
  });

  it('puts no olive oil on an Asian plate', () => {
    for (const prompt of ['teriyaki chicken', 'miso glazed pork', 'gochujang salmon with green beans'])
      expect(listOf(compose(prompt).recipe)).not.toMatch(/olive oil/);
  });
});

describe('a pantry', () => {
  const FRIDGE =
    'milk, eggs, cheddar, cola, ketchup, apples, grapes, carrots, lettuce, tomatoes, chicken breast, yogurt';

  it('is used by a cook who is short of money', () => {
    const { recipe } = compose('im broke', { pantry: ['canned tuna', 'pasta', 'frozen peas'] });
    expect(listOf(recipe)).toMatch(/tuna/);
  });

  it('gives a family a hot dinner, and leaves the fruit to be eaten', () => {
    const { recipe, dish } = from(FRIDGE);
    expect(dish.kind.name).not.toBe('salad');
    expect(listOf(recipe)).toMatch(/chicken/);
    expect(listOf(recipe)).not.toMatch(/grape/);
  });

  it('makes no family wait for omelettes', () => {
    expect(from('eggs, ham, spinach, mushrooms, cheddar').recipe.title).not.toMatch(/omelette/);
  });

  it('makes a meal of a few vegetables, with at most one thing to buy', () => {
    const composed = from('eggplant, onion, garlic');
    expect(composed.recipe.nutritionPerServing.kcal).toBeGreaterThan(350);
    expect(toBuy(composed).length).toBeLessThanOrEqual(1);
  });

  it('takes juice from its limes', () => {
    const composed = compose('guacamole', { pantry: ['avocados', 'limes'] });
    expect(listOf(composed.recipe)).toMatch(/lime juice/);
    expect(toBuy(composed)).not.toContain('lime juice');
  });

  it('makes no gravy for tofu, and no side of celery', () => {
    expect(listOf(from('tofu, kimchi, rice, cheese').recipe)).not.toMatch(/flour/);
    expect(from('whole chicken, carrots, celery, lemons').recipe.title).not.toMatch(/celery/);
  });

  it('puts one starch in a soup', () => {
    const { recipe } = compose('spiced soup', { pantry: ['chicken thighs', 'potatoes', 'rice', 'canned tomatoes'] });
    expect(listOf(recipe).match(/potato|rice/g)).toHaveLength(1);
  });

  it('changes the sauce when asked again', () => {
    const first = from('tempeh, rice, honey');
    const recent = [{ dishId: first.dish.id, title: first.recipe.title }];
    expect(first.recipe.title).toMatch(/honey-garlic/i);
    expect(from('tempeh, rice, honey', { recent }).recipe.title).not.toMatch(/honey-garlic/i);
  });
});

describe('the wording of the library', () => {
  const recipes = libraryRecipes(larder, cookbook).map(({ recipe }) => recipe);
  const lines = recipes.flatMap(({ ingredients }) => ingredients);
  const steps = recipes.flatMap((recipe) => recipe.steps);

  it.each([
    [
      'fussy share of the salt',
      /(?:thirds|quarters) of the (?:remaining )?salt|(?:third|quarter) of the remaining salt/,
    ],
    ['count that scaling would make false', /\b(?:into|shape|roll|cut|drop|make) \d+ (?!cm|mm|×)[a-z]/i],
    ['step for putting out bread', /into thick pieces for the table/],
  ])('has no %s', (_, fault) => {
    expect(steps.filter((step) => fault.test(step))).toEqual([]);
  });

  it('has no "4 fillets cod" and no "1 can canned tomatoes"', () => {
    expect(lines.filter(({ unit, name }) => unit === 'fillet' || (unit === 'can' && /^canned/.test(name)))).toEqual([]);
  });

  it('says what each line of water is for', () => {
    const { ingredients } = compose('kung pao chicken').recipe;
    expect(ingredients.filter(({ foodId }) => foodId === 'water').map(({ note }) => note)).toEqual([
      'for the rice',
      null,
    ]);
  });

  it('scales to amounts that a cook would write, in a pan that holds them', () => {
    const { recipe } = compose('chicken fricassee', { servings: 11 });
    expect(recipe.ingredients.filter(({ quantity }) => quantity > 1000 && quantity % 100 > 0)).toEqual([]);
    expect(recipe.steps.join(' ')).toMatch(/a large saucepan/);
  });
});
