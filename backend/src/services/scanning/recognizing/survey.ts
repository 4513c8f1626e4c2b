import type { ScanItem } from '@meal-planner/contract';
import type { Care } from '../../../ai/vision/index.ts';
import { closeUpChips, sceneChips } from './chips.ts';
import { at, cellsIn, mapFoods, sumOf } from './food-map.ts';
import { tiles, WHOLE, type Box, type Size } from './regions.ts';
import { likeliestSetting, readSightings, sum, TEMPERATURES, type Sighting, type View } from './sightings.ts';
import { subjectShares } from './subject.ts';
import type { Viewer } from './viewer.ts';
import type { Look } from './vocabulary.ts';

/** A pass covers the photo with tiles of one `divisor`th of its side, and views the `most` promising. */
interface Pass {
  divisor: number;
  most: number;
  /** A tile with less food in its mean cell is skipped. */
  leastFood: number;
}
const FIRST_PASS: Pass = { divisor: 2, most: 12, leastFood: 0 };
const SECOND_PASS: Pass = { divisor: 3, most: 24, leastFood: 0 };
const FINE_PASSES: Pass[] = [
  { divisor: 4, most: 16, leastFood: 0.06 },
  { divisor: 5, most: 36, leastFood: 0.06 },
];

/** Closeness is how well the whole photo passes for a picture of one food, from 0 to 1. */
const CLOSENESS = { closeUp: 0.42, plainCloseUp: 0.55 };

/** The tiles that may hold food, likeliest first. */
function promising(photo: Size, sightings: Sighting[], { divisor, most, leastFood }: Pass): Box[] {
  const food = sumOf(mapFoods(sightings).values());
  return tiles(photo, divisor)
    .map((tile) => ({ tile, cells: cellsIn(tile).map((cell) => at(food, cell)) }))
    .map(({ tile, cells }) => ({ tile, promise: sum(cells) / (cells.length || 1) }))
    .filter(({ promise }) => promise >= leastFood)
    .sort((a, b) => b.promise - a.promise)
    .slice(0, most)
    .map(({ tile }) => tile);
}

/** Looks at a photo ever more closely, for as long as there is time and something may yet be found. */
export async function survey(
  viewer: Viewer,
  looks: Look[],
  onFirstLook: (items: ScanItem[]) => void,
): Promise<ScanItem[]> {
  const overview = await viewer.view(WHOLE);
  const setting = likeliestSetting(overview, looks);
  const views: View[] = [overview];
  const sightings = readSightings(overview, looks, setting, TEMPERATURES.far);
  const closeness = sum(sightings[0]?.foods.map(({ strength }) => strength) ?? []);

  const lookCloser = (pass: Pass, care: Care) =>
    viewer.viewInTime(promising(viewer.size, sightings, pass), care, (view) => {
      views.push(view);
      sightings.push(...readSightings(view, looks, setting, TEMPERATURES.far));
    });

  await lookCloser(FIRST_PASS, 'full');
  if (closeness >= CLOSENESS.closeUp) {
    const subject = subjectShares(
      views.flatMap((view) => readSightings(view, looks, setting, TEMPERATURES.near).slice(0, 1)),
    );
    const firstChips = closeUpChips(mapFoods(sightings), subject, closeness);
    if (firstChips.length === 1 && closeness >= CLOSENESS.plainCloseUp) return firstChips;
    onFirstLook(firstChips);
    await lookCloser(SECOND_PASS, 'full');
    return closeUpChips(mapFoods(sightings), subject, closeness);
  }

  onFirstLook(sceneChips(mapFoods(sightings)));
  for (const pass of [SECOND_PASS, ...FINE_PASSES]) await lookCloser(pass, 'quick');
  return sceneChips(mapFoods(sightings));
}
