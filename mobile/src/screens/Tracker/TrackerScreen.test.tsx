import { screen } from '@testing-library/react-native';
import { goTo, openApp, press, setOnline, type } from '../../../test/app.tsx';
import { aRecipe } from '../../../test/recipes.ts';
import { readRecords } from '../../store/records.ts';

const serving = (kcal, fiberG = 0) => ({ kcal, proteinG: 0, carbsG: 0, fatG: 0, fiberG, estimated: false });
const log = (title, date, kcal, rest = {}) => ({
  title,
  date,
  slot: 'lunch',
  recipeId: null,
  portion: 1,
  perServing: serving(kcal),
  ...rest,
});
const bar = (name) => screen.findByRole('radio', { name });

async function openTracker(options = {}) {
  jest.useFakeTimers({ now: new Date(2027, 2, 16, 12), advanceTimers: true });
  await openApp(options);
  await goTo('Tabs', { screen: 'Tracker' });
}

test("editing and deleting yesterday's logs changes its total and its bar", async () => {
  await openTracker({ records: { logs: { a: log('Soup', '2027-03-15', 400), b: log('Pie', '2027-03-15', 650) } } });
  await press(/^Monday,? 15 Mar: 1050 kcal$/, 'radio');
  await press(/Soup/);
  await type('Calories (kcal)', '300');
  await press('Save');
  await press(/Pie/);
  await press('Delete log');
  await press('Delete');

  expect(await bar(/^Monday,? 15 Mar: 300 kcal$/)).toBeChecked();
  expect(screen.getAllByText('300')).toHaveLength(2);
});

test('a log of 3 portions is unchanged by saving it again, even after its recipe has changed', async () => {
  const logs = { a: log('Pancakes', '2027-03-16', 210, { recipeId: 'pancakes', portion: 3 }) };
  await openTracker({ records: { logs }, library: [aRecipe()] });
  await press(/Pancakes/);
  await press('Save');
  expect(await screen.findByText('Logged 630 kcal')).toBeOnTheScreen();
  expect(await bar(/^Tuesday,? 16 Mar: 630 kcal$/)).toBeChecked();
});

test('1,5 portions add one and a half times the fiber, and a portion must be a number above 0', async () => {
  await openTracker({ library: [aRecipe({ nutritionPerServing: serving(500, 8) })] });
  await press('Choose a recipe');
  await press(/Pancakes/);
  for (const [typed, message] of [
    ['lots', 'Enter a number, such as 1.5'],
    ['0', 'Enter a portion above 0'],
  ]) {
    await type('Portion', typed);
    await press('Save');
    expect(await screen.findByText(message)).toBeOnTheScreen();
  }
  await type('Portion', '1,5');
  await press('Save');
  expect(await screen.findByText('12 g')).toBeOnTheScreen();
  expect(readRecords('logs')).toHaveLength(1);
});

test('a quick-add goes to the day in view, offline too', async () => {
  await openTracker();
  await setOnline(false);
  await press('Previous day');
  await press('Previous day');
  await press('Quick add');
  await type('Calories (kcal)', '250');
  await press('Save');
  expect(await bar(/^Sunday,? 14 Mar: 250 kcal$/)).toBeChecked();
  expect(await bar(/^Tuesday,? 16 Mar: 0 kcal$/)).toBeOnTheScreen();
});
