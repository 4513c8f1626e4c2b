import { act, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { goTo, openApp, press, restartApp, sync } from './app.tsx';
import { anIngredient, aRecipe } from './recipes.ts';

async function openRecipe(recipe = aRecipe(), records = {}) {
  const opened = await openApp({ library: [recipe], records });
  await goTo('Recipe', { id: recipe.id });
  await screen.findByText(recipe.title);
  return opened;
}

test('spec check 4: 200 g of flour shows as 7.05 oz in imperial', async () => {
  await openRecipe();
  expect(screen.getByRole('listitem', { name: /flour/i })).toHaveTextContent(/200 g$/);
  await press('Imperial', 'radio');
  expect(screen.getByRole('listitem', { name: /flour/i })).toHaveTextContent(/7\.05 oz$/);
});

test('spec check 5: 2 eggs for 4 servings become 3 for 6', async () => {
  await openRecipe();
  await press('Increase servings');
  await press('Increase servings');
  expect(screen.getByRole('listitem', { name: 'Eggs' })).toHaveTextContent(/Eggs3$/);
});

test('names and oven temperatures follow the country', async () => {
  const recipe = aRecipe({
    ingredients: [anIngredient('eggplant', 1, 'piece')],
    steps: ['Heat the oven to 180 °C and halve the eggplant.'],
  });
  await openRecipe(recipe, { settings: { region: { kind: 'region', country: 'GB', units: 'imperial' } } });
  expect(screen.getByText('Aubergine')).toBeOnTheScreen();
  expect(screen.getByText('Heat the oven to 350 °F and halve the aubergine.')).toBeOnTheScreen();
});

test('the nutrition panel marks an estimate, and opens into each ingredient', async () => {
  await openRecipe(
    aRecipe({
      nutritionPerServing: { ...aRecipe().nutritionPerServing, estimated: true },
      ingredients: [
        anIngredient('flour', 200, 'g', { grams: 200, kcal: 728 }),
        anIngredient('moon dust', 1, 'tsp', { countedAs: null, estimated: true }),
      ],
    }),
  );
  expect(screen.getByText('≈ 500')).toBeOnTheScreen();
  await press(/See how it adds up/);
  expect(screen.getByText('50 g · Counted as flour')).toBeOnTheScreen();
  expect(screen.getByText('182 kcal')).toBeOnTheScreen();
  expect(screen.getByText('25 g · Not in the table · estimate')).toBeOnTheScreen();
});

test('a favourite made on another phone opens offline, is flagged by a later allergy, and can be unsaved', async () => {
  const { api } = await openApp({ library: [aRecipe()] });
  api.sync.put('favorites', 'pancakes', { savedAt: new Date().toISOString() });
  api.sync.put('allergens', 'egg', { name: 'egg' });
  await sync();
  await sync();
  api.network = 'down';
  await restartApp();
  await goTo('Favorites');
  await screen.findByText('Contains egg');
  await press('Unsave Pancakes');
  expect(await screen.findByText('No favorites yet')).toBeOnTheScreen();
});

test('a screen that throws leaves the rest of the app working', async () => {
  await openApp();
  const logged = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  await goTo('Recipe');
  await screen.findByText('This screen hit a problem');
  logged.mockRestore();
  await press('Back');
  expect(await screen.findByRole('tab', { name: 'Home' })).toBeOnTheScreen();
});

test('a recipe from the pantry names the staples that it counts on', async () => {
  await openRecipe(
    aRecipe({
      ingredients: ['egg', 'curry powder', 'garlic', 'water'].map((name) => anIngredient(name, 10, 'g')),
      origin: {
        kind: 'composed',
        basedOn: 'Eggs',
        notes: [],
        checked: [],
        pantry: { used: ['Eggs', 'Garlic'], missing: [] },
      },
    }),
  );
  expect(screen.getByText('Staples to have in')).toBeOnTheScreen();
  expect(screen.getAllByText('Curry powder')).toHaveLength(2);
  expect(screen.getByText('Nothing else to buy')).toBeOnTheScreen();
});

test("text follows the system's size up to double, and a heading grows by no more than the body", async () => {
  const usual = Dimensions.get('window');
  const setFontScale = (fontScale) => act(() => Dimensions.set({ window: { ...usual, fontScale } }));
  await openRecipe();
  setFontScale(1);
  expect(screen.getByText('Eggs')).toHaveStyle({ fontSize: 16, lineHeight: 23 });
  setFontScale(3);
  expect(screen.getByText('Eggs')).toHaveStyle({ fontSize: 32, lineHeight: 46 });
  expect(screen.getByText('Pancakes')).toHaveStyle({ fontSize: 28 + 16 });
  setFontScale(usual.fontScale);
});
