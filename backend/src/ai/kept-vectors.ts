import { randomUUID } from 'node:crypto';
import { mkdir, readFile, rename, rm, writeFile } from 'node:fs/promises';
import { dirname } from 'node:path';
import { deserialize, serialize } from 'node:v8';
import { digest } from '../core/digest.ts';
import type { Embedding } from './embedder.ts';

type Vectors = Map<string, Float32Array>;

const CHECKSUM_CHARS = 64;
/** Its vector goes into every key, so another model, runtime or way of pooling finds nothing kept. */
const PROBE = 'Roast chicken with lemon and thyme';

async function readVectors(file: string): Promise<Vectors> {
  const bytes = await readFile(file);
  const body = bytes.subarray(CHECKSUM_CHARS);
  if (bytes.toString('latin1', 0, CHECKSUM_CHARS) !== digest(body)) throw new Error(`${file} is damaged`);
  return deserialize(body) as Vectors;
}

async function writeVectors(file: string, vectors: Vectors): Promise<void> {
  const body = serialize(vectors);
  const draft = `${file}.${randomUUID()}`;
  await mkdir(dirname(file), { recursive: true });
  try {
    await writeFile(draft, [digest(body), body]);
    await rename(draft, file);
  } finally {
    await rm(draft, { force: true });
  }
}

/**
 * Runs start-up work with an embedder that keeps its vectors in `file` for the next start. Once the work has ended, that
 * embedder keeps nothing, so no cook's words reach the disk. A file that cannot be read or written only costs time.
 */
export async function withKeptVectors<Result>(
  embedder: Embedding,
  file: string,
  work: (embedder: Embedding) => Promise<Result>,
): Promise<Result> {
  const used: Vectors = new Map();
  let opening: Promise<[Vectors, Float32Array[]]> | undefined;
  let [isWorking, isChanged] = [true, false];

  async function embed(texts: string[]): Promise<Float32Array[]> {
    if (!isWorking) return embedder.embed(texts);
    opening ??= Promise.all([readVectors(file).catch((): Vectors => new Map()), embedder.embed([PROBE])]);
    const [kept, probe] = await opening;
    const model = digest(probe.join());
    const keyOf = (text: string) => digest(model + text);

    const missing = texts.filter((text) => !kept.has(keyOf(text)));
    const fresh = missing.length > 0 ? await embedder.embed(missing) : [];
    missing.forEach((text, place) => fresh[place] && kept.set(keyOf(text), fresh[place]));
    isChanged ||= missing.length > 0;
    return texts.map(keyOf).flatMap((key) => {
      const vector = kept.get(key);
      if (vector) used.set(key, vector);
      return vector ?? [];
    });
  }

  const result = await work({ embed });
  isWorking = false;
  if (isChanged) await writeVectors(file, used).catch(() => {});
  return result;
}
