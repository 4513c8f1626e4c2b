import { dot } from '@meal-planner/kitchen/server';

/** A text as a classifier sees it. Words catch what the embedding blurs, such as "in" or "out of" the fridge. */
export interface Features {
  vector: Float32Array;
  words: string[];
}

const ROUNDS = 120;
const STEP = 8;
const MOMENTUM = 0.9;
/** The size of one word beside the embedding, whose length is 1. */
const WORD_SIZE = 0.25;

/**
 * Logistic regression, in which both sides weigh the same however many examples each has.
 * Returns the chance that a text belongs with `yes`. The more `decay`, the less sure it gets.
 */
export function learn(yes: Features[], no: Features[], decay: number): (text: Features) => number {
  const size = yes[0]?.vector.length ?? 0;
  const vocabulary = new Set([...yes, ...no].flatMap(({ words }) => words));
  const places = new Map([...vocabulary].map((word, i) => [word, size + i]));
  const placesOf = (words: string[]) => words.flatMap((word) => places.get(word) ?? []);
  const examples = [yes, no].flatMap((side) =>
    side.map(({ vector, words }) => ({
      vector,
      at: placesOf(words),
      label: Number(side === yes),
      share: 0.5 / side.length,
    })),
  );
  const weights = new Float32Array(size + places.size);
  const speed = new Float32Array(weights.length);

  function chance(vector: Float32Array, at: number[]): number {
    const sum = at.reduce((total, i) => total + WORD_SIZE * (weights[i] ?? 0), dot(vector, weights));
    return 1 / (1 + Math.exp(-sum));
  }

  for (let round = 0; round < ROUNDS; round++) {
    weights.forEach((weight, i) => (speed[i] = MOMENTUM * (speed[i] ?? 0) - STEP * decay * weight));
    for (const { vector, at, label, share } of examples) {
      const pull = STEP * share * (label - chance(vector, at));
      for (let i = 0; i < size; i++) speed[i] = (speed[i] ?? 0) + pull * (vector[i] ?? 0);
      for (const i of at) speed[i] = (speed[i] ?? 0) + pull * WORD_SIZE;
    }
    speed.forEach((step, i) => (weights[i] = (weights[i] ?? 0) + step));
  }
  return ({ vector, words }) => chance(vector, placesOf(words));
}
