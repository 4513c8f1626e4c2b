import { type Recipe, recipeSchema } from '@meal-planner/contract';
import { useEffect, useMemo, useState } from 'react';
import { create } from 'zustand';
import { fetchRecipe } from '../api/recipes.ts';
import { showToast } from '../feedback/toast.ts';
import { t } from '../i18n/index.ts';
import { storage } from '../platform/storage.ts';
import { parseStored } from '../sync/rows.ts';
import { useOnline } from './connection.ts';
import { readRecord, readRecords, saveRecord, useRecords } from './records.ts';
import { emptyBetweenAccounts, useSession } from './session.ts';
import { useLastSync } from './syncing.ts';

const WEEK_MS = 7 * 24 * 60 * 60 * 1000;

/** Recipes met since the app opened. `fresh` ones came from the server in that time, the rest from the cache. */
const useSeen = create(() => ({ recipes: new Map<string, Recipe>(), fresh: new Set<string>() }));
emptyBetweenAccounts(useSeen);

const currentUser = () => useSession.getState().user?.id;
const cacheKey = (id: string) => `${currentUser()}/library/${id}`;
const known = (id: string) => readRecord('recipes', id) ?? useSeen.getState().recipes.get(id);
const cache = (recipe: Recipe) => storage.write([[cacheKey(recipe.id), JSON.stringify(recipe)]]);

function hold(recipes: readonly Recipe[], fresh: boolean) {
  useSeen.setState((seen) => ({
    recipes: new Map([...seen.recipes, ...recipes.map((recipe) => [recipe.id, recipe] as const)]),
    fresh: fresh ? new Set([...seen.fresh, ...recipes.map(({ id }) => id)]) : seen.fresh,
  }));
}

export const rememberRecipes = (recipes: readonly Recipe[]) => hold(recipes, true);

/** Makes a recipe open offline: the cook's own become synced records, the library's are cached. */
export async function keepRecipe(recipe: Recipe): Promise<boolean> {
  const { source } = recipe;
  if (source !== 'library')
    return (
      !!readRecord('recipes', recipe.id) || saveRecord('recipes', recipe.id, { ...recipe, source, status: 'draft' })
    );
  try {
    await cache(recipe);
    if (!known(recipe.id)) hold([recipe], false);
    return true;
  } catch {
    showToast(t('failures.write'), 'error');
    return false;
  }
}

async function loadCached(id: string) {
  if (known(id)) return;
  const user = currentUser();
  const recipe = parseStored(recipeSchema, (await storage.read([cacheKey(id)]))[0]);
  if (recipe && !known(id) && user === currentUser()) hold([recipe], false);
}

async function refresh(id: string) {
  if (readRecord('recipes', id) || useSeen.getState().fresh.has(id)) return;
  const recipe = await fetchRecipe(id);
  hold([recipe], true);
  if (recipe.source === 'library') await cache(recipe);
}

/** From the phone if it is there, otherwise from the server. */
async function loadRecipe(id: string): Promise<Recipe | undefined> {
  await loadCached(id).catch(() => undefined);
  if (!known(id)) await refresh(id).catch(() => undefined);
  return known(id);
}

/** Shows the cached copy at once, then follows the live recipe, which a curator may have corrected. */
const follow = (id: string, online = true) =>
  loadCached(id)
    .finally(() => online && refresh(id))
    .catch(() => undefined);

export function useRecipes(ids: readonly string[]): Map<string, Recipe> {
  const key = JSON.stringify([...new Set(ids)]);
  const wanted = useMemo(() => JSON.parse(key) as string[], [key]);
  const own = useRecords('recipes');
  const seen = useSeen(({ recipes }) => recipes);
  const online = useOnline();
  useEffect(() => wanted.forEach((id) => void follow(id, online)), [wanted, online]);
  return useMemo(() => {
    const saved = new Map<string, Recipe>(own.map(({ id, data }) => [id, data]));
    const found = wanted.flatMap((id) => saved.get(id) ?? seen.get(id) ?? []);
    return new Map(found.map((recipe) => [recipe.id, recipe]));
  }, [wanted, own, seen]);
}

export function useRecipe(id: string) {
  const own = useRecords('recipes').find((entry) => entry.id === id)?.data;
  const seen = useSeen(({ recipes }) => recipes.get(id));
  const recipe: Recipe | undefined = own ?? seen;
  const online = useOnline();
  const [tries, setTries] = useState(0);
  const [settled, setSettled] = useState('');
  const attempt = `${id} ${online} ${tries}`;
  useEffect(() => void follow(id).then(() => setSettled(attempt)), [id, attempt]);
  return { recipe, failed: !recipe && settled === attempt, retry: () => setTries(tries + 1) };
}

let caching = false;

/** A favourite or a plan made on another phone must open offline on this one too. */
async function cacheRecipesInUse() {
  const since = new Date(Date.now() - 2 * WEEK_MS).toISOString();
  const planned = readRecords('entries').flatMap(({ data }) => (data.date >= since ? data.recipeId : []));
  const ids = [...new Set([...planned, ...readRecords('favorites').map(({ id }) => id)])].filter(
    (id) => !readRecord('recipes', id),
  );
  const cached = await storage.read(ids.map(cacheKey));
  for (const id of ids.filter((_, index) => !cached[index])) {
    const recipe = await loadRecipe(id);
    if (recipe?.source === 'library' && currentUser()) await cache(recipe);
  }
}

useLastSync.subscribe(({ failed, at }) => {
  if (failed || !at || caching) return;
  caching = true;
  void cacheRecipesInUse()
    .catch(() => undefined)
    .finally(() => (caching = false));
});
