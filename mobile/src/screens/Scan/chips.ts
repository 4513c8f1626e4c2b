import { type ScanItem, SURE_CONFIDENCE } from '@meal-planner/contract';
import { foodKey } from '../../foods/names.ts';
import type { Photo } from '../../platform/photo.ts';
import type { Progress } from './runScan.ts';

export interface Shot extends Progress {
  photo: Photo;
}

export interface FoodChip {
  name: string;
  /** Absent for one that the cook typed. */
  seen?: ScanItem & { photo: Photo };
  unsure: boolean;
}

/** The cook's corrections, kept apart from the scan so that its closer look never undoes them. */
export interface Edits {
  /** By the key of the chip that was changed: what stands in its place, or null where it was removed. */
  replaced: ReadonlyMap<string, FoodChip | null>;
}

/** Items keep their places through the closer look, so that a tap lands on the chip that it was aimed at. */
export function advance({ photo, items: shown }: Shot, progress: Progress): Shot {
  const order = [...shown, ...progress.items].map(({ name }) => name);
  const items = [...progress.items].sort((a, b) => order.indexOf(a.name) - order.indexOf(b.name));
  return { ...progress, photo, items };
}

export function chipsOf(shots: readonly Shot[], { replaced }: Edits): FoodChip[] {
  const slots = new Map<string, FoodChip | null>();
  for (const { items, photo } of shots) {
    for (const item of items) {
      const best = slots.get(foodKey(item.name))?.seen?.confidence ?? -1;
      if (item.confidence <= best) continue;
      slots.set(foodKey(item.name), {
        name: item.name,
        seen: { ...item, photo },
        unsure: item.confidence < SURE_CONFIDENCE,
      });
    }
  }
  replaced.forEach((chip, key) => slots.set(key, chip));
  const chips = new Map<string, FoodChip>();
  for (const chip of slots.values()) {
    if (chip && chips.get(foodKey(chip.name))?.unsure !== false) chips.set(foodKey(chip.name), chip);
  }
  return [...chips.values()];
}

/** Replaces every chip of that name, or with null removes them. */
export function withChip({ replaced }: Edits, name: string, chip: FoodChip | null): Edits {
  const key = foodKey(name);
  const renamedToIt = [...replaced].flatMap(([slot, held]) => (held && foodKey(held.name) === key ? slot : []));
  return { replaced: new Map([...replaced, ...[key, ...renamedToIt].map((slot) => [slot, chip] as const)]) };
}
