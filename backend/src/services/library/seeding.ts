import { isDeepStrictEqual } from 'node:util';
import type { NutrientRow, WeighedRecipe } from '@meal-planner/kitchen';
import type { Db } from '../../core/database/database.ts';
import { digest } from '../../core/digest.ts';
import { insertLibraryRow, listSeedStates, updateLibraryRow } from '../../models/library.ts';
import { nextLibraryRevision, readMeta, writeMeta } from '../../models/meta.ts';
import { readNutrients, replaceNutrients } from '../../models/nutrients.ts';
import { toLine } from './recipe-views.ts';

export interface LibrarySeed {
  dishId: string;
  about: string;
  recipe: WeighedRecipe;
}

/** Makes the database's nutrient table match this release's, and reads it back. */
export async function seedNutrients(tx: Db, rows: NutrientRow[]): Promise<NutrientRow[]> {
  const byId = (list: NutrientRow[]) => new Map(list.map((row) => [row.id, row]));
  const stored = await readNutrients(tx);
  if (isDeepStrictEqual(byId(stored), byId(rows))) return stored;
  await replaceNutrients(tx, rows);
  return readNutrients(tx);
}

/** Brings the seeded recipes up to this release. A curator's text, status and picture are never undone. */
export async function seedLibrary(tx: Db, seeds: LibrarySeed[]): Promise<void> {
  const revision = await nextLibraryRevision(tx);
  const stored = new Map((await listSeedStates(tx)).map((row) => [row.id, row]));

  for (const { dishId, about, recipe } of seeds) {
    const { origin, ...content } = recipe;
    const values = { content, about, lines: content.ingredients.map(toLine) };
    const seeded = { ...values, seedHash: digest(JSON.stringify(values)), revision };
    const old = stored.get(dishId);
    stored.delete(dishId);
    if (!old) {
      await insertLibraryRow(tx, { ...seeded, id: dishId, dishId, status: 'published', wasPublished: true });
    } else if (!old.edited && old.seedHash !== seeded.seedHash) {
      const wasRetired = old.seedHash === null;
      const status = wasRetired ? 'published' : old.status;
      await updateLibraryRow(tx, dishId, { ...seeded, status, version: old.version + 1 });
    }
  }

  // A dish that has left the cookbook is archived, so that plans and favourites can still open it.
  for (const { id, seedHash, edited, status, version } of stored.values()) {
    if (seedHash === null || edited || status !== 'published') continue;
    await updateLibraryRow(tx, id, { status: 'archived', seedHash: null, version: version + 1, revision });
  }
}

/**
 * Rendering the seeds takes seconds, so it is skipped if these same sources were the last thing to change the library.
 * The revision tells: every edit raises it, and so does seeding by any other release.
 */
export async function seedLibraryOnce(tx: Db, seeds: () => LibrarySeed[], sources?: string): Promise<void> {
  const stamp = async () => `${sources} ${await readMeta(tx, 'library-revision')}`;
  if (sources && (await readMeta(tx, 'library-seeded')) === (await stamp())) return;
  await seedLibrary(tx, seeds());
  await writeMeta(tx, 'library-seeded', await stamp());
}
