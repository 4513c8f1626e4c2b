import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { mkdir, open, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { homedir } from 'node:os';
import { dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import { waitForFileLock } from '../core/file-lock.ts';

interface HubFile {
  path: string;
  bytes: number;
  sha256: string;
}

export interface HubModel {
  repo: string;
  revision: string;
  files: HubFile[];
}

/** Tries in a row that may bring no new bytes. */
const FRUITLESS_TRIES = 3;
const RETRY_MS = 500;

export const defaultModelDir = (): string =>
  join(process.env.XDG_CACHE_HOME || join(homedir(), '.cache'), 'ai-cooking-meal-planner', 'models');

export const modelBytes = (model: HubModel): number => model.files.reduce((sum, file) => sum + file.bytes, 0);

/** Gives the folder that holds the model's checked files, first downloading whatever is missing or damaged. */
export async function ensureModel(
  model: HubModel,
  modelDir: string,
  onProgress?: (receivedBytes: number, totalBytes: number) => void,
  signal?: AbortSignal,
): Promise<string> {
  const folder = join(modelDir, model.repo);
  const hub = (process.env.HF_ENDPOINT || 'https://huggingface.co').replace(/\/$/, '');
  const totalBytes = modelBytes(model);
  let doneBytes = 0;
  for (const file of model.files) {
    const target = join(folder, file.path);
    if (!(await wasChecked(target, file))) {
      const url = `${hub}/${model.repo}/resolve/${model.revision}/${file.path}`;
      const onBytes = (bytes: number) => onProgress?.(doneBytes + bytes, totalBytes);
      // The address can hold an operator's credentials, so no message shows it.
      await fetchFile(url, target, file, onBytes, signal).catch((error: Error) => {
        signal?.throwIfAborted();
        throw new Error(`Could not download ${file.path} of ${model.repo}: ${error.message}.`);
      });
    }
    doneBytes += file.bytes;
  }
  return folder;
}

const statOrNull = (path: string) => stat(path).catch(() => null);
const sizeOf = async (path: string) => (await statOrNull(path))?.size ?? 0;

/** Saved beside a checked file, so that a start does not hash gigabytes again unless the file has changed. */
async function receipt(target: string, file: HubFile): Promise<string> {
  const found = await statOrNull(target);
  return `${file.sha256} ${found?.size} ${found?.mtimeMs}`;
}

const wasChecked = async (target: string, file: HubFile) =>
  (await readFile(`${target}.checked`, 'utf8').catch(() => null)) === (await receipt(target, file));

async function isIntact(path: string, file: HubFile): Promise<boolean> {
  if ((await sizeOf(path)) !== file.bytes) return false;
  const hash = createHash('sha256');
  await pipeline(createReadStream(path), hash);
  return hash.digest('hex') === file.sha256;
}

async function fetchFile(url: string, target: string, file: HubFile, onBytes: OnBytes, signal?: AbortSignal) {
  await mkdir(dirname(target), { recursive: true });
  const release = await waitForFileLock(`${target}.lock`, signal);
  try {
    if (!(await isIntact(target, file))) {
      const partial = `${target}.part`;
      await download(url, partial, file.bytes, onBytes, signal);
      if (!(await isIntact(partial, file))) {
        await rm(partial);
        throw new Error('it does not match its checksum, so it was thrown away');
      }
      await rename(partial, target);
    }
    await writeFile(`${target}.checked`, await receipt(target, file));
  } finally {
    release();
  }
}

type OnBytes = (bytes: number) => void;

async function download(url: string, partial: string, bytes: number, onBytes: OnBytes, signal?: AbortSignal) {
  let most = await sizeOf(partial);
  let fruitless = 0;
  while (most < bytes) {
    const problem = await appendRest(url, partial, bytes, onBytes, signal).then(
      () => 'the reply ended early',
      (error: Error) => error.message,
    );
    signal?.throwIfAborted();
    const size = await sizeOf(partial);
    fruitless = size > most ? 0 : fruitless + 1;
    most = Math.max(most, size);
    if (fruitless === FRUITLESS_TRIES) throw new Error(problem);
    await sleep(fruitless * RETRY_MS, undefined, { signal });
  }
}

async function appendRest(url: string, partial: string, bytes: number, onBytes: OnBytes, signal?: AbortSignal) {
  const offset = await sizeOf(partial);
  const headers = offset > 0 ? { range: `bytes=${offset}-` } : undefined;
  // The messages of `fetch` itself quote the address.
  const response = await fetch(url, { headers, signal }).catch(({ cause }: { cause?: { code?: string } }) => {
    throw new Error(`the hub was not reached (${cause?.code ?? 'HF_ENDPOINT must be a URL without a password'})`);
  });
  if (!response.ok || !response.body) {
    await response.body?.cancel();
    throw new Error(`the hub answered ${response.status}`);
  }
  const resumed = response.status === 206;
  let received = resumed ? offset : 0;
  const output = await open(partial, resumed ? 'a' : 'w');
  try {
    for await (const chunk of response.body as AsyncIterable<Uint8Array>) {
      await output.appendFile(chunk);
      received += chunk.length;
      if (received > bytes) break;
      onBytes(received);
    }
    await output.sync();
  } finally {
    await output.close();
  }
}
