import { LIMITS, type RecordData } from '@meal-planner/contract';
import { aisleOf } from '@meal-planner/kitchen';
import { useMemo } from 'react';
import { showToast } from '../feedback/toast.ts';
import { catalog } from '../foods/catalog.ts';
import { foodKey } from '../foods/names.ts';
import { t } from '../i18n/index.ts';
import { newId, readRecords, saveRecords, useRecords } from './records.ts';

type Item = RecordData<'pantry'>;
type NewItem = Pick<Item, 'name' | 'source'> & Partial<Item>;

export function usePantry() {
  const items = useRecords('pantry');
  return useMemo(() => [...items].sort((a, b) => a.data.name.localeCompare(b.data.name)), [items]);
}

/** The catalog ids of what is in the pantry, however it was typed. */
export function usePantryFoods(): ReadonlySet<string> {
  const items = useRecords('pantry');
  return useMemo(() => new Set(items.flatMap(({ data }) => catalog.match(data.name)?.id ?? [])), [items]);
}

export const pantryHolds = (name: string) =>
  readRecords('pantry').some(({ data }) => foodKey(data.name) === foodKey(name));

/** Adds the foods that are not there yet, all or none. Resolves to how many, or to null after showing why not. */
export async function addToPantry(items: readonly NewItem[]) {
  const unique = new Map(items.map((item) => [foodKey(item.name), item]));
  const fresh = [...unique.values()].filter(({ name }) => !pantryHolds(name));
  if (fresh.length > 0 && readRecords('pantry').length + fresh.length > LIMITS.pantryItems) {
    showToast(t('pantry.full', { limit: LIMITS.pantryItems }), 'error');
    return null;
  }
  const addedAt = new Date().toISOString();
  const records = fresh.map((item) => ({
    id: newId(),
    data: { category: aisleOf(catalog, item.name), addedAt, ...item },
  }));
  return (await saveRecords('pantry', records)) ? fresh.length : null;
}
