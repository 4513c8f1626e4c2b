import { aisleOf, ingredientsInStep, localFoodName, localStep } from '@meal-planner/kitchen';
import { describe, expect, it } from 'vitest';
import { catalog, recipeOf } from './kitchen.ts';

describe('matching a name', () => {
  it.each([
    ['AUBERGINES', 'eggplant'],
    ['creme fraiche', 'crème fraîche'],
    ['chiken brests', 'chicken breast'],
    ['mozarella', 'mozzarella'],
    ['Acme finely chopped red onions', 'red onion'],
    ['skinless, boneless chicken thighs', 'chicken thigh'],
    ['chicken or vegetable stock', 'chicken stock'],
    ['Parmigiano-Reggiano cheese', 'parmesan'],
    ['serrano chile peppers', 'serrano'],
    ['cauliflower steaks', 'cauliflower'],
    ['flour, almond', 'almond flour'],
    ['chocolate milk', 'chocolate milk'],
    ['greenbeans', 'green bean'],
    ['uncooked shrimp', 'shrimp'],
    ['steamed basmati rice', 'cooked rice'],
  ])('reads %s as %s', (text, name) => expect(catalog.match(text)?.name).toBe(name));

  it.each(['zorblax', 'apple thingamajig', 'Waldorf salad', 'stuffed mushrooms', 'dish soap', ''])(
    'finds no food in "%s"',
    (text) => {
      expect(catalog.match(text)).toBeUndefined();
    },
  );

  it('suggests the shortest names first', () => expect(catalog.suggest('toma', 3)[0].name).toBe('tomato'));

  it.each([
    ['2% milk', 'Dairy'],
    ['frozen raspberries', 'Frozen'],
    ['light bulbs for the hall', 'Other'],
  ])('shelves %s under %s', (name, aisle) => expect(aisleOf(catalog, name)).toBe(aisle));
});

describe('foods in a step', () => {
  it.each([
    ['Add the rice, wine and sweet potatoes.', ['rice', 'wine', 'sweet potatoes']],
    ['Toast the pine nuts, then serve on toast.', ['pine nuts', 'toast']],
    ['Stir until bright green.', []],
  ])('%s', (step, texts) => expect(catalog.mentions(step).map(({ text }) => text)).toEqual(texts));

  it('links short names to the listed ingredients', () => {
    const { ingredients } = recipeOf([
      '1 tbsp olive oil',
      '1 tsp sesame oil',
      '2 red onions',
      '200 ml oat milk',
      '1 zorblax',
    ]);
    const named = (step) => ingredientsInStep(catalog, step, ingredients).map(({ name }) => name);
    expect(named('Soften the onions in the olive oil.')).toEqual(['olive oil', 'red onions']);
    expect(named('Pour the milk over the zorblax.')).toEqual(['oat milk', 'zorblax']);
  });
});

describe("the cook's country", () => {
  it.each([
    ['eggplant', 2, 'piece', 'GB', 'aubergines'],
    ['eggplant', 1, 'piece', 'US', 'eggplant'],
    ['eggplant', 2, 'piece', 'AU', 'eggplants'],
    ['cilantro', 10, 'g', 'AU', catalog.byName('cilantro').uk],
    ['eggs', 1, 'piece', 'US', 'egg'],
    ['carrot', 200, 'g', 'US', 'carrots'],
    ['cabbage', 300, 'g', 'US', 'cabbage'],
    ['zorblax', 2, 'piece', 'GB', 'zorblax'],
  ])('shows %s (%d %s) in %s as %s', (name, quantity, unit, country, shown) => {
    expect(localFoodName(catalog, { name, foodId: null, quantity, unit }, country)).toBe(shown);
  });

  it.each([
    ['Heat the oven to 180 °C.', 'Heat the oven to 350 °F.'],
    ['Roast at 220 °C until it is 74 °C inside.', 'Roast at 425 °F until it is 165 °F inside.'],
    ['Heat the oil to 170 °C.', 'Heat the oil to 338 °F.'],
    ['Cut into 2 cm chunks and line a 20 × 30 cm tin.', 'Cut into ¾ inch chunks and line an 8 × 12 inch tin.'],
  ])('turns "%s" imperial', (step, shown) => {
    expect(localStep(catalog, step, { units: 'imperial', country: 'US' })).toBe(shown);
  });

  it('names foods in steps as the list does', () => {
    expect(localStep(catalog, 'Add the chili flakes and red chilies.', { units: 'metric', country: 'GB' })).toBe(
      'Add the chilli flakes and red chillies.',
    );
    expect(localStep(catalog, 'Halve the eggplants and a zucchini.', { units: 'metric', country: 'GB' })).toBe(
      'Halve the aubergines and a courgette.',
    );
  });
});
