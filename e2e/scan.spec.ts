import { expect, test } from '@playwright/test';
import { expectAccessible } from './accessibility.ts';
import { button, signIn } from './helpers.ts';

test.use({ permissions: ['camera'] });

/** Large food emoji on two shelves. It needs a colour emoji font, such as Noto Color Emoji. */
async function drawShelves(browser) {
  const page = await browser.newPage({ viewport: { width: 1500, height: 1000 } });
  const shelf = (foods) =>
    `<div style="display:flex;justify-content:space-around;align-items:end;height:455px;font-size:290px;line-height:1.17;border-bottom:24px solid #b9ccd4">${foods.map((food) => `<span>${food}</span>`).join('')}</div>`;
  await page.setContent(
    `<body style="margin:0;background:#eef4f6">${shelf(['🥦', '🥕', '🍅'])}${shelf(['🍋', '🫑', '🧅'])}</body>`,
  );
  const buffer = await page.screenshot();
  await page.close();
  return { name: 'fridge.png', mimeType: 'image/png', buffer };
}

test('a photo becomes chips, a recipe that uses what was in it, and a pantry', async ({ page, browser }) => {
  const picture = await drawShelves(browser);
  await signIn(page);
  await button(page, /^Scan/).click();
  await expect(button(page, 'Take photo')).toBeEnabled();
  await expectAccessible(page);
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, 'Choose from gallery').click()]);
  await chooser.setFiles(picture);

  await expect(button(page, /^Broccoli/)).toBeVisible({ timeout: 40_000 });
  await expect(page.getByText('Taking a closer look')).toBeHidden();
  await expect(button(page, /^Carrot/)).toBeVisible();
  await expectAccessible(page);
  await button(page, /^Broccoli/).click();
  await expectAccessible(page);
  await button(page, "That's right").click();

  await button(page, 'Use these items').click();
  await expect(page.getByRole('checkbox', { name: 'Broccoli' })).toBeChecked();
  await expectAccessible(page);
  await button(page, /^Generate with \d+ items/).click();
  await expect(page.getByRole('list', { name: 'Ingredients' })).toContainText(/broccoli|carrot|tomato/i);
  await expect(page.getByText('Uses what you have')).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Back').click();
  await button(page, 'Back').click();
  await button(page, 'Save to Pantry').click();
  await button(page, 'Leave out').or(button(page, 'Broccoli Produce')).waitFor();
  if (await button(page, 'Leave out').isVisible()) await button(page, 'Leave out').click();
  await expect(button(page, 'Broccoli Produce')).toBeVisible();
  await expect(page.getByText(/added to your pantry/)).toBeHidden();
  await expectAccessible(page);
  await button(page, 'Broccoli Produce').click();
  await expectAccessible(page);
});

test('the shutter sends what the live preview shows', async ({ page }) => {
  await signIn(page);
  await button(page, /^Scan/).click();
  const [upload] = await Promise.all([page.waitForResponse(/\/scans$/), button(page, 'Take photo').click()]);
  expect(upload.ok()).toBe(true);
  await expect(page.getByRole('img', { name: 'Your photo' })).toBeVisible();
});
