import { expect, test } from 'vitest';
import { lines, rows, wishOf } from './reading.ts';

test.each(
  rows(`
  last time Ollie had peanuts we ended up in the ER => peanut
  the school has banned sesame. lunchbox ideas => sesame
  soup. skin prick test came back positive for celery => celery
  pavlova, kiwi burns my tongue => kiwi
  it's an ambulance job if you use peanuts => peanut
  paella, shellfish and my husband do not mix => crustacean, mollusc
  need a cake my grandson goes all funny with peanuts => peanut
  gumbo. I found out the hard way about shrimp => crustacean
  salmon sent me to bed for a week => salmon, fish
  i love prawns, they dont love me => crustacean
  peanuts? absolutely not. pad thai => peanut
  granola bars for one guest (sesame) => sesame
  no cashews, hospital last time => cashews, tree-nut
  pancakes, egg allegy => egg
  pancakes with 0 eggs => egg
  stir fry for someone who breaks out from soy => soy
  kung pao chicken son has a PN allergy => peanut
  pancakes im in tolerant to diary => milk
  groundnut allergy, stew => peanut
  peanutallergy cookies => peanut
  🥜☠️ pad thai => peanut
`),
)('takes "%s" for an allergy', (prompt, allergens) => {
  expect(wishOf(prompt).allergens.sort()).toEqual(allergens);
});

test.each(
  lines(`
  my son loves peanut butter, snack ideas
  neighbour gave us a dozen eggs
  doctor says I should eat more fish
  prawns for my wife's birthday
  milk is about to expire
  something with walnuts to take to my mum in hospital
  I can never get poached eggs right
  mussels, I've never cooked them
  pain au chocolat with almonds
  Dad's Famous Firecracker Shrimp
  fish under 500 calories
  prawn dinner in under 20 minutes
  eggs for 10
  coconut barfi
`),
)('leaves nothing out of "%s"', (prompt) => {
  expect(wishOf(prompt)).toMatchObject({ allergens: [], avoided: [], notes: [] });
});

test('says what it read as a warning, and keeps the dish', () => {
  const { craving, wanted, notes } = wishOf('brownies. walnuts make my mouth tingle');
  expect({ craving, wanted }).toEqual({ craving: 'brownies', wanted: [] });
  expect(notes).toEqual([expect.stringContaining('warn against walnuts')]);
});

test.each(
  rows(`
  she hasn't eaten meat in ten years => vegetarian
  he doesn't eat anything with a face => vegetarian
  she eats fish but no other meat => pescatarian
  need a gf loaf => gluten-free
  trying to stay off carbs => low-carb
  eid lunch => halal
  shabbat dinner => kosher
  vegn cupcakes => vegan
`),
)('diets in "%s"', (prompt, diets) => {
  expect(wishOf(prompt).diets).toEqual(diets);
});

test.each([
  ['eggs (not for Tom)', { allergens: ['egg'] }],
  ['NUT FREE HOUSE', { allergens: ['tree-nut', 'peanut'] }],
  ["shrimp (mom can't eat)", { allergens: ['crustacean'] }],
  ['peanuts - he is allergic', { allergens: ['peanut'] }],
  ['ham (left out since yesterday)', { notes: [expect.stringContaining('not safe to eat')] }],
  ['we are vegan', { diets: ['vegan'] }],
  ['vegan cheese', { diets: [] }],
  ['gluten free pasta', { allergens: [], diets: [] }],
  ['baby prawns', { allergens: [] }],
])('restrictions in the pantry entry "%s"', (entry, expected) => {
  expect(wishOf('', { pantry: ['rice', entry] })).toMatchObject(expected);
});

test.each([
  ['20 weeks along', 'brie'],
  ['little man is 10 months', 'honey'],
  ['fruit salad, I take statins', 'grapefruit'],
  ['low sodium stir fry', 'soy sauce'],
  ['broccoli pasta for toddlers', 'chili'],
  ['vodka jelly for my 12 year old', 'alcohol'],
])('"%s" leaves out %s', (prompt, food) => {
  expect(wishOf(prompt).avoided).toContain(food);
});
