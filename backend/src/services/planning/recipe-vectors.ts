import type { Recipe } from '@meal-planner/contract';
import type { Embedding } from '../../ai/embedder.ts';
import type { Entry } from '../library/library.ts';

/** Small, so that a cook's generation never waits long behind the library's. */
const BATCH = 8;
const MAIN_INGREDIENTS = 6;

export const describeRecipe = ({ title, cuisine, ingredients }: Recipe, about = ''): string =>
  [title, cuisine, about, ...ingredients.slice(0, MAIN_INGREDIENTS).map(({ name }) => name)].filter(Boolean).join(', ');

/** Embeds each version of a library recipe once. */
export function createRecipeVectors(closing: AbortSignal) {
  const known = new WeakMap<Entry, Float32Array>();
  let queue: Promise<unknown> = Promise.resolve();

  async function embedMissing(embedder: Embedding, entries: Entry[]) {
    const missing = entries.filter((entry) => !known.has(entry));
    for (let start = 0; start < missing.length && !closing.aborted; start += BATCH) {
      const batch = missing.slice(start, start + BATCH);
      const vectors = await embedder.embed(batch.map(({ recipe, row }) => describeRecipe(recipe, row.about)));
      batch.forEach((entry, place) => vectors[place] && known.set(entry, vectors[place]));
    }
  }

  return async function vectorsOf(embedder: Embedding, entries: Entry[]): Promise<Map<string, Float32Array>> {
    const turn = queue.then(() => embedMissing(embedder, entries));
    queue = turn.catch(() => {});
    await turn;
    const vectors = new Map<string, Float32Array>();
    for (const entry of entries) {
      const vector = known.get(entry);
      if (vector) vectors.set(entry.recipe.id, vector);
    }
    return vectors;
  };
}

export type RecipeVectors = ReturnType<typeof createRecipeVectors>;

/** The direction of their mean, or null for none. */
export function meanDirection(vectors: Float32Array[]): Float32Array | null {
  const sum = vectors[0]?.map((_, axis) => vectors.reduce((total, vector) => total + (vector[axis] ?? 0), 0));
  const length = sum ? Math.hypot(...sum) : 0;
  return sum && length > 0 ? sum.map((value) => value / length) : null;
}
