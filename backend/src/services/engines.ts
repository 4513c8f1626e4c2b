import type { ModelStatus } from '@meal-planner/contract';
import type { Embedding } from '../ai/embedder.ts';
import type { ModelSlot } from '../ai/model-slot.ts';
import type { Pipeline } from './generation/pipeline.ts';
import type { Recognizer } from './scanning/recognizer.ts';

type Slot<T> = Pick<ModelSlot<T>, 'get' | 'loaded'>;

interface LanguageParts {
  embedder: Embedding;
  pipeline: Pipeline;
  /** Runs the embedding of the library at start-up, with its vectors kept from one start to the next. */
  embedLibrary(work: (embedder: Embedding) => Promise<unknown>): Promise<unknown>;
}

/** Everything that needs model weights. The server is handed these, so that tests can hand it fakes. */
export interface Engines {
  /** Null in a worker process. */
  language: Slot<LanguageParts> | null;
  /** Null in an API process. */
  vision: Slot<Recognizer> | null;
  statuses(): ModelStatus[];
  close(): Promise<void>;
}

export type Language = NonNullable<Engines['language']>;
