import type { GenerateRequest, GenerationStage, Recipe } from '@meal-planner/contract';
import type { WeighedRecipe } from '@meal-planner/kitchen';
import {
  checksMade,
  createComposer,
  createReader,
  dot,
  pantryUse,
  type Composition,
  type Cookbook,
  type Dish,
  type Larder,
  type Refusal,
  type Wish,
} from '@meal-planner/kitchen/server';
import type { Embedder } from '../../ai/embedder.ts';
import { createJudge } from './judge.ts';
import { createTopicGuard } from './topic.ts';
import type { Writer, Written } from './writing/index.ts';

export type GeneratedRecipe = Omit<Recipe, 'id' | 'source' | 'ownerId' | 'imageUrl' | 'status' | 'createdAt'>;

export interface GenerationContext {
  userId: string;
  seed: number;
  /** This user's last successes, newest first. */
  recent: { dishId: string | null; title: string }[];
  /** Dishes that a curator archived or edited. */
  withdrawn: ReadonlySet<string>;
  signal: AbortSignal;
  /** Epoch milliseconds. */
  deadline: number;
  onStage(stage: GenerationStage): void;
}

export type Outcome =
  { recipe: GeneratedRecipe; dishId: string | null } | { refusal: Refusal } | { failure: 'busy' | 'timeout' };

export interface Pipeline {
  generate(request: GenerateRequest, context: GenerationContext): Promise<Outcome>;
}

type WriterFailure = Extract<Written, { failure: string }>['failure'];

const WHY_NOT_WRITTEN: Record<WriterFailure, string> = {
  absent: 'The writer is not available',
  busy: 'The writer is busy',
  late: 'The writer took too long',
  crashed: 'The writer stopped',
  unsound: "The writer's drafts did not pass the checks",
};
/** The writer stops this long before the request would, so that the composed recipe can still be served. */
const FALLBACK_MS = 3000;

const NO_FIT: Refusal = {
  reason: 'no-fit',
  message: 'No dish meets all of that. Try allowing more time or fewer limits.',
};
const UNKNOWN_DISH: Refusal = {
  reason: 'no-fit',
  message: 'The kitchen does not know that dish. Try naming its main ingredients.',
};

const describe = ({ names, cuisine, about }: Dish): string =>
  `${names.slice(0, 3).join(', ')}. ${cuisine} food: ${about}`;

const withNote = (recipe: WeighedRecipe, note: string): WeighedRecipe => ({
  ...recipe,
  origin: { ...recipe.origin, notes: [note, ...recipe.origin.notes] },
});

export async function createPipeline(parts: {
  larder: Larder;
  cookbook: Cookbook;
  embedder: Pick<Embedder, 'embed'>;
  writer: Pick<Writer, 'write'>;
}): Promise<Pipeline> {
  const { larder, cookbook, embedder, writer } = parts;
  const embedding = Promise.all([embedder.embed(cookbook.dishes.map(describe)), createTopicGuard(embedder)]);
  const reader = createReader(
    larder.catalog,
    cookbook.dishes.flatMap(({ names }) => names),
  );
  const judging = createJudge(embedder, reader);
  const composer = createComposer({ larder, cookbook });
  const [[dishVectors, offTopic], judge] = await Promise.all([embedding, judging]);
  const vectors = new Map(cookbook.dishes.map((dish, index) => [dish, dishVectors[index]]));

  function compose(
    request: GenerateRequest,
    wish: Wish,
    vector: Float32Array,
    context: GenerationContext,
  ): Composition | null {
    const occasion = { ...context, similarity: (dish: Dish) => (wish.craving ? dot(vector, vectors.get(dish)) : 0) };
    const composed = composer.compose(wish, occasion);
    if (composed?.fit === 'exact' || wish.maxTimeMin === request.maxTimeMin) return composed;
    // A time in the prompt ("10-minute biryani") gives way to the dish itself; the form's limit never does.
    const slower = composer.compose({ ...wish, maxTimeMin: request.maxTimeMin }, occasion);
    if (!slower || (composed && slower.fit !== 'exact')) return composed;
    return {
      ...slower,
      recipe: withNote(slower.recipe, `It cannot be made well in ${wish.maxTimeMin} minutes, so it takes longer.`),
    };
  }

  function serve(wish: Wish, recipe: WeighedRecipe, dishId: string | null): Outcome {
    const notes = [...recipe.origin.notes, ...wish.notes];
    const origin = {
      ...recipe.origin,
      notes,
      checked: checksMade(wish, recipe),
      pantry: pantryUse(larder.catalog, wish, recipe),
    };
    return { recipe: { ...recipe, origin }, dishId };
  }

  return {
    async generate(request, context) {
      context.onStage('composing');
      const reading = reader.understand(request, await judge(reader.gistsToJudge(request)));
      if ('refusal' in reading) return reading;
      const { wish } = reading;
      const [vector = new Float32Array()] = await embedder.embed([wish.craving]);
      const refusal = offTopic(wish, vector);
      if (refusal) return { refusal };

      const composed = compose(request, wish, vector, context);
      if (composed?.fit === 'exact' && !request.invent) return serve(wish, composed.recipe, composed.dish.id);

      const written = await writer.write({
        ...context,
        wish,
        example: composed?.recipe ?? null,
        deadline: context.deadline - FALLBACK_MS,
      });
      if ('recipe' in written) return serve(wish, written.recipe, null);
      const { failure } = written;
      if (composed && composed.fit !== 'far') {
        const note = `${WHY_NOT_WRITTEN[failure]}, so this recipe comes from the kitchen's own dishes.`;
        return serve(
          wish,
          failure === 'absent' && !request.invent ? composed.recipe : withNote(composed.recipe, note),
          composed.dish.id,
        );
      }
      if (failure === 'late') return { failure: 'timeout' };
      if (failure === 'busy' || failure === 'crashed') return { failure: 'busy' };
      return { refusal: composed ? UNKNOWN_DISH : NO_FIT };
    },
  };
}
