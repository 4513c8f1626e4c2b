import { convertAmount } from '../foods/index.ts';
import { AISLES, type Aisle } from '../vocabulary.ts';
import type { Need } from './merge.ts';

export interface ShoppingLine extends Omit<Need, 'key' | 'boughtFor'> {
  weekStart: string;
  checked: boolean;
  /** The quantity, in `unit`, when the line was ticked. */
  checkedQuantity?: number | null;
  manual: boolean;
}

type Saved = ShoppingLine & { id: string };

export interface ListRevision {
  save: Saved[];
  remove: string[];
}

const withoutDimension = (id: string) => id.slice(0, id.lastIndexOf(':'));

function boughtAmount(ticked: Saved | undefined, need: Need): number | null {
  if (!ticked?.checkedQuantity || !ticked.unit || !need.unit) return null;
  return convertAmount(ticked.checkedQuantity, ticked.unit, need.unit);
}

/** The fewest writes that bring a week's list in line with its needs. Manual lines and ticks survive. */
export function reviseList(weekStart: string, needs: readonly Need[], saved: readonly Saved[]): ListRevision {
  const idOf = (need: Need) => `${weekStart}:${need.key}`;
  const current = saved.filter((line) => line.weekStart === weekStart && !line.manual);
  const wanted = new Set(needs.map(idOf));
  const stale = current.filter((line) => !wanted.has(line.id));

  const save = needs.flatMap((need): Saved[] => {
    const id = idOf(need);
    const before = current.find((line) => line.id === id);
    if (before?.name === need.name && before.quantity === need.quantity && before.unit === need.unit) return [];
    const { key, boughtFor, ...line } = need;
    // Flour that was ticked by the cup stays ticked when the plan now weighs it, as do lemons for ticked lemon juice.
    const foods = [withoutDimension(key), ...boughtFor].map((food) => `${weekStart}:${food}`);
    const replaced = before ? [before] : stale.filter((old) => foods.includes(withoutDimension(old.id)));
    const checked = replaced.length > 0 && replaced.every((old) => old.checked);
    return [{ ...line, id, weekStart, manual: false, checked, checkedQuantity: boughtAmount(before, need) }];
  });
  return { save, remove: stale.map((line) => line.id) };
}

/** How much more a ticked line needs than when it was ticked, or null. */
export function extraQuantity({ checked, checkedQuantity, quantity }: ShoppingLine): number | null {
  if (!checked || !checkedQuantity || quantity === null) return null;
  return quantity > checkedQuantity * 1.001 ? quantity - checkedQuantity : null;
}

/** Ticks a line or unticks it. A ticked line with an extra amount becomes fully ticked. */
export function toggleLine<Line extends ShoppingLine>(line: Line): Line {
  const checked = !line.checked || extraQuantity(line) !== null;
  return { ...line, checked, checkedQuantity: checked ? line.quantity : null };
}

export function groupByAisle<Line extends { name: string; category: Aisle }>(lines: readonly Line[]) {
  const sorted = [...lines].sort((a, b) => a.name.localeCompare(b.name));
  return AISLES.map((aisle) => ({ aisle, lines: sorted.filter((line) => line.category === aisle) })).filter(
    (group) => group.lines.length > 0,
  );
}
