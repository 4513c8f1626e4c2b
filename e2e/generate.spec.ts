import { expect, test } from '@playwright/test';
import { expectAccessible } from './accessibility.ts';
import { button, openTab, seed, signIn } from './helpers.ts';

test('a cook types a craving, reads the recipe, asks for another and saves it', async ({ page, baseURL }) => {
  const elsewhere = [];
  page.on(
    'request',
    (request) => /^http/.test(request.url()) && !request.url().startsWith(baseURL) && elsewhere.push(request.url()),
  );
  await signIn(page);
  await seed(page, 'allergens', { peanut: { name: 'peanut' } });
  await button(page, /^Generate/).click();
  await expect(page.getByText('20 left today')).toBeVisible();
  await page.getByLabel('What are you craving?').fill('a quick chicken dinner with rice');
  await expectAccessible(page);
  await button(page, 'Generate').click();

  await expect(page.getByText('AI-generated')).toBeVisible();
  const ingredients = page.getByRole('list', { name: 'Ingredients' });
  await expect(ingredients).toContainText(/chicken/i);
  await expect(ingredients).not.toContainText(/peanut/i);
  expect(await page.getByRole('list', { name: 'Steps' }).getByRole('listitem').count()).toBeGreaterThan(2);
  await expectAccessible(page);
  await button(page, /^\d+ kcal Protein \d+ g/i).click();
  await expect(page.getByText(/Counted as .*chicken/i).first()).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Close').click();

  const first = await ingredients.innerText();
  await button(page, 'Regenerate').click();
  await expect.poll(() => ingredients.innerText()).not.toBe(first);
  await button(page, 'Save').click();
  await expect(page.getByText('Saved to Favorites')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByText('18 left today')).toBeVisible();

  await seed(page, 'allergens', { chicken: { name: 'chicken' } });
  await openTab(page, 'Settings');
  await button(page, 'Favorites').click();
  await expect(button(page, /Contains chicken/)).toBeVisible();
  await expectAccessible(page);
  await button(page, /Contains chicken/).click();
  await expect(page.getByRole('alert')).toContainText('Allergy warning');
  await expectAccessible(page);
  expect(elsewhere).toEqual([]);
});

test('a request that is not about food is refused, uncharged, with the text kept', async ({ page }) => {
  await signIn(page);
  await button(page, /^Generate/).click();
  await page.getByLabel('What are you craving?').fill('how do I file my tax return');
  await button(page, 'Generate').click();
  await expect(page.getByText("Couldn't create a recipe, try rephrasing", { exact: true })).toBeVisible();
  await expect(page.getByText('20 left today')).toBeVisible();
  await expect(page.getByLabel('What are you craving?')).toHaveValue('how do I file my tax return');
  await expectAccessible(page);
});
