import { Graph } from './graph.ts';
import { PICTURE_SIDE, WIDTH } from './model.ts';
import { encodePatches, poolMasks, TOKENS_KEPT } from './picture-tower.ts';
import type { Weights } from './weights.ts';

export interface MatcherSetup {
  /** The folder that holds the model's files. */
  dir: string;
  /** Unit vectors of the texts to match against, end to end. */
  texts: Float32Array;
  /** The parts of each picture to match: a weight from 0 to 1 for every patch, row by row. */
  masks: number[][];
}

/** An ONNX model from a picture's RGB bytes to a logit for each mask and text. */
export function matchingModel(weights: Weights, { texts, masks }: MatcherSetup): Uint8Array {
  const graph = new Graph();
  const pixels = graph.input('pixels', 'uint8', [PICTURE_SIDE, PICTURE_SIDE, 3]);
  const kept = graph.input('kept', 'int64', [TOKENS_KEPT.full.length]);
  const vectors = poolMasks(graph, weights, encodePatches(graph, weights, pixels, kept), masks);
  const columns = graph.apply('Transpose', [graph.constant(texts, [texts.length / WIDTH, WIDTH])]);
  const scale = graph.apply('Exp', [graph.constant(weights('logit_scale').values)]);
  const scaled = graph.apply('Mul', [graph.apply('MatMul', [vectors, columns]), scale]);
  return graph.encode(graph.apply('Add', [scaled, graph.constant(weights('logit_bias').values)]));
}
