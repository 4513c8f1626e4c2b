import { loadCatalog } from '../../../../data/src/foods.ts';
import { createReader } from '../../src/understanding/index.ts';

export const reader = createReader(loadCatalog(), [
  'focaccia',
  'beef stroganoff',
  'spaghetti bolognese',
  'caesar salad',
  'hummus',
  'paella',
  'bean chili',
  'flourless chocolate cake',
]);

export const read = (prompt, more = {}, opinions = undefined) =>
  reader.understand({ prompt, pantry: [], servings: 2, maxTimeMin: null, diets: [], allergens: [], ...more }, opinions);

export function wishOf(prompt, more = {}) {
  const result = read(prompt, more);
  if ('refusal' in result) throw new Error(`Refused: ${result.refusal.message}`);
  return result.wish;
}

export const lines = (table) => table.trim().split(/\s*\n\s*/);

/** Rows of "phrase => a, b", as the phrase and its sorted list. */
export const rows = (table) =>
  lines(table).map((line) => {
    const [phrase, list] = line.split(/ => ?/);
    return [phrase, list.split(', ').filter(Boolean).sort()];
  });
