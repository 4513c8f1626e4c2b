import { access } from 'node:fs/promises';
import { basename, join, resolve } from 'node:path';
import { ensureModel, type HubModel } from '../hub.ts';
import { type LanguageModel, type Log, type Message, reportUnavailable } from './language-model.ts';
import { type ModelProcess, startModelProcess } from './process.ts';

const DEFAULT_FILE = {
  path: 'gemma-4-E2B-it-Q4_0.gguf',
  bytes: 2_841_481_184,
  sha256: '8e30dff3ac4c8434c49a7036fa15564bdbb6044e42bf04550bf1a096ad7e6a52',
};
const DEFAULT_MODEL: HubModel = {
  repo: 'ggml-org/gemma-4-E2B-it-GGUF',
  revision: 'b4243c156154b6dca9324415f8c7ccc098b4aed1',
  files: [DEFAULT_FILE],
};

/** "gemma-4-E2B-it" for a path that ends in "gemma-4-E2B-it-Q4_0.gguf". */
export const modelName = (path: string): string => basename(path).replace(/([-.](I?Q\d\w*|B?F\d\d))?\.gguf$/i, '');

async function obtain(
  setting: string | undefined,
  modelDir: string,
  onProgress: (receivedBytes: number, totalBytes: number) => void,
  signal: AbortSignal,
): Promise<string> {
  if (!setting) return join(await ensureModel(DEFAULT_MODEL, modelDir, onProgress, signal), DEFAULT_FILE.path);
  if (setting.startsWith('hf:')) {
    const { resolveModelFile } = await import('node-llama-cpp');
    return resolveModelFile(setting, {
      directory: modelDir,
      cli: false,
      signal,
      onProgress: ({ downloadedSize, totalSize }) => onProgress(downloadedSize, totalSize),
    });
  }
  await access(setting);
  return resolve(setting);
}

/** A model on this machine: the default, a hub file or a local file. It is fetched and loaded in the background. */
export function openLocalModel(options: {
  setting: string | undefined;
  modelDir: string;
  prefix: Message[];
  log: Log;
}): LanguageModel {
  const { setting, modelDir, prefix, log } = options;
  const name = modelName(setting || DEFAULT_FILE.path);
  const closing = new AbortController();
  let progress = { receivedBytes: 0, totalBytes: setting ? 0 : DEFAULT_FILE.bytes };
  let fetching: 'loading' | 'downloading' | 'unavailable' = 'loading';
  let running: ModelProcess | undefined;

  const onProgress = (receivedBytes: number, totalBytes: number) => {
    if (fetching === 'loading' && receivedBytes < totalBytes) {
      fetching = 'downloading';
      log(`Downloading the writer model ${name} (${(totalBytes / 1e9).toFixed(1)} GB) in the background.`);
    }
    progress = { receivedBytes, totalBytes };
  };
  const opening = obtain(setting, modelDir, onProgress, closing.signal)
    .then((file) => {
      closing.signal.throwIfAborted();
      progress.receivedBytes = progress.totalBytes;
      running = startModelProcess({ file, name, prefix, log });
    })
    .catch((error: unknown) => {
      fetching = 'unavailable';
      if (!closing.signal.aborted) reportUnavailable(log, name, error);
    });

  return {
    status: () => ({ name, state: running?.state() ?? fetching, ...progress }),
    slots: 1,
    complete: async (request, signal) => running?.complete(request, signal) ?? { failure: 'crashed' },
    async close() {
      closing.abort();
      await opening;
      await running?.close();
    },
  };
}
