import type { Graph } from './graph.ts';

/** Keeps the logarithm of an empty count finite. */
const NEXT_TO_NONE = 1e-20;

/** A picture as tokens, each of which stands for one or more patches. */
export interface Tokens {
  values: string;
  /** For each patch, a row with a 1 in the place of its token. */
  members: string;
}

export function oneForEachPatch(graph: Graph, values: string, patches: number): Tokens {
  const identity = Float32Array.from({ length: patches ** 2 }, (_, cell) => Number(cell % (patches + 1) === 0));
  return { values, members: graph.constant(identity, [1, patches, patches]) };
}

const transposed = (graph: Graph, matrix: string) => graph.apply('Transpose', [matrix], { perm: [0, 2, 1] });
const patchCounts = (graph: Graph, { members }: Tokens) => graph.apply('ReduceSum', [members, graph.integers(1)]);

/**
 * Keeps the `count` tokens that are least like any before them, and averages each of the others into the kept one
 * that it is most like. `keys` are their attention keys, which say what a token shows rather than how brightly.
 */
export function merge(graph: Graph, tokens: Tokens, keys: string, count: string): Tokens {
  const unit = graph.apply('LpNormalization', [keys], { axis: -1 });
  // Cosines made positive, so that the zeros which stand for later tokens never win.
  const likeness = graph.apply('Add', [graph.apply('MatMul', [unit, transposed(graph, unit)]), graph.scalar(2)]);
  const toEarlier = graph.apply('Trilu', [likeness, graph.integers(-1)], { upper: 0 });
  const repetition = graph.apply('ReduceMax', [toEarlier], { axes: [0, 2], keepdims: 0 });
  const kept = graph.placesOfLeast(repetition, count);
  const joins = graph.apply('Hardmax', [graph.apply('Gather', [likeness, kept], { axis: 2 })]);
  const patchesBrought = graph.apply('Mul', [transposed(graph, joins), patchCounts(graph, tokens)]);
  const shares = graph.apply('LpNormalization', [patchesBrought], { axis: -1, p: 1 });
  return {
    values: graph.apply('MatMul', [shares, tokens.values]),
    members: graph.apply('MatMul', [tokens.members, joins]),
  };
}

const logOf = (graph: Graph, counts: string) =>
  graph.apply('Log', [graph.apply('Add', [counts, graph.scalar(NEXT_TO_NONE)])]);

/** The bias with which a token draws as much attention from the others as its patches would have. */
export function sizeBias(graph: Graph, tokens: Tokens): string {
  const row = logOf(graph, patchCounts(graph, tokens));
  const rowForEach = graph.apply('Expand', [row, graph.apply('Shape', [transposed(graph, row)])]);
  return graph.apply('Unsqueeze', [rowForEach, graph.integers(0)]);
}

/** The bias with which one query for each mask attends to that mask's patches alone. */
export function maskBias(graph: Graph, { members }: Tokens, masks: number[][]): string {
  const weights = Float32Array.from(masks.flat());
  const byMask = graph.constant(weights, [1, 1, masks.length, weights.length / masks.length]);
  return logOf(graph, graph.apply('MatMul', [byMask, members]));
}
