import { gramsOf, type Larder } from '../analysis/index.ts';
import type { Cookbook, Portion } from '../dishes/model.ts';
import { scaled } from '../dishes/portions.ts';
import { convertAmount, unitDimension, type Food } from '../foods/index.ts';
import { partsOf, type Fill, type Filled, type Plate } from './plate.ts';

/** Changes to the usual portions, to meet a kcal or protein wish. */
export interface Sizing {
  all: number;
  protein: number;
  starch: number;
}
export const USUAL_SIZING: Sizing = { all: 1, protein: 1, starch: 1 };

/** Each fill's portions for the servings asked. */
export type Amounts = Map<Fill, Portion[]>;

const MOST_POT_SALT_G = 4;
/** A slice of cheese on a burger does little to season the meat. */
const SEASONS_THE_REST = 0.7;
const PINCH_G = 0.36;

const sum = (values: number[]): number => values.reduce((total, value) => total + value, 0);

function liquidFactor(cookbook: Cookbook, { role }: Fill, owner: Filled): number {
  const grain = owner.fills.find((fill) => fill.role.name === role.follows);
  const thirst = (portions: Portion[] = []): number =>
    sum(portions.map(({ food, grams }) => grams * (cookbook.handling(food).liquid ?? 0)));
  return thirst(grain?.portions) / thirst(grain?.role.options[0]?.portions) || 1;
}

/** Salt gives way to the sodium that salty fillers bring beyond what the defaults would. */
function saltFactor(larder: Larder, plate: Plate): number {
  const sodium = (portions: Portion[], owner: Filled): number =>
    sum(portions.map(({ food, grams }) => (larder.per100g(food).sodiumMg * grams) / 100)) / owner.part.serves;
  let salt = 0;
  let added = 0;
  for (const owner of partsOf(plate)) {
    for (const { role, portions } of owner.fills) {
      if (portions.some(isSeasoningSalt)) salt += sodium(portions, owner);
      else added += sodium(portions, owner) - sodium(role.options[0]?.portions ?? [], owner);
    }
  }
  return salt > 0 && added > 100 ? Math.max(0.25, 1 - (SEASONS_THE_REST * added) / salt) : 1;
}

export const isPotSalt = ({ food, note }: Portion): boolean =>
  food.id === 'salt' && Boolean(note?.includes('for boiling'));
const isSeasoningSalt = (portion: Portion): boolean => portion.food.id === 'salt' && !isPotSalt(portion);

const roundTo = (value: number, step: number): number => Math.max(step, Math.round(value / step) * step);

/** Scaling gives 385 g of shrimp and 115 ml of cream, where a cook would write 400 and 120. A grain keeps its ratio. */
function roundedOff(cookbook: Cookbook, portion: Portion): Portion {
  const { food, unit, quantity } = portion;
  if ((unit !== 'g' && unit !== 'ml') || quantity < 50) return portion;
  const isExact = cookbook.handling(food).liquid !== undefined || food.aisle === 'Baking';
  const step = isExact || quantity < 150 ? 10 : quantity < 300 ? 25 : quantity < 1000 ? 50 : 100;
  return scaled(portion, roundTo(quantity, step) / quantity);
}

export function amountsFor(
  larder: Larder,
  cookbook: Cookbook,
  plate: Plate,
  servings: number,
  sizing: Sizing,
): Amounts {
  const salt = plate.part.bake ? 1 : saltFactor(larder, plate);
  const amounts: Amounts = new Map();
  for (const owner of partsOf(plate)) {
    const isStarchSide = 'type' in owner.part && owner.part.type === 'starch-side';
    const base = (servings / owner.part.serves) * sizing.all * (isStarchSide ? sizing.starch : 1);
    for (const fill of owner.fills) {
      const factorOf = (portion: Portion): number => {
        if (isSeasoningSalt(portion)) return Math.max(salt, PINCH_G / (portion.grams * base));
        if (isPotSalt(portion)) return Math.min(1, (MOST_POT_SALT_G * servings) / (portion.grams * base));
        // A pan for six needs less than three times the oil of a pan for two.
        if (base > 1 && !plate.part.bake && portion.food.groups.includes('oil') && portion.grams <= 45)
          return base ** -0.25;
        if (fill.role.follows) return liquidFactor(cookbook, fill, owner);
        return owner === plate && cookbook.is(portion.food, 'protein') ? sizing.protein : 1;
      };
      amounts.set(
        fill,
        fill.portions.map((portion) => {
          const exact = scaled(portion, base * factorOf(portion));
          const isAsWritten = exact.grams === portion.grams && fill.option.source === 'default';
          return plate.part.bake || isAsWritten ? exact : roundedOff(cookbook, exact);
        }),
      );
    }
  }
  return amounts;
}

const roundMetric = (value: number): number => roundTo(value, value < 8 ? 1 : value < 400 ? 5 : value < 1000 ? 10 : 50);

function spoonfuls(food: Food, ml: number, unit: string): { quantity: number; unit: string } {
  const isLiquid = food.density >= 0.88 && food.density <= 1.2;
  if (unit === 'ml' && ml >= 25) return { quantity: roundMetric(ml), unit };
  if (ml > 95)
    return isLiquid
      ? { quantity: roundMetric(ml), unit: 'ml' }
      : { quantity: roundMetric(ml * food.density), unit: 'g' };
  if (ml < 0.9) return { quantity: ml > 0.5 ? 2 : 1, unit: 'pinch' };
  const tablespoons = roundTo(ml / 15, 0.5);
  if (ml >= 24 || (ml >= 14 && Math.abs(tablespoons * 15 - ml) < 1.5)) return { quantity: tablespoons, unit: 'tbsp' };
  return { quantity: roundTo(ml / 5, ml < 7 ? 0.25 : 0.5), unit: 'tsp' };
}

/** An amount that a cook can measure: never 1.33 eggs. */
export function measurable({ food, unit, grams }: Portion): { quantity: number; unit: string } {
  const each = gramsOf(food, 1, unit) ?? 1;
  const dimension = unitDimension(unit);
  // "4 fillets cod" and "1 can canned tomatoes" are not English.
  const isWeighed = unit === 'fillet' || (unit === 'can' && food.name.startsWith('canned'));
  if (dimension === 'mass' || isWeighed) return { quantity: roundMetric(grams), unit: isWeighed ? 'g' : unit };
  if (dimension === 'volume') return spoonfuls(food, convertAmount(grams / each, unit, 'ml'), unit);
  if (dimension === 'pinch') return spoonfuls(food, grams / food.density, unit);
  const count = grams / each;
  const halves =
    count < 2 &&
    each >= 40 &&
    !food.groups.includes('egg') &&
    (food.aisle !== 'Bakery' || each > 150) &&
    !food.raw?.safeC;
  // "15 curry leaves", not "15 leaves curry leaves".
  const isOwnUnit = food.name.endsWith(unit) && gramsOf(food, 1, 'piece') === each;
  const step = !halves ? 1 : count < 0.38 && each >= 150 ? 0.25 : 0.5;
  return { quantity: roundTo(count, step), unit: isOwnUnit ? 'piece' : unit };
}
