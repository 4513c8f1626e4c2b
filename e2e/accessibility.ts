import { join } from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';

const HARD_SCREENS = [
  { name: 'narrow', width: 320, height: 640, fontSize: 16 },
  { name: 'larger-text', width: 390, height: 844, fontSize: 20 },
  { name: 'double-text', width: 360, height: 740, fontSize: 32 },
];

/** Runs in the page, and lists what does not fit. */
function misfits() {
  const CONTROLS = 'button, input, textarea, [role=tab], [role=radio], [role=checkbox]';
  const box = (element) => element.getBoundingClientRect();
  const shown = (selector) =>
    [...document.querySelectorAll(selector)].filter(
      (found) => box(found).width && !found.closest('[aria-hidden=true]'),
    );
  const scrollsSideways = (element) =>
    element && (getComputedStyle(element).overflowX === 'auto' || scrollsSideways(element.parentElement));

  /** Only plain words count: an address has to break somewhere. */
  function splitsAWord(element) {
    const range = document.createRange();
    return [...element.childNodes].some((node) =>
      [...(node.nodeValue ?? '').matchAll(/(?<![\p{L}@.])\p{L}{2,12}(?![\p{L}@])/gu)].some(({ 0: word, index }) => {
        range.setStart(node, index);
        range.setEnd(node, index + word.length);
        return new Set([...range.getClientRects()].map(({ top }) => Math.round(top))).size > 1;
      }),
    );
  }

  const faults = {
    'under 44 px': shown(CONTROLS).filter((control) => Math.min(box(control).width, box(control).height) < 43.5),
    'past the edge': shown(`[dir=auto], ${CONTROLS}`).filter(
      (element) => (box(element).left < -1 || box(element).right > innerWidth + 1) && !scrollsSideways(element),
    ),
    'out of its box': shown('[dir=auto]').filter((text) => box(text).right > box(text.parentElement).right + 2),
    'split word': shown('[dir=auto]').filter(splitsAWord),
    'too little room to scroll': shown('div').filter(
      (area) =>
        getComputedStyle(area).overflowY === 'auto' &&
        area.scrollHeight > area.clientHeight + 1 &&
        area.clientHeight < innerHeight / 4,
    ),
  };
  return Object.entries(faults).flatMap(([fault, elements]) =>
    elements.map((element) => `${fault}: ${(element.ariaLabel ?? element.textContent).slice(0, 60)}`),
  );
}

/** As the browser's own setting does, followed by the return to the page. */
const setFontSize = (page: Page, pixels: number) =>
  page.evaluate((fontSize) => {
    document.documentElement.style.fontSize = fontSize;
    dispatchEvent(new Event('focus'));
  }, `${pixels}px`);

async function picture(page: Page, name: string) {
  await page.evaluate(() => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))));
  if (process.env.E2E_PICTURES)
    await page.screenshot({ path: join(process.env.E2E_PICTURES, `${Date.now()}-${name}.png`) });
}

/**
 * Everything fits at 320 px and with large text, and axe finds nothing serious in light or dark.
 * With E2E_PICTURES set to a folder, it also leaves a picture of each there.
 */
export async function expectAccessible(page: Page) {
  const viewport = page.viewportSize();
  await page.evaluate(() =>
    Promise.allSettled(
      document
        .getAnimations()
        .filter(({ effect }) => effect.getTiming().iterations === 1)
        .map(({ finished }) => finished),
    ),
  );
  for (const { name, fontSize, ...size } of HARD_SCREENS) {
    await page.setViewportSize(size);
    await setFontSize(page, fontSize);
    await picture(page, name);
    await expect
      .configure({ soft: true })
      .poll(() => page.evaluate(misfits), { message: name, timeout: 10_000 })
      .toEqual([]);
  }
  await page.setViewportSize(viewport);
  await setFontSize(page, 16);
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    await picture(page, colorScheme);
    const { violations } = await new AxeBuilder({ page }).analyze();
    const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
    expect(
      serious.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${colorScheme} ${id}: ${html.slice(0, 300)}`)),
    ).toEqual([]);
  }
}
