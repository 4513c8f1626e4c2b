import { scanItemSchema, SURE_CONFIDENCE } from '@meal-planner/contract';
import { expect, test } from 'vitest';
import { WHOLE, windowBoxes, type Box } from './regions.ts';
import { survey } from './survey.ts';
import { buildLooks } from './vocabulary.ts';

const looks = buildLooks([
  {
    always: { apple: [], milk: [], cheese: [], carrot: [] },
    often: { feta: [], cheddar: [], pear: [] },
    seldom: { quince: [] },
    varieties: { cheese: ['feta', 'cheddar'] },
    notFood: { kitchen: ['a shelf'] },
  },
]);

/** Something in a made-up photo, with the logit that each name gets from a window that it fills. */
type Thing = { box: Box; seems: Record<string, number> };
const spot = (x, y) => ({ x, y, width: 0.2, height: 0.2 });
const shared = (a, aLength, b, bLength) => Math.max(0, Math.min(a + aLength, b + bLength) - Math.max(a, b));

function logit(things: Thing[], window: Box, text: string) {
  if (text === 'a shelf') return -3;
  const fits = things.map(({ box, seems }) => {
    const area = shared(box.x, box.width, window.x, window.width) * shared(box.y, box.height, window.y, window.height);
    return area > (window.width * window.height) / 4 ? (seems[text] ?? -30) : -30;
  });
  return Math.max(-30, ...fits);
}

async function scan(things: Thing[], mostViews = Infinity) {
  const crops: Box[] = [];
  const firstLooks: { views: number; names: string[] }[] = [];
  const viewer = {
    size: { width: 1000, height: 1000 },
    async viewInTime(tiles: Box[], _care, onView) {
      for (const tile of tiles.slice(0, mostViews - crops.length)) onView(await viewer.view(tile));
    },
    async view(crop: Box) {
      crops.push(crop);
      const rows = windowBoxes(crop).flatMap((window) => looks.map(({ text }) => logit(things, window, text)));
      return { crop, logits: Float32Array.from(rows) };
    },
  };
  const items = await survey(viewer, looks, (first) =>
    firstLooks.push({ views: crops.length, names: first.map(({ name }) => name) }),
  );
  return { items: scanItemSchema.array().parse(items), names: items.map(({ name }) => name), crops, firstLooks };
}

const apple = { box: spot(0.1, 0.1), seems: { apple: 4 } };
const milk = { box: spot(0.7, 0.6), seems: { milk: 4 } };

test('finds each food once, sure of it, with a box on the thing itself', async () => {
  const { items, names } = await scan([apple, milk, { ...apple, box: spot(0.1, 0.7) }]);
  expect(names.toSorted()).toEqual(['apple', 'milk']);
  expect(items.every(({ confidence }) => confidence >= SURE_CONFIDENCE)).toBe(true);
  const { box } = items[names.indexOf('milk')];
  expect(box.x + box.width / 2).toBeCloseTo(0.8, 1);
  expect(box.y + box.height / 2).toBeCloseTo(0.7, 1);
  expect(Math.max(box.width, box.height)).toBeLessThan(0.4);
});

test('gives first chips after ten views', async () => {
  const { firstLooks, crops } = await scan([apple, milk]);
  expect(firstLooks).toEqual([{ views: 10, names: expect.arrayContaining(['apple', 'milk']) }]);
  expect(crops.length).toBeGreaterThan(26);
});

test('a lesser name for the same object is an alternative, not a chip', async () => {
  const { items } = await scan([{ ...apple, seems: { apple: 4, pear: 1 } }]);
  expect(items).toMatchObject([{ name: 'apple', alternatives: ['pear'] }]);
});

test('between two names that fit alike, the food that kitchens hold wins', async () => {
  expect((await scan([{ ...apple, seems: { apple: 3, quince: 3 } }])).names).toEqual(['apple']);
});

test('look-alike varieties make one chip, named for a variety only when it clearly leads', async () => {
  const { items } = await scan([{ ...milk, seems: { feta: 4, cheddar: 4 } }]);
  expect(items).toMatchObject([{ name: 'cheese', alternatives: ['feta', 'cheddar'] }]);
  const clear = await scan([{ ...milk, seems: { feta: 6, cheddar: 0 } }]);
  expect(clear.items).toMatchObject([{ name: 'feta', alternatives: ['cheese', 'cheddar'] }]);
});

test('a poor fit is less sure than a good one', async () => {
  const { items, names } = await scan([{ ...apple, seems: { apple: -7 } }, milk]);
  expect(names).toEqual(['milk', 'apple']);
  expect(items[1].confidence).toBeLessThan(items[0].confidence - 0.1);
});

test('a photo without food gives nothing, and gets no close look', async () => {
  const { items, crops } = await scan([]);
  expect(items).toEqual([]);
  expect(crops).toHaveLength(26);
});

test('the closest views skip empty regions', async () => {
  const { crops } = await scan([apple]);
  expect(crops.slice(26).filter(({ x, y }) => x > 0.5 || y > 0.5)).toEqual([]);
});

test('a close-up of one food ends after the first look', async () => {
  const { names, crops } = await scan([{ box: WHOLE, seems: { carrot: 4 } }]);
  expect(names).toEqual(['carrot']);
  expect(crops).toHaveLength(10);
});

test('a close-up keeps a food that stands plainly beside its subject', async () => {
  const carrots = { box: { x: 0, y: 0, width: 0.7, height: 1 }, seems: { carrot: 4 } };
  const { names } = await scan([carrots, { box: { x: 0.7, y: 0.5, width: 0.3, height: 0.5 }, seems: { milk: 4 } }]);
  expect(names).toEqual(['carrot', 'milk']);
});

test('with little time it takes only the views that fit, the promising ones first', async () => {
  const { names, crops } = await scan([apple, milk], 6);
  expect(crops).toHaveLength(6);
  expect(names.toSorted()).toEqual(['apple', 'milk']);
});
