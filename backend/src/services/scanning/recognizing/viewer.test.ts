import { setImmediate as nextTurn } from 'node:timers/promises';
import sharp from 'sharp';
import { afterEach, expect, test, vi } from 'vitest';
import { tiles, type Box } from './regions.ts';
import { openViewer } from './viewer.ts';

const size = { width: 64, height: 64 };
const photo = await sharp({ create: { ...size, channels: 3, background: 'white' } })
  .jpeg()
  .toBuffer();
const crops = tiles(size, 3);
const logits = new Float32Array(1);

const matcher = (match: () => Promise<Float32Array>) => ({ match, async close() {} });
const open = (matchers, budgetMs = Infinity) => openViewer(matchers, photo, budgetMs, new AbortController().signal);

afterEach(() => vi.restoreAllMocks());

test('while one matcher is held up, the other takes the remaining crops', async () => {
  let release;
  const held = new Promise<Float32Array>((resolve) => (release = resolve));
  const viewer = await open([matcher(() => held), matcher(async () => logits)]);
  const seen: Box[] = [];
  await viewer.viewInTime(crops, 'quick', ({ crop }) => {
    if (seen.push(crop) === crops.length - 1) release(logits);
  });
  expect(seen).toEqual([...crops.slice(1), crops[0]]);
});

test('starts no view that would end after its time', async () => {
  let now = 0;
  vi.spyOn(performance, 'now').mockImplementation(() => now);
  async function takeATenth() {
    now += 100;
    return logits;
  }
  const viewer = await open([matcher(takeATenth)], 350);
  const seen: Box[] = [];
  await viewer.viewInTime(crops, 'quick', ({ crop }) => seen.push(crop));
  expect(seen).toEqual(crops.slice(0, 3));
});

test('when one matcher fails, the other takes no more crops', async () => {
  let release;
  const held = new Promise<Float32Array>((resolve) => (release = resolve));
  const viewer = await open([matcher(() => Promise.reject(new Error('stopped'))), matcher(() => held)]);
  const onView = vi.fn();
  await expect(viewer.viewInTime(crops, 'quick', onView)).rejects.toThrow('stopped');
  const extract = vi.spyOn(sharp.prototype, 'extract');
  release(logits);
  await vi.waitFor(() => expect(onView).toHaveBeenCalled());
  await nextTurn();
  expect(extract).not.toHaveBeenCalled();
});
