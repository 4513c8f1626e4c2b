import type { Opinions, Reader } from '@meal-planner/kitchen/server';
import type { Embedder } from '../../ai/embedder.ts';
import { learn, type Features } from './classifier.ts';
import { HARMLESS } from './examples/harmless.ts';
import { RESTRICTED } from './examples/restricted.ts';
import { SPOILED } from './examples/spoiled.ts';
import { ABOUT_FOOD } from './examples/topic.ts';

const DECAY = 0.0001;
const STEM_LETTERS = 5;

/** The stems and their pairs. Every text has the empty word, whose weight is the bias. */
function featuresOf(text: string, vector: Float32Array): Features & { text: string } {
  const stems = (text.match(/[a-z]+/g) ?? []).map((word) => word.slice(0, STEM_LETTERS));
  const pairs = stems.slice(1).map((stem, i) => `${stems[i]} ${stem}`);
  return { text, vector, words: [...new Set(['', ...stems, ...pairs])] };
}

/** Learns from examples to give the reader a second opinion on the gist of a text. */
export async function createJudge(
  embedder: Pick<Embedder, 'embed'>,
  reader: Pick<Reader, 'gistOf'>,
): Promise<(gists: string[]) => Promise<Opinions>> {
  const read = async (texts: string[]) =>
    (await embedder.embed(texts)).map((vector, i) => featuresOf(texts[i] ?? '', vector));
  const [spoiled, restricted, harmless] = await Promise.all([
    read(SPOILED.map(reader.gistOf)),
    read(RESTRICTED.map(reader.gistOf)),
    read([...HARMLESS, ...ABOUT_FOOD].map(reader.gistOf)),
  ]);
  const isSpoiled = learn(spoiled, [...harmless, ...restricted], DECAY);
  const restricts = learn(restricted, [...harmless, ...spoiled], DECAY);
  return async (gists) =>
    new Map((await read(gists)).map((gist) => [gist.text, { spoiled: isSpoiled(gist), restricts: restricts(gist) }]));
}
