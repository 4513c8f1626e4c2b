import { randomInt } from 'node:crypto';
import { recordSchemas, type AutofillReply, type AutofillRequest } from '@meal-planner/contract';
import { fillWeek, type Larder } from '@meal-planner/kitchen/server';
import type { Embedding } from '../../ai/embedder.ts';
import type { Context } from '../../core/context.ts';
import type { Db } from '../../core/database/database.ts';
import { ApiError } from '../../core/errors.ts';
import { startOfTomorrow } from '../../core/time.ts';
import { countUse } from '../../models/counters.ts';
import { findRecords, listLiveRecords } from '../../models/records.ts';
import { withStoredRestrictions } from '../accounts/restrictions.ts';
import type { Language } from '../engines.ts';
import type { Library } from '../library/library.ts';
import { describeRecipe, meanDirection, type RecipeVectors } from './recipe-vectors.ts';

export const AUTOFILLS_A_DAY = 50;
const FAVORITES_FOR_TASTE = 30;
const MONDAY = 1;

/** The mean of the user's newest favourites, from the library or their own. */
async function tasteOf(db: Db, userId: string, embedder: Embedding, vectors: Map<string, Float32Array>) {
  const ids = (await listLiveRecords(db, userId, ['favorites'])).slice(0, FAVORITES_FOR_TASTE).map(({ id }) => id);
  const own = await findRecords(db, userId, 'recipes', ids);
  const texts = own
    .flatMap(({ data }) => recordSchemas.recipes.safeParse(data).data ?? [])
    .map((recipe) => describeRecipe(recipe));
  const ownVectors = texts.length > 0 ? await embedder.embed(texts) : [];
  return meanDirection([...ids.flatMap((id) => vectors.get(id) ?? []), ...ownVectors]);
}

export async function autofill(
  context: Context & { language: Language; library: Library; larder: Larder; vectorsOf: RecipeVectors },
  userId: string,
  asked: AutofillRequest,
): Promise<AutofillReply> {
  const { db, library, larder, vectorsOf } = context;
  if (new Date(asked.weekStart).getUTCDay() !== MONDAY) {
    throw new ApiError('bad_request', 'A week starts on a Monday.', { field: 'weekStart' });
  }
  const { embedder } = context.language.get();
  if (!(await countUse(db, { key: `autofill ${userId}`, max: AUTOFILLS_A_DAY, until: startOfTomorrow() }))) {
    throw new ApiError('autofill_limit', `You have used today's ${AUTOFILLS_A_DAY} auto-fills. Try again tomorrow.`);
  }

  const { published } = await library.current();
  const recipes = published.map(({ recipe }) => recipe);
  const vectors = await vectorsOf(embedder, published);
  const { entries, notes } = fillWeek({
    catalog: larder.catalog,
    recipes,
    vectors,
    taste: await tasteOf(db, userId, embedder, vectors),
    request: await withStoredRestrictions(db, userId, asked),
    seed: randomInt(2 ** 31),
  });
  const used = new Set(entries.map(({ recipeId }) => recipeId));
  return { entries, recipes: recipes.filter(({ id }) => used.has(id)), notes };
}
