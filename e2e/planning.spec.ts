import { readFile } from 'node:fs/promises';
import { expect, test } from '@playwright/test';
import { expectAccessible } from './accessibility.ts';
import { publish } from './curator.ts';
import { button, callApi, openTab, seed, signIn } from './helpers.ts';
import { findInLibrary, openFromLibrary } from './library.ts';

const METRIC = { region: { kind: 'region', country: 'GB', units: 'metric' } };
const slots = (page) => page.getByRole('button', { name: /^\w+day (breakfast|lunch|dinner|snack): / });
const emptySlots = (page) => page.getByRole('button', { name: /: add a meal$/ });

test('spec check 1: Favorites, Pantry and Tracker start empty, each with an action', async ({ page }) => {
  await signIn(page);
  await expect(page.getByRole('heading', { name: 'Plan your week' })).toBeVisible();
  await expectAccessible(page);

  await button(page, /Favorites/).click();
  await expect(page.getByRole('heading', { name: 'No favorites yet' })).toBeVisible();
  await expect(button(page, 'Browse the library')).toBeVisible();
  await button(page, 'Back').click();

  await button(page, /Pantry/).click();
  await expect(page.getByRole('heading', { name: 'Your pantry is empty' })).toBeVisible();
  await expect(button(page, 'Scan your fridge')).toBeVisible();
  await button(page, 'Back').click();

  await openTab(page, 'Tracker');
  await expect(page.getByRole('heading', { name: 'Nothing logged' })).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Choose a recipe').click();
  await expect(page.getByRole('dialog').getByLabel('Search recipes')).toBeVisible();
});

test('spec check 2: a peanut allergy flags a library recipe with groundnut oil', async ({ page, request }) => {
  await signIn(page);
  const { title } = await publish(request, 'Fried cabbage', ['400 g cabbage', '2 tbsp groundnut oil']);
  await seed(page, 'allergens', { peanut: { name: 'peanut' } });

  const card = await findInLibrary(page, title);
  await expect(card).toContainText('Contains peanut');
  await expectAccessible(page);
  await card.click();
  await expect(page.getByRole('alert').filter({ hasText: /peanut/i })).toHaveCSS(
    'background-color',
    'rgb(198, 40, 40)',
  );
});

test('spec check 3: auto-fill gives a vegan 28 vegan meals without their allergen', async ({ page }) => {
  await signIn(page);
  await seed(page, 'diets', { vegan: { diet: 'vegan' } });
  await seed(page, 'allergens', { peanut: { name: 'peanut' } });
  await openTab(page, 'Planner');
  await expect(emptySlots(page)).toHaveCount(28);
  await expectAccessible(page);

  await button(page, 'Auto-fill').click();
  await expect(emptySlots(page)).toHaveCount(0);
  await expect(slots(page)).toHaveCount(28);
  await expect(page.getByRole('button', { name: /Contains/ })).toHaveCount(0);
  await expectAccessible(page);

  const stored = async () =>
    (await callApi(page, 'GET', '/sync?since=0')).records.filter(({ collection }) => collection === 'entries');
  await expect.poll(stored).toHaveLength(28);
  for (const { data } of await stored()) {
    const recipe = await callApi(page, 'GET', `/recipes/${data.recipeId}`);
    expect(recipe.dietTags).toContain('vegan');
    expect(recipe.allergenTags).not.toContain('peanut');
  }

  await slots(page).first().click();
  await expectAccessible(page);
  await button(page, 'Close').click();
  await openTab(page, 'Home');
  await expect(button(page, /^Log .* as eaten$/)).toHaveCount(4);
  await expectAccessible(page);
});

