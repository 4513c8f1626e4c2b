import type { Cookbook, Part } from '../dishes/model.ts';
import { piecesOf } from '../dishes/template.ts';
import { minutesIn } from '../recipes/durations.ts';

const known = new WeakMap<Part, number>();
const usual = new WeakMap<Part, number>();
const capacity = new WeakMap<Part, number>();

/** The least time that a part's own words take, whatever fills it. */
export function leastMinutes(part: Part): number {
  const stated = (): number[] =>
    part.steps
      .filter(({ kind }) => kind !== 'meanwhile')
      .flatMap(({ template }) => template.flat())
      .map((piece) => (piece.type === 'text' ? minutesIn(piece.text) : 0));
  const minutes = known.get(part) ?? stated().reduce((sum, step) => sum + step, part.prep * 0.7);
  known.set(part, minutes);
  return minutes;
}

/** How many times the pan must be filled, at the step where it holds least. */
export function panfuls(part: Part, servings: number): number {
  const holds =
    capacity.get(part) ??
    Math.min(
      ...part.steps.flatMap(({ template }) =>
        piecesOf(template).flatMap((piece) => (piece.type === 'batches' ? piece.holds : [])),
      ),
    );
  capacity.set(part, holds);
  return Math.ceil(servings / holds);
}

/** Roughly how long it takes with its defaults, without rendering it. */
export function usualMinutes(cookbook: Cookbook, part: Part): number {
  const minutes = usual.get(part);
  if (minutes !== undefined) return minutes;
  const fillers = part.roles.flatMap(({ technique, options: [first] }) =>
    (first?.portions ?? []).map(({ food }) => (technique && cookbook.handling(food).methods[technique]?.minutes) ?? 0),
  );
  usual.set(part, leastMinutes(part) + Math.max(0, ...fillers));
  return usualMinutes(cookbook, part);
}

/** Equipment that changes how a dish is made, and that not every kitchen has. */
export const isAppliance = (equipment: string): boolean => /fryer|cooker|microwave/.test(equipment);
