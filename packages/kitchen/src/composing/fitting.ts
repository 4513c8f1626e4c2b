import type { Food } from '../foods/index.ts';
import type { WeighedRecipe } from '../recipes/recipe.ts';
import { USUAL_SIZING, type Sizing } from '../rendering/amounts.ts';
import { cookPlate } from '../rendering/library.ts';
import { partsOf, type Plate } from '../rendering/plate.ts';
import { substance, type Situation } from './situation.ts';

const SIZINGS: [Sizing, string][] = [
  [{ all: 1, protein: 1, starch: 0.65 }, 'a smaller side'],
  [{ all: 1, protein: 1.3, starch: 1 }, 'more of the main'],
  [{ all: 0.85, protein: 1.15, starch: 0.8 }, 'a lighter plate around the main'],
  [{ all: 0.85, protein: 1.6, starch: 0.65 }, 'more of the main and less beside it'],
  [{ all: 0.72, protein: 1, starch: 0.85 }, 'smaller portions'],
];

const HEAVY_KCAL = 950;
const FULL_KCAL = 850;
const MOST_GARNISHES = 2;
const GARNISH_GRAMS = 8;

/** A herb or seed that the cook lacks, and that the dish can do without, is offered rather than demanded. */
export function markGarnishes({ pantry, wanted, cookbook }: Situation, plate: Plate): void {
  if (pantry.size === 0) return;
  const isGarnish = (food: Food): boolean =>
    !pantry.has(food.id) &&
    !wanted.some(({ accepts }) => accepts.includes(food)) &&
    ['soft-herb', 'seeds'].some((sort) => cookbook.is(food, sort));
  const garnishes = partsOf(plate).flatMap(({ part, fills }) =>
    fills.filter(
      ({ role, portions }) =>
        !role.inTitle &&
        portions.length > 0 &&
        portions.every(({ food, grams }) => isGarnish(food) && grams / part.serves <= GARNISH_GRAMS),
    ),
  );
  for (const fill of garnishes.slice(0, MOST_GARNISHES)) fill.optional = true;
}

/** Writes and checks a plate, changing its portions if that is all that keeps it from a kcal or protein wish. */
export function fitPlate(situation: Situation, plate: Plate): WeighedRecipe | null {
  const { wish, wanted } = situation;
  // A title tells what the pantry added to a classic, but not that its milk or sauce is another.
  const added = wish.pantry.filter(({ food }) => food.aisle === 'Produce' || substance(situation.cookbook, food) >= 1);
  const named = plate.part.open ? wanted : [...wanted, ...added];
  const featured = new Set(named.flatMap(({ accepts }) => accepts).filter(({ staple }) => !staple));
  const cook = (sizing: Sizing) => cookPlate(situation, plate, { servings: wish.servings, sizing, featured }, wish);
  const usual = cook(USUAL_SIZING);
  const { kcal = 0, proteinG = 0 } = usual.recipe?.nutritionPerServing ?? {};
  if (usual.faults.length === 0) {
    // An open dish's amounts suit its usual fillers, so a rich one gets a smaller plate.
    const smaller =
      plate.part.open && !plate.part.batch && kcal > HEAVY_KCAL
        ? cook({ ...USUAL_SIZING, all: FULL_KCAL / kcal })
        : usual;
    return smaller.faults.length === 0 ? smaller.recipe : usual.recipe;
  }
  if (
    plate.part.batch ||
    plate.part.bake ||
    !usual.faults.every((fault) => /kcal a serving|protein a serving/.test(fault))
  )
    return null;
  // A rough sum rules most sizings out, which saves writing them.
  const couldDo = ({ all, protein, starch }: Sizing): boolean =>
    proteinG * all * protein >= (wish.minProteinG ?? 0) &&
    kcal * all * (0.65 + 0.35 * starch) <= (wish.maxKcal ?? Infinity);
  for (const [sizing, change] of SIZINGS.filter(([sizing]) => couldDo(sizing))) {
    const { recipe, faults } = cook(sizing);
    if (recipe && faults.length === 0) {
      return {
        ...recipe,
        origin: { ...recipe.origin, notes: [...recipe.origin.notes, `To meet your goal, it has ${change}.`] },
      };
    }
  }
  return null;
}
