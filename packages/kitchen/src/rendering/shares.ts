import type { Food } from '../foods/index.ts';

const FRACTIONS: [number, string][] = [
  [1 / 4, 'a quarter of'],
  [1 / 3, 'a third of'],
  [1 / 2, 'half'],
  [2 / 3, 'two thirds of'],
  [3 / 4, 'three quarters of'],
];
const A_PINCH_G = 0.9;
const A_KNOB_G = 60;

function nearestFraction(share: number): { value: number; words: string; error: number } {
  const choices = FRACTIONS.map(([value, words]) => ({ value, words, error: Math.abs(value / share - 1) }));
  return choices.reduce((best, choice) => (choice.error < best.error ? choice : best));
}

/** Seasoning, and the fat for a pan, are shared out by eye. */
const goesByEye = ({ aisle, groups }: Food, uses: number[], isBake: boolean): boolean =>
  aisle === 'Spices' ||
  (!isBake && (groups.includes('oil') || (groups.includes('butter') && uses.every((grams) => grams <= A_KNOB_G))));

/** Nobody measures three quarters of what is left of the salt: a share is a pinch, a simple part or most of it. */
function roughShare({ aisle }: Food, grams: number, left: number, whole: number): string {
  const the = left === whole ? 'the' : 'the remaining';
  if (aisle === 'Spices' && grams < A_PINCH_G) return 'a pinch of the';
  if (grams / left > 0.6) return `most of ${the}`;
  if (grams / left > 0.41) return `half ${the}`;
  return grams / whole < 0.2 ? 'a little of the' : `${nearestFraction(grams / whole).words} the`;
}

/**
 * What stands before the food's name at each of its uses, given in grams,
 * and how far the worst wording is from a share that ought to be exact.
 */
export function wordShares(food: Food, uses: number[], isBake: boolean): { words: string[]; error: number } {
  const whole = uses.reduce((total, grams) => total + grams, 0);
  let given = 0;
  let said = 0;
  let error = 0;
  const words = uses.map((grams, index) => {
    const left = whole - given;
    const share = grams / left;
    const the = index === 0 ? 'the' : 'the remaining';
    given += grams;
    if (index === uses.length - 1) return the;
    if (goesByEye(food, uses, isBake)) return roughShare(food, grams, left, whole);
    // Later shares are of the whole, unless "half the remaining" is true or they would add up to all of it.
    const isOfWhole = index > 0 && Math.abs(share - 0.5) > 0.06 && said + nearestFraction(grams / whole).value < 0.9;
    if ((share < 0.18 && grams < 6) || (isOfWhole && grams / whole < 0.2 && grams < 8)) return 'a little of the';
    const fraction = nearestFraction(isOfWhole ? grams / whole : share);
    error = Math.max(error, fraction.error);
    said += fraction.value * (isOfWhole ? 1 : 1 - said);
    return `${fraction.words} ${isOfWhole ? 'the' : the}`;
  });
  return { words, error };
}
