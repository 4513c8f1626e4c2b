import { readFile } from 'node:fs/promises';
import { expect, test } from '@playwright/test';
import { expectAccessible } from './accessibility.ts';
import { button, callApi, enterCode, openTab, signIn } from './helpers.ts';

async function addPantryItem(page, name: string) {
  await openTab(page, 'Settings');
  await button(page, 'Pantry').click();
  await button(page, 'Add item').click();
  await page.getByLabel('Name').fill(name);
  await button(page, 'Save').click();
  await expect(button(page, new RegExp(`^${name}`))).toBeVisible();
}

test('a new cook is onboarded, and a second device gets the same profile', async ({ page, browser }) => {
  await page.goto('/');
  await page.getByLabel('Email').waitFor();
  await expectAccessible(page);
  const email = await signIn(page, { onboard: true });
  await expectAccessible(page);
  await button(page, /Country/).click();
  await page.getByLabel('Search countries').fill('united st');
  await expectAccessible(page);
  await button(page, 'United States').click();
  await button(page, 'Next').click();
  await page.getByRole('checkbox', { name: 'Peanut' }).click();
  await page.getByRole('checkbox', { name: 'Vegetarian' }).click();
  await expectAccessible(page);
  await button(page, 'Next').click();
  await expect(page.getByLabel('Calories (kcal)')).toHaveValue('2000');
  await expectAccessible(page);
  await button(page, 'Start cooking').click();
  await openTab(page, 'Settings');
  await expect(page.getByText('Everything is synced')).toBeVisible();
  await expectAccessible(page);
  await expect(button(page, /^Scan/)).toBeHidden();

  const other = await (await browser.newContext()).newPage();
  await signIn(other, { email });
  await openTab(other, 'Settings');
  await expect(other.getByText('Vegetarian · No peanut')).toBeVisible();
  await expect(other.getByRole('radio', { name: 'Imperial' })).toBeChecked();
});

test('spec check 8: offline the app opens, Generate is disabled, and a pantry item syncs on reconnecting', async ({
  page,
  context,
}) => {
  await signIn(page);
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await context.setOffline(true);
  await page.reload();

  await button(page, /^Generate/).click();
  await expect(page.getByText('Generating a recipe needs a connection.')).toBeVisible();
  await expect(button(page, 'Generate')).toBeDisabled();
  await expectAccessible(page);
  await page.goBack();

  await addPantryItem(page, 'Limes');
  await context.setOffline(false);
  const pantry = async () =>
    (await callApi(page, 'GET', '/sync?since=0')).records.filter(({ collection }) => collection === 'pantry');
  await expect.poll(pantry).toMatchObject([{ data: { name: 'Limes', category: 'Produce' } }]);
});

test('spec check 12: after export and deletion, the same address starts onboarding with no old data', async ({
  page,
}) => {
  const email = await signIn(page);
  await addPantryItem(page, 'Saffron');
  await button(page, 'Back').click();

  const [download] = await Promise.all([page.waitForEvent('download'), button(page, 'Export my data').click()]);
  expect(await readFile(await download.path(), 'utf8')).toContain('Saffron');

  await button(page, 'Delete my account').click();
  await expect(button(page, 'Delete for good')).toBeDisabled();
  await page.getByLabel('Type DELETE to confirm').fill('DELETE');
  await expectAccessible(page);
  await button(page, 'Delete for good').click();
  await expect(page.getByText('Your account was deleted.')).toBeVisible();

  await enterCode(page, email);
  await expect(page.getByText('Step 1 of 3')).toBeVisible();
  expect((await callApi(page, 'GET', '/sync?since=0')).records).toEqual([]);
  for (let step = 0; step < 3; step++) await button(page, 'Skip').click();
  await openTab(page, 'Settings');
  await button(page, 'Pantry').click();
  await expect(page.getByText('Your pantry is empty')).toBeVisible();
  await expectAccessible(page);
});
