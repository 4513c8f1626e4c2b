import { InferenceSession, Tensor } from 'onnxruntime-node';
import { expect, test } from 'vitest';
import { Graph } from './graph.ts';
import { maskBias, merge, oneForEachPatch, sizeBias } from './merging.ts';

// Three patches point east, two north and one west.
const PATCHES = [
  [4, 0],
  [0, 2],
  [6, 0.3],
  [-1, 0],
  [0.2, 4],
  [8, -0.6],
];

/** Runs what `result` makes of the patches, once they are merged down to each of `counts` in turn. */
async function afterMerging(counts, result) {
  const graph = new Graph();
  const patches = oneForEachPatch(graph, graph.input('x', 'float32', [1, PATCHES.length, 2]), PATCHES.length);
  const tokens = counts.reduce((soFar, count) => merge(graph, soFar, soFar.values, graph.integers(count)), patches);
  const session = await InferenceSession.create(graph.encode(result(graph, tokens)), { intraOpNumThreads: 1 });
  const { output } = await session.run({ x: new Tensor('float32', PATCHES.flat(), [1, PATCHES.length, 2]) });
  return [...output.data].map((value) => Number(value.toFixed(3)));
}

const valuesByPatch = (graph, { members, values }) => graph.apply('MatMul', [members, values]);

test.each([[[3]], [[5, 3]]])('merging to %j leaves the mean of each group of like patches', async (counts) => {
  const byPatch = await afterMerging(counts, valuesByPatch);
  expect(byPatch).toEqual([6, -0.1, 0.1, 3, 6, -0.1, -1, 0, 0.1, 3, 6, -0.1]);
});

test('keeping every token changes none', async () => {
  expect(await afterMerging([PATCHES.length], valuesByPatch)).toEqual(PATCHES.flat());
});

test('a token draws attention by how many patches it stands for', async () => {
  const pull = await afterMerging([3], (graph, tokens) => graph.apply('Exp', [sizeBias(graph, tokens)]));
  expect(pull).toEqual([3, 2, 1, 3, 2, 1, 3, 2, 1]);
});

test('a mask sees only the tokens that took its patches', async () => {
  const masks = [
    [1, 0, 1, 0, 0, 0],
    [0, 0, 0, 1, 1, 0],
  ];
  const pull = await afterMerging([3], (graph, tokens) => graph.apply('Exp', [maskBias(graph, tokens, masks)]));
  expect(pull).toEqual([2, 0, 0, 0, 1, 1]);
});
