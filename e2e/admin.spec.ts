import { expect, type Page, test } from '@playwright/test';
import sharp from 'sharp';
import { expectAccessible } from './accessibility.ts';
import { CURATOR, curatorToken, publish, uniqueTitle } from './curator.ts';
import { button, enterCode, signIn } from './helpers.ts';
import { findInLibrary } from './library.ts';

async function openAsCurator(page: Page, path: string) {
  const token = await curatorToken(page.request);
  await page.addInitScript((value) => localStorage.setItem('admin.token', value), token);
  await page.goto(path);
}

test('a curator publishes a recipe that a cook then finds, until it is archived', async ({ page: cook, browser }) => {
  await signIn(cook);
  const page = await (await browser.newContext({ viewport: { width: 1280, height: 900 } })).newPage();
  await page.goto('/admin');
  await expectAccessible(page);
  await enterCode(page, CURATOR);
  await page.getByRole('link', { name: 'New recipe' }).click();

  await button(page, 'Publish').click();
  await expect(page.getByText('Enter a title')).toBeVisible();

  const title = uniqueTitle('Crêpes <b>fines</b>');
  await page.getByLabel('Title').fill(title);
  await page.getByLabel('Cuisine').selectOption('French');
  await page.getByLabel('breakfast').check();
  await page.getByLabel('Cook minutes').fill('20');
  await page.getByLabel('Ingredients').fill('• 200 g flour\n• 2 eggs\n• 300 ml milk');
  await page.getByLabel('Steps').fill('1. Whisk the flour, eggs and milk.\n2. Fry thinly for 1 minute a side.');
  const analysis = page.getByRole('region', { name: 'Per serving' });
  await expect(analysis.getByRole('row', { name: /flour/ }).getByRole('cell').nth(1)).toHaveText('200');
  await expect(analysis.getByText('gluten', { exact: true })).toBeVisible();

  await page.getByLabel('vegan').check();
  await expect(page.getByText('The ingredients do not allow vegan')).toBeVisible();
  await button(page, 'Publish').click();
  await expect(page.getByText('The ingredients do not bear out vegan')).toBeVisible();
  await expectAccessible(page);
  await page.getByLabel('vegan').uncheck();

  const buffer = await sharp({ create: { width: 640, height: 480, channels: 3, background: 'wheat' } })
    .png()
    .toBuffer();
  await page
    .getByLabel('Picture', { exact: true })
    .setInputFiles({ name: 'crepes.png', mimeType: 'image/png', buffer });
  await button(page, 'Publish').click();
  await expect(page.getByText('Published. Cooks can find it now.')).toBeVisible();
  await expect(page.getByAltText('Saved picture')).toHaveJSProperty('naturalWidth', 640);
  await expect(page).not.toHaveURL(/new$/);

  const card = await findInLibrary(cook, title);
  await expect(card.locator('img')).toHaveJSProperty('naturalWidth', 640);
  await cook.getByLabel('Search recipes').fill(`CREPES ${title.slice(-8)}`);
  await expect(card).toBeVisible();

  await page.getByRole('link', { name: 'Recipes' }).click();
  await page.getByLabel('Search').fill(title);
  await expect(page.getByRole('row', { name: title })).toContainText('published');
  await expectAccessible(page);
  await page.getByRole('link', { name: title }).click();
  await button(page, 'Archive').click();
  await expect(page.getByText('Archived.')).toBeVisible();

  await findInLibrary(cook, title);
  await expect(card).toBeHidden();
  await page.context().close();
});

test("two curators keep each other's edits", async ({ page: first, context, request }) => {
  const { id } = await publish(request, 'Leek soup', ['2 leeks', '500 ml water']);
  const second = await context.newPage();
  for (const page of [first, second]) {
    await openAsCurator(page, `/admin/recipes/${id}`);
    await expect(page.getByLabel('Title')).toHaveValue(/Leek soup/);
  }
  await first.getByLabel('Title').fill('Potage');
  await button(first, 'Save and publish').click();
  await expect(first.getByText('Published. Cooks')).toBeVisible();

  await second.getByLabel('Title').fill('Leek broth');
  await second.getByLabel('Cook minutes').fill('25');
  await button(second, 'Save and publish').click();
  await expect(second.getByText('another curator changed this recipe first')).toBeVisible();
  await expect(second.getByLabel('Title')).toHaveValue('Potage');
  await expect(second.getByText('Leek broth')).toBeVisible();
  await button(second, 'Save and publish').click();
  await expect(second.getByText('Published. Cooks')).toBeVisible();

  await first.reload();
  await expect(first.getByLabel('Title')).toHaveValue('Potage');
  await expect(first.getByLabel('Cook minutes')).toHaveValue('25');
});

test('unsaved text survives a refused exit and an ended session', async ({ page }) => {
  await openAsCurator(page, '/admin/recipes/new');
  await page.getByLabel('Title').fill('Half written');
  const question = page.waitForEvent('dialog').then((dialog) => dialog.dismiss());
  await page.getByRole('link', { name: 'Recipes' }).click();
  await question;

  await page.route('/recipes/analyze', (route) => route.fulfill({ status: 401 }), { times: 1 });
  await page.getByLabel('Ingredients').fill('2 leeks');
  await enterCode(page, CURATOR);
  await expect(page.getByRole('textbox', { name: 'Title' })).toHaveValue('Half written');
});

test('a cook who signs in is told that it is for curators', async ({ page }) => {
  await page.goto('/admin');
  await enterCode(page, 'visitor@example.test');
  await expect(page.getByRole('heading', { name: 'For curators only' })).toBeVisible();
  await button(page, 'Sign out').click();
  await expect(page.getByLabel('Email')).toBeVisible();
});
