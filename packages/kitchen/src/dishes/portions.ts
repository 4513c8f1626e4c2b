import { gramsOf } from '../analysis/index.ts';
import { unitDimension, type Food } from '../foods/index.ts';
import type { Portion, Technique } from './model.ts';
import type { Shelf } from './shelf.ts';

const MEASURES = new Set(['g', 'ml', 'tsp', 'tbsp', 'pinch']);
const AMOUNT = /^((?!00)\d+(?:\.\d+)?) (.+)$/;

export interface Written {
  quantity: number | null;
  /** A unit, if any, and then a food's name or an "@sort". */
  what: string;
  note: string | null;
}

export function readWritten(text: string): Written {
  const [head = '', ...note] = text.trim().split(', ');
  const [, quantity, what = head] = AMOUNT.exec(head) ?? [];
  return { quantity: quantity ? Number(quantity) : null, what, note: note.join(', ') || null };
}

/** Parts "2 cloves garlic" from "2 cloves": the first word is a unit only if a food or a sort follows it. */
export function splitUnit(shelf: Shelf, { quantity, what }: Written): { unit: string; selector: string } {
  const [word = '', ...others] = what.split(' ');
  const selector = others.join(' ');
  if (quantity === null) return { unit: 'piece', selector: what };
  const pieces = Object.keys(shelf.catalog.byName(selector)?.pieces ?? {});
  const singulars = [word, word.replace(/s$/, ''), word.replace(/es$/, ''), word.replace(/ves$/, 'f')];
  const unit = singulars.find((name) => MEASURES.has(name) || pieces.includes(name));
  if (unit) return { unit, selector };
  return selector.startsWith('@') ? { unit: word.replace(/s$/, ''), selector } : { unit: 'piece', selector: what };
}

export function portionOf(food: Food, quantity: number, unit: string, note: string | null): Portion {
  const counted = MEASURES.has(unit) || food.pieces[unit] !== undefined;
  const grams = counted ? gramsOf(food, quantity, unit) : null;
  if (grams === null) {
    throw new Error(
      `${food.name} has no weight for a ${unit}; use g or one of: ${Object.keys(food.pieces).join(', ')}`,
    );
  }
  return { food, quantity, unit, grams, note };
}

export const scaled = (portion: Portion, factor: number): Portion => ({
  ...portion,
  quantity: portion.quantity * factor,
  grams: portion.grams * factor,
});

/** A note carries over to another food unless that one is a powder or comes ready: ground ginger is not grated. */
export const noteFrom = (model: Portion | undefined, food: Food): string | null =>
  model &&
  (model.food.aisle === food.aisle ||
    !['Spices', 'Canned', 'Condiments', 'Frozen'].includes(food.aisle) ||
    /^(?:for|to) /.test(model.note ?? '')) &&
  !(model.food.raw && !food.raw)
    ? model.note
    : null;

export const cutFor = (shelf: Shelf, food: Food, technique: Technique | null): string | null =>
  (technique && shelf.handling(food).methods[technique]?.cut) ?? null;

/** `grams` of a food in the way that a cook would measure it, keeping `unit` where that suits. */
export function measured(shelf: Shelf, food: Food, grams: number, unit: string, note: string | null): Portion {
  const { unit: own, serving } = shelf.handling(food);
  const counts = (name: string | undefined): name is string => {
    const each = food.pieces[name ?? ''];
    return each !== undefined && grams / each >= 0.4 && grams / each <= 16;
  };
  const poured = unitDimension(unit) === 'volume';
  const chosen = poured
    ? unit
    : counts(own)
      ? own
      : (serving === undefined || unit !== 'piece') && counts(unit)
        ? unit
        : 'g';
  const one = portionOf(food, 1, chosen, note);
  return scaled(one, grams / one.grams);
}

/** Another food in the place of `model`: the same spoonfuls, or the same number of usual servings. */
export function inPlaceOf(shelf: Shelf, model: Portion[], food: Food, note: string | null): Portion {
  const [first] = model;
  if (!first) throw new Error(`give an amount for ${food.name}`);
  if (model.length === 1 && unitDimension(first.unit) === 'volume')
    return portionOf(food, first.quantity, first.unit, note);
  // Two slices of one bread are two slices of another.
  const isCountedAlike =
    food.aisle === 'Bakery' && first.food.families[0] === food.families[0] && first.unit in food.pieces;
  if (model.length === 1 && isCountedAlike) return portionOf(food, first.quantity, first.unit, note);
  const serving = shelf.handling(food).serving;
  const grams = model.reduce((sum, portion) => {
    const other = shelf.handling(portion.food).serving;
    const ratio = serving && other ? serving / other : 1;
    // Potatoes that stand in for a dish's vegetable do not come in the heap that they would make alone.
    return sum + portion.grams * (ratio > 1 && food.aisle === 'Produce' ? ratio ** 0.55 : ratio);
  }, 0);
  return measured(
    shelf,
    food,
    grams,
    unitDimension(first.unit) === 'volume'
      ? 'g'
      : first.unit === 'fillet' && food.aisle === 'Meat'
        ? 'piece'
        : first.unit,
    note,
  );
}
