import { partsOf, type Plate } from '../rendering/plate.ts';
import type { Situation } from './situation.ts';
import { PLATE, when } from './weights.ts';

const A_DINNER_KCAL = 430;
const RICH_IN_FAT = 0.5;
const MEANS_HEALTHY = /\b(?:healthy|healthier|nourishing|wholesome)\b/;
const MEANS_FIBRE = /\bfib(?:re|er)\b(?<!\blow (?:in )?\w+)/;
const HIGH_FIBRE_G = 9;

/** One serving, roughly, without writing the recipe out. */
function servingOf({ larder }: Situation, plate: Plate): { kcal: number; fatG: number; fiberG: number } {
  const serving = { kcal: 0, fatG: 0, fiberG: 0 };
  for (const { part, fills } of partsOf(plate)) {
    for (const { food, grams } of fills.flatMap(({ portions }) => portions)) {
      const per100g = larder.per100g(food);
      for (const key of ['kcal', 'fatG', 'fiberG'] as const) serving[key] += (per100g[key] * grams) / 100 / part.serves;
    }
  }
  return serving;
}

/** The kcal by which a plate falls short of a dinner, for a cook who only showed the pantry. */
export function shortfall(situation: Situation, plate: Plate): number {
  const { wish, craving, isSweetPantry } = situation;
  const wantsAMeal = wish.pantry.length > 0 && !isSweetPantry && !craving.kind && wish.meal !== 'snack';
  if (!wantsAMeal || wish.maxKcal !== null || plate.part.taste !== 'savoury') return 0;
  return Math.max(0, A_DINNER_KCAL - servingOf(situation, plate).kcal);
}

export const lacksItsSide = ({ fills }: Plate): boolean =>
  fills.some(({ role, child }) => !child && role.options[0]?.component?.type === 'starch-side');

function isIndulgent(situation: Situation, plate: Plate): boolean {
  const { kcal, fatG } = servingOf(situation, plate);
  const isProcessed = plate.fills.some(({ portions }) =>
    portions.some(({ food }) => ['cured', 'sausage'].some((sort) => situation.cookbook.is(food, sort))),
  );
  return isProcessed || (fatG * 9) / kcal > RICH_IN_FAT;
}

/** What a finished plate loses as a whole: too little for a dinner, too rich for a healthy one, or short of fibre. */
export const balancePoints = (situation: Situation, plate: Plate): number =>
  Math.max(PLATE.thinnest, shortfall(situation, plate) * PLATE.kcalShort) +
  when(MEANS_HEALTHY.test(situation.wish.craving) && isIndulgent(situation, plate), PLATE.unhealthy) +
  (MEANS_FIBRE.test(situation.wish.craving)
    ? Math.max(0, HIGH_FIBRE_G - servingOf(situation, plate).fiberG) * PLATE.fibreGramShort
    : 0);
