import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { aFolder, removeFolder } from '../../test/support/server.ts';
import { withKeptVectors } from './kept-vectors.ts';

let folder, file;
beforeEach(async () => {
  folder = await aFolder();
  file = join(folder, 'vectors/dishes.bin');
});
afterEach(() => removeFolder(folder));

/** One start, which gives the vectors, the dishes that the model had to embed, and the work's embedder. */
async function start(texts, model = 1) {
  const asked = [];
  async function embed(some) {
    asked.push(...some);
    return some.map((text) => Float32Array.of(text.length, model));
  }
  const work = async (embedder) => ({ embedder, vectors: (await embedder.embed(texts)).map((vector) => [...vector]) });
  return { ...(await withKeptVectors({ embed }, file, work)), embedded: asked.filter((text) => texts.includes(text)) };
}

test('a later start embeds only the texts that are new', async () => {
  await start(['pho', 'dal makhani']);
  expect(await start(['stew', 'pho'])).toMatchObject({
    embedded: ['stew'],
    vectors: [
      [4, 1],
      [3, 1],
    ],
  });
  expect((await start(['stew', 'pho'])).embedded).toEqual([]);
});

test("another model's vectors are not used", async () => {
  await start(['pho']);
  expect((await start(['pho'], 2)).vectors).toEqual([[3, 2]]);
});

test.each([
  ['cut short', (bytes) => bytes.subarray(0, -5)],
  ['empty', () => ''],
  ['changed in a vector', (bytes) => bytes.fill(7, bytes.length - 6, bytes.length - 4)],
])('a file that is %s is made again', async (_, spoil) => {
  await start(['pho']);
  await writeFile(file, spoil(await readFile(file)));
  expect(await start(['pho'])).toMatchObject({ embedded: ['pho'], vectors: [[3, 1]] });
  expect((await start(['pho'])).embedded).toEqual([]);
});

test('a file that cannot be written does not stop the start', async () => {
  await writeFile(join(folder, 'vectors'), 'in the way');
  expect((await start(['pho'])).vectors).toEqual([[3, 1]]);
});

test("a cook's words after the start are embedded but never kept", async () => {
  const { embedder } = await start(['pho']);
  expect(await embedder.embed(['my craving'])).toEqual([Float32Array.of(10, 1)]);
  expect((await start(['my craving'])).embedded).toEqual(['my craving']);
});
