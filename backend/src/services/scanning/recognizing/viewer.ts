import sharp from 'sharp';
import { PICTURE_SIDE, type Care, type Matcher, type Matchers } from '../../../ai/vision/index.ts';
import { inPixels, type Box, type Size } from './regions.ts';
import type { View } from './sightings.ts';

export interface Viewer {
  size: Size;
  /** Views a crop with full care, however late it is. */
  view(crop: Box): Promise<View>;
  /** Views crops, several at once and the first first, while there is time for another at the pace so far. */
  viewInTime(crops: Box[], care: Care, onView: (view: View) => void): Promise<void>;
}

export async function openViewer(
  matchers: Matchers,
  photo: Buffer,
  budgetMs: number,
  signal: AbortSignal,
): Promise<Viewer> {
  const deadline = performance.now() + budgetMs;
  const { data, info } = await sharp(photo)
    .removeAlpha()
    .toColourspace('srgb')
    .raw()
    .toBuffer({ resolveWithObject: true });
  const durations: number[] = [];

  async function view(matcher: Matcher, crop: Box, care: Care): Promise<View> {
    signal.throwIfAborted();
    const started = performance.now();
    const pixels = await sharp(data, { raw: info })
      .extract(inPixels(crop, info))
      .resize(PICTURE_SIDE, PICTURE_SIDE, { fit: 'fill' })
      .raw()
      .toBuffer();
    const logits = await matcher.match(pixels, care);
    durations.push(performance.now() - started);
    return { crop, logits };
  }

  function* whileThereIsTime(crops: Box[]) {
    for (const crop of crops) {
      // The median is not thrown by a first view that had to restart the model.
      const pace = durations.toSorted((a, b) => a - b)[Math.floor((durations.length - 1) / 2)] ?? 0;
      if (performance.now() + pace > deadline) return;
      yield crop;
    }
  }

  return {
    size: info,
    view: (crop) => view(matchers[0], crop, 'full'),
    async viewInTime(crops, care, onView) {
      // The matchers share one generator, so a loop that fails closes it for the others too.
      const waiting = whileThereIsTime(crops);
      await Promise.all(
        matchers.map(async (matcher) => {
          for (const crop of waiting) onView(await view(matcher, crop, care));
        }),
      );
    },
  };
}
