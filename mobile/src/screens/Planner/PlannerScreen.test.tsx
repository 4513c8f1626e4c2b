import { act, screen } from '@testing-library/react-native';
import { goTo, openApp, press, restartApp, setOnline, type } from '../../../test/app.tsx';
import { refusal } from '../../../test/fakeApi.ts';
import { anIngredient, aRecipe } from '../../../test/recipes.ts';
import { planMeal } from '../../store/plans.ts';

const chicken = aRecipe({
  id: 'chicken',
  title: 'Roast chicken',
  cuisine: 'French',
  servings: 2,
  mealTypes: ['dinner'],
  ingredients: [anIngredient('chicken', 250, 'g')],
  steps: ['Heat the oven to 200 °C.', 'Roast the chicken.'],
  allergenTags: [],
  nutritionPerServing: { ...aRecipe().nutritionPerServing, kcal: 600 },
});
const entry = (date, recipeId, servings = 2, slot = 'dinner') => ({ date, slot, recipeId, servings });

async function openPlanner(entries = [], records = {}) {
  jest.useFakeTimers({ now: new Date(2027, 0, 6, 12), advanceTimers: true });
  const opened = await openApp({
    library: [chicken, aRecipe()],
    records: {
      settings: { region: { kind: 'region', country: 'US', units: 'metric' } },
      entries: Object.fromEntries(entries.map((data) => [`${data.date}:${data.slot}`, data])),
      ...records,
    },
  });
  await goTo('Tabs', { screen: 'Planner' });
  return opened;
}
const find = (name, role = 'button') => screen.findByRole(role, { name });

test('a meal opens, and cooks, at the servings that it was planned for', async () => {
  await openPlanner([entry('2027-01-04', 'chicken', 5)]);
  await press('Monday dinner: Roast chicken');
  await press('Open recipe');
  expect(await screen.findByText('625 g')).toBeOnTheScreen();

  await press('Cook mode');
  expect(screen.queryByText('Roast the chicken.')).toBeNull();
  await press('Next step');
  expect(await screen.findByText('For 5 servings')).toBeOnTheScreen();
  expect(screen.getByText('625 g')).toBeOnTheScreen();
});

test('Sunday belongs to the week before, in the grid, the total and the list', async () => {
  await openPlanner([entry('2027-01-03', 'chicken')]);
  expect(await screen.findByText('Nothing planned yet')).toBeOnTheScreen();
  await press('Previous week');
  expect(await find('Sunday dinner: Roast chicken')).toBeOnTheScreen();
  expect(screen.getAllByText('600 kcal')).toHaveLength(2);
  await press('Make shopping list');
  expect(await find('Chicken, 250 g', 'checkbox')).toBeOnTheScreen();
});

test('offline, a slot is replaced from saved recipes or cleared, and stays so after a restart', async () => {
  await openPlanner([entry('2027-01-04', 'chicken'), entry('2027-01-05', 'pancakes')]);
  await find('Tuesday dinner: Pancakes');
  await setOnline(false);
  expect(await find('Auto-fill')).toBeDisabled();
  await press('Monday dinner: Roast chicken');
  await press('Replace');
  await press(/American/);
  await press('Tuesday dinner: Pancakes');
  await press('Clear slot');

  await restartApp();
  await goTo('Tabs', { screen: 'Planner' });
  expect(await find('Monday dinner: Pancakes')).toBeOnTheScreen();
  expect(await find('Tuesday dinner: add a meal')).toBeOnTheScreen();
});

test('auto-fill drops a flagged recipe, and spares a slot that was filled while it ran', async () => {
  const { api } = await openPlanner([], { allergens: { egg: { name: 'egg' } } });
  let reply;
  api.routes['POST /plan/autofill'] = () => new Promise((resolve) => (reply = resolve));
  await press('Auto-fill');
  await act(() => planMeal({ date: '2027-01-04', slot: 'dinner' }, aRecipe(), 2));
  const entries = [entry('2027-01-04', 'chicken'), entry('2027-01-05', 'chicken'), entry('2027-01-06', 'pancakes')];
  await act(async () => reply({ entries, recipes: [chicken, aRecipe()], notes: [] }));

  expect(await find('Tuesday dinner: Roast chicken')).toBeOnTheScreen();
  expect(await find('Monday dinner: Pancakes. Contains egg')).toBeOnTheScreen();
  expect(await find('Wednesday dinner: add a meal')).toBeOnTheScreen();
  expect(await screen.findByText(/were left out/)).toBeOnTheScreen();
});

test("a failed auto-fill gives the server's reason and a Retry", async () => {
  const { api } = await openPlanner();
  api.routes['POST /plan/autofill'] = () => Promise.reject(refusal('autofill_limit', 'Try again tomorrow.'));
  await press('Auto-fill');
  expect(await screen.findByText('Try again tomorrow.')).toBeOnTheScreen();
  await press('Retry');
  expect(api.callsTo('POST /plan/autofill')).toHaveLength(2);
});

test('making the list again keeps ticks and manual items, which stay as they were typed', async () => {
  await openPlanner([entry('2027-01-04', 'chicken')]);
  await find('Monday dinner: Roast chicken');
  await press('Make shopping list');
  await press('Chicken, 250 g', 'checkbox');
  await type('Add an item', 'orange juice 1.5 l');
  await press('Add');

  await act(() => planMeal({ date: '2027-01-07', slot: 'dinner' }, chicken, 4));
  await press('Update list');
  expect(await find('Chicken, 750 g, 500 g more needed', 'checkbox')).toBeChecked();
  expect(await find('orange juice 1.5 l', 'checkbox')).not.toBeChecked();
  expect(screen.queryByText('The plan has changed')).toBeNull();
});

test('a recipe that cannot be loaded is reported, and costs the list no line', async () => {
  const line = {
    weekStart: '2027-01-04',
    name: 'rice',
    quantity: 300,
    unit: 'g',
    category: 'Grains',
    checked: true,
    manual: false,
  };
  await openPlanner([entry('2027-01-04', 'unknown')], { shopping: { '2027-01-04:rice:mass': line } });
  await press('Make shopping list');
  expect(await screen.findByText('1 planned meal is not on this list')).toBeOnTheScreen();
  expect(await find('Rice, 300 g', 'checkbox')).toBeChecked();
});

test("a second dinner is offered the next free evening, not the first one's", async () => {
  await openPlanner([entry('2027-01-06', 'pancakes'), entry('2027-01-07', 'pancakes')]);
  await goTo('Recipe', { id: 'chicken' });
  await press('Add to plan');
  expect(await find('Add to Friday dinner')).toBeOnTheScreen();
  expect(screen.queryByText(/^Replaces/)).toBeNull();
});

test('the list points out what the pantry holds, however it was typed', async () => {
  const eggs = { name: 'Free-range eggs', category: 'Dairy', source: 'manual', addedAt: new Date().toISOString() };
  await openPlanner([entry('2027-01-04', 'pancakes', 4)], { pantry: { eggs } });
  await find('Monday dinner: Pancakes');
  await press('Make shopping list');
  expect(await find('Eggs, 2, Some in your pantry', 'checkbox')).not.toBeChecked();
  expect(await find('Milk, 300 ml', 'checkbox')).toBeOnTheScreen();
});
