import { setTimeout as sleep } from 'node:timers/promises';
import type { ModelStatus } from '@meal-planner/contract';
import { notReady } from '../core/errors.ts';
import { ensureModel, modelBytes, type HubModel } from './hub.ts';

/** A model that arrives after the server has started. */
export interface ModelSlot<T> {
  status(): ModelStatus;
  /** Throws `not_ready` until the model is loaded. */
  get(): T;
  /** Null if the slot was closed first. */
  loaded: Promise<T | null>;
  close(): Promise<void>;
}

const FIRST_RETRY_MS = 5000;
const LONGEST_RETRY_MS = 300_000;

/** Downloads and loads in the background, and keeps trying: the rest of the server works meanwhile. */
export function openModelSlot<T extends { close(): Promise<void> }>(options: {
  job: ModelStatus['job'];
  model: HubModel;
  modelDir: string;
  load: (folder: string) => Promise<T>;
  print: (line: string) => void;
}): ModelSlot<T> {
  const { job, model, modelDir, load, print } = options;
  const closing = new AbortController();
  const { signal } = closing;
  let state: ModelStatus['state'] = 'loading';
  let receivedBytes = 0;
  let value: T | null = null;

  function onProgress(received: number) {
    state = 'downloading';
    receivedBytes = received;
  }

  async function keepTrying(): Promise<T | null> {
    for (let waitMs = FIRST_RETRY_MS; !signal.aborted; waitMs = Math.min(2 * waitMs, LONGEST_RETRY_MS)) {
      try {
        const folder = await ensureModel(model, modelDir, onProgress, signal);
        state = 'loading';
        receivedBytes = modelBytes(model);
        value = await load(folder);
        state = 'ready';
        return value;
      } catch (error) {
        state = 'unavailable';
        if (signal.aborted) break;
        print(`The ${job} model is not available. ${(error as Error).message} Trying again in ${waitMs / 1000} s.`);
        await sleep(waitMs, undefined, { signal }).catch(() => {});
      }
    }
    return null;
  }

  const loaded = keepTrying();
  return {
    loaded,
    status: () => ({ job, name: model.repo, state, receivedBytes, totalBytes: modelBytes(model) }),
    get() {
      if (!value) throw notReady();
      return value;
    },
    async close() {
      closing.abort();
      await (await loaded)?.close();
    },
  };
}