test('spec check 6: 1 cup and 120 ml of milk make one line of 360 ml under Dairy', async ({
  page,
  request,
  context,
}) => {
  await signIn(page);
  await seed(page, 'settings', METRIC);
  const porridge = await publish(request, 'Porridge', ['1 cup milk', '80 g rolled oats', '200 ml water']);
  const mash = await publish(request, 'Mash', ['120 ml milk', '500 g potatoes']);

  await openFromLibrary(page, porridge.title);
  await button(page, 'Add to plan').click();
  await expectAccessible(page);
  await page.getByRole('radio', { name: 'Breakfast' }).click();
  await button(page, /^Add to \w+day breakfast$/).click();
  await button(page, 'Back').click();

  await openTab(page, 'Planner');
  await button(page, 'Sunday dinner: add a meal').click();
  await page.getByRole('dialog').getByLabel('Search recipes').fill(mash.title);
  await page.getByRole('dialog').getByRole('button', { name: mash.title }).click();
  await expect(emptySlots(page)).toHaveCount(26);

  await context.setOffline(true);
  await expect(button(page, 'Auto-fill')).toBeDisabled();
  await button(page, 'Make shopping list').click();
  const dairy = page.getByRole('group', { name: 'Dairy' }).getByRole('checkbox');
  await expect(dairy).toHaveAccessibleName('Milk, 360 ml');
  await expect(page.getByRole('checkbox', { name: /milk|water/i })).toHaveCount(1);
  await dairy.click();
  await expect(dairy).toBeChecked();
  await expectAccessible(page);

  const [download] = await Promise.all([page.waitForEvent('download'), button(page, 'Share list').click()]);
  expect(await readFile(await download.path(), 'utf8')).toContain('Dairy\n[x] Milk: 360 ml');
});

test("spec check 9: 1.5 portions of a 500 kcal recipe raise today's total by 750 kcal", async ({ page, request }) => {
  await signIn(page);
  // Oil is 884 kcal in 100 g.
  const recipe = await publish(request, 'Dressing', ['113.12 g olive oil', '1 tsp salt']);
  expect(recipe.nutritionPerServing.kcal).toBeCloseTo(500, 1);
  await seed(page, 'settings', { goals: { kind: 'goals', kcalGoal: 2000 } });

  await openFromLibrary(page, recipe.title);
  await button(page, 'Cook mode').click();
  await button(page, 'Next step').click();
  await expect(page.getByText('Step 2 of 2')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Finish').click();

  await button(page, 'Log as eaten').click();
  await page.getByLabel('Portion').fill('1,5');
  await expectAccessible(page);
  await button(page, 'Save').click();
  await button(page, 'Back').click();

  await openTab(page, 'Tracker');
  await expect(page.getByRole('radio', { checked: true })).toHaveAccessibleName(/: 750 kcal$/);
  await expect(page.getByText('1250 kcal left', { exact: true })).toBeVisible();
  await expectAccessible(page);
});

test.describe('in Auckland at 07:30 on 9 February', () => {
  test.use({ timezoneId: 'Pacific/Auckland' });

  test('Home shows the breakfast of the 9th', async ({ page, request }) => {
    await signIn(page);
    const [eighth, ninth] = [
      await publish(request, 'Eggs', ['2 eggs']),
      await publish(request, 'Toast', ['2 slices bread']),
    ];
    const breakfast = (date, { id }) => ({
      [`${date}:breakfast`]: { date, slot: 'breakfast', recipeId: id, servings: 2 },
    });
    await page.clock.setFixedTime('2027-02-09T07:30:00+13:00');
    await seed(page, 'entries', { ...breakfast('2027-02-08', eighth), ...breakfast('2027-02-09', ninth) });
    await expect(page.getByText(ninth.title)).toBeVisible();
    await expect(page.getByText(eighth.title)).toBeHidden();
  });
});

test.describe('in Los Angeles on the evening of 10 March', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test('a dinner that is saved twice is still on the 10th after a reload', async ({ page, request }) => {
    await signIn(page);
    const { title } = await publish(request, 'Beans', ['400 g kidney beans']);
    await page.clock.setFixedTime('2027-03-10T19:00:00-08:00');
    await openFromLibrary(page, title);
    for (let time = 0; time < 2; time++) {
      await button(page, 'Add to plan').click();
      await button(page, 'Add to Wednesday dinner').click();
      await expect(page.getByRole('dialog')).toBeHidden();
    }
    await page.reload();
    await openTab(page, 'Planner');
    await expect(page.getByText('8 Mar – 14 Mar')).toBeVisible();
    await expect(button(page, `Wednesday dinner: ${title}`)).toBeVisible();
    await expect(emptySlots(page)).toHaveCount(27);
  });
});

test.describe('in New York at 00:20 on 16 March', () => {
  test.use({ timezoneId: 'America/New_York' });

  test('the chart has one bar for each day from the 10th to the 16th', async ({ page }) => {
    await signIn(page);
    await page.clock.setFixedTime('2027-03-16T00:20:00-04:00');
    await openTab(page, 'Tracker');
    await expect(page.getByRole('radio')).toHaveText(
      [10, 11, 12, 13, 14, 15, 16].map((day) => new RegExp(`\\s${day}$`)),
    );
  });
});
