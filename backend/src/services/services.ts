import type { Larder } from '@meal-planner/kitchen/server';
import type { Context } from '../core/context.ts';
import type { Engines, Language } from './engines.ts';
import { createLibrary } from './library/library.ts';
import { createRecipeVectors } from './planning/recipe-vectors.ts';

/** The context, with everything else that an API process holds for its routes. */
export async function createServices(context: Context, larder: Larder, language: Language, vision: Engines['vision']) {
  const library = createLibrary(context.db, larder.catalog);
  const vectorsOf = createRecipeVectors(context.closing);
  const { published } = await library.current();
  // So that the first auto-fill does not wait for the whole library to be embedded.
  language.loaded
    .then((loaded) => loaded?.embedLibrary((embedder) => vectorsOf(embedder, published)))
    .catch((err: unknown) => context.closing.aborted || context.log.warn({ err }, 'could not embed the library'));
  return { ...context, larder, language, vision, library, vectorsOf };
}

export type Services = Awaited<ReturnType<typeof createServices>>;
