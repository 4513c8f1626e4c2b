import {
  buildCookbook,
  cookPlate,
  defaultPlate,
  finishDraft,
  NO_DEMANDS,
  optionName,
  withOption,
} from '@meal-planner/kitchen/server';
import { load } from 'js-yaml';
import { describe, expect, it } from 'vitest';
import { larder } from './kitchen.ts';

const documents = (text) => [{ file: 'test', content: load(text) }];
const cookbook = buildCookbook(larder.catalog, {
  kinds: { traybake: { taste: 'savoury', words: [] } },
  swaps: { alike: [], 'may-be-left-out': [], 'stand-ins': [] },
  handling: documents(`
- { foods: [salmon], classes: [protein], serving: 140, unit: fillet, roast: '10 | patted dry | easy to flake' }
- { foods: [chicken thigh], classes: [protein], serving: 160, roast: '25 | opened flat | browned' }
- { foods: [firm tofu], classes: [protein], serving: 140, first: 'Press {it} dry.', roast: '25 | in cubes | golden' }
- { foods: [potato], roast: '40 | in chunks | tender' }
- { foods: [cabbage], roast: '25 | in wedges | charred' }
`),
  components: documents(`
- name: Lemon yogurt
  type: dip
  serves: 2
  prep: 2
  roles: { yogurt: 100 g plain yogurt, lemon: 2 tsp lemon juice, salt: 1 pinch salt }
  steps: Stir {yogurt} with {lemon,salt}.
`),
  dishes: documents(`
- name: Traybake
  title: Roast {main} and {veg}
  about: plain
  cuisine: British
  kind: traybake
  meals: [dinner]
  serves: 2
  prep: 10
  roles:
    main (roast): 2 fillets salmon | @protein
    veg (roast): 400 g potatoes + 400 g cabbage
    oil: 2 tbsp olive oil
    salt: 0.75 tsp salt
    cheese: none | 80 g feta
    dip: use lemon yogurt
  steps: |
    oven: 220
    Toss {veg} with {oil/2,salt}. Rub {main} with {oil}.
    leave: {cook main,veg}
    Lift onto plates[ and scatter with {cheese}].
- { name: Broken, about: x, cuisine: British, kind: traybake, meals: [dinner], serves: 2, prep: 1, roles: { a: 1 unobtainium }, steps: x }
`),
});
const [dish] = cookbook.dishes;

function render(fills = {}, servings = 2) {
  const plate = dish.roles.reduce((sofar, role) => {
    const option = role.options.find((choice) => optionName(choice) === fills[role.name]);
    return option ? withOption(sofar, role, option) : sofar;
  }, defaultPlate(dish));
  const { recipe, faults } = cookPlate({ larder, cookbook }, plate, { servings });
  expect(faults).toEqual([]);
  return recipe;
}
const saltOf = (recipe) => recipe.ingredients.find(({ foodId }) => foodId === 'salt').grams;

describe('rendering a dish', () => {
  it('staggers a tray, fits the side in and words the shares', () => {
    expect(render()).toMatchObject({
      title: 'Roast salmon, potatoes and cabbage with lemon yogurt',
      cookMin: 40,
      steps: [
        'Heat the oven to 220 °C.',
        'Toss the potatoes and cabbage with half the oil and most of the salt. Rub the salmon with the remaining oil.',
        'Spread the potatoes on the tray and roast for 15 minutes.',
        'Turn what is on the tray, add the cabbage and roast for 15 minutes more.',
        'Turn what is on the tray, add the salmon and roast for 10 minutes more, until the salmon is easy to flake (63 °C inside) and the potatoes are tender.',
        'Meanwhile, stir the yogurt with the lemon juice and the remaining salt.',
        'Lift onto plates. Serve with the lemon yogurt.',
      ],
    });
  });

  it('lets a filler bring its own cut, time, temperature and first step', () => {
    expect(render({ main: 'chicken thigh' }).steps.join(' ')).toMatch(/74 °C inside/);
    const tofu = render({ main: 'firm tofu' });
    expect(tofu.steps[1]).toBe('Press the tofu dry.');
    expect(tofu.steps.join(' ')).not.toMatch(/°C inside/);
    expect(tofu.ingredients).toContainEqual(
      expect.objectContaining({ name: 'firm tofu', note: 'in cubes', quantity: 275 }),
    );
  });

  it('adds less salt beside a salty filler', () => {
    expect(saltOf(render({ cheese: 'feta' }))).toBeLessThan(saltOf(render()) * 0.7);
  });

  it('names an entry that cannot be read', () => {
    expect(cookbook.problems).toEqual([{ file: 'test', message: 'Broken: "unobtainium" is not in the catalog' }]);
  });
});

describe('the checks', () => {
  const faultsWith = (change, demands = {}) => {
    const recipe = render({ main: 'chicken thigh' });
    return finishDraft(larder, { ...recipe, ...change(recipe) }, { ...NO_DEMANDS, ...demands }).faults.join('; ');
  };
  const rewording =
    (from, to) =>
    ({ steps }) => ({ steps: steps.map((step) => step.replace(from, to)) });

  it.each([
    ['poultry with no temperature', rewording(' (74 °C inside)', ''), {}, /inner temperature of 74/],
    ['an unlisted food', rewording('Lift onto plates', 'Add the mushrooms'), {}, /mushrooms, which is not listed/],
    ['an unused food', rewording(/cabbage/g, 'rest'), {}, /never uses the cabbage/],
    [
      'an allergen only in a step',
      rewording('Lift onto plates', 'Drizzle with tahini'),
      { allergens: ['sesame'] },
      /holds sesame/,
    ],
    ['a hidden allergen', () => ({}), { allergens: ['dairy'] }, /holds dairy: plain yogurt/],
    ['meat with milk', () => ({}), { diets: ['kosher'] }, /is not kosher/],
    ['a step longer than the recipe', () => ({ prepMin: 1, cookMin: 1 }), {}, /longer than the whole/],
    ['a missing oven', () => ({}), { lacksEquipment: ['oven'] }, /needs the oven/],
    ['keeping it in a cupboard', rewording('Lift onto plates', 'Store in a cupboard for 6 months'), {}, /unchilled/],
  ])('catch %s', (_, change, demands, fault) => {
    expect(faultsWith(change, demands)).toMatch(fault);
  });
});
