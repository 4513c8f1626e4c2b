import type { Graph } from './graph.ts';
import { maskBias, merge, oneForEachPatch, sizeBias, type Tokens } from './merging.ts';
import { PATCHES_PER_SIDE, PICTURE_SIDE, WIDTH } from './model.ts';
import { layersOf, Transformer } from './transformer.ts';
import type { Weights } from './weights.ts';

const PATCH_SIDE = PICTURE_SIDE / PATCHES_PER_SIDE;
const PATCHES = PATCHES_PER_SIDE ** 2;
const HEAD = 'vision_model.head';
/** The layers in which tokens are merged. Merging any earlier loses small things. */
const MERGING_LAYERS = [4, 7];

/** How many tokens each of those layers leaves. A quick view takes two thirds of the time. */
export const TOKENS_KEPT = { full: [PATCHES, PATCHES], quick: [128, 72] };
export type Care = keyof typeof TOKENS_KEPT;

function embedPatches(graph: Graph, weights: Weights, pixels: string): string {
  const exact = new Transformer(graph, weights, 'float');
  const scaled = graph.apply('Sub', [
    graph.apply('Div', [graph.toFloat(pixels), graph.scalar(127.5)]),
    graph.scalar(1),
  ]);
  const grid = graph.apply('Reshape', [
    scaled,
    graph.integers(PATCHES_PER_SIDE, PATCH_SIDE, PATCHES_PER_SIDE, PATCH_SIDE, 3),
  ]);
  const channelsFirst = graph.apply('Transpose', [grid], { perm: [0, 2, 4, 1, 3] });
  const patches = graph.apply('Reshape', [channelsFirst, graph.integers(1, PATCHES, -1)]);
  return graph.apply('Add', [
    exact.linear(patches, 'vision_model.embeddings.patch_embedding'),
    exact.tensor('vision_model.embeddings.position_embedding.weight'),
  ]);
}

/** From RGB bytes to tokens. Like ones, such as a fridge's wall, are merged on the way until only `kept` are left. */
export function encodePatches(graph: Graph, weights: Weights, pixels: string, kept: string): Tokens {
  const layers = new Transformer(graph, weights, '8-bit');
  let tokens = oneForEachPatch(graph, embedPatches(graph, weights, pixels), PATCHES);
  let bias: string | undefined;
  for (const [index, layer] of layersOf('vision_model').entries()) {
    const { values, keys } = layers.selfAttend(tokens.values, layer, bias);
    tokens = { ...tokens, values };
    if (MERGING_LAYERS.includes(index)) {
      tokens = merge(graph, tokens, keys, graph.apply('Gather', [kept, graph.integers(MERGING_LAYERS.indexOf(index))]));
      bias = sizeBias(graph, tokens);
    }
    tokens.values = layers.feedForward(tokens.values, `${layer}.layer_norm2`, `${layer}.mlp`);
  }
  return { ...tokens, values: layers.norm(tokens.values, 'vision_model.post_layernorm') };
}

/** Runs the pooling head once for each mask, which holds a weight from 0 to 1 for every patch. Gives unit vectors. */
export function poolMasks(graph: Graph, weights: Weights, tokens: Tokens, masks: number[][]): string {
  const layers = new Transformer(graph, weights, 'float');
  const rows = weights(`${HEAD}.attention.in_proj_weight`).values;
  const biases = weights(`${HEAD}.attention.in_proj_bias`).values;
  const probes = graph.apply('Expand', [layers.tensor(`${HEAD}.probe`), graph.integers(1, masks.length, WIDTH)]);
  const projected = [probes, tokens.values, tokens.values].map((x, part) =>
    layers.affine(
      x,
      rows.subarray(part * WIDTH * WIDTH, (part + 1) * WIDTH * WIDTH),
      biases.subarray(part * WIDTH, (part + 1) * WIDTH),
    ),
  );
  const attended = layers.attend(projected, maskBias(graph, tokens, masks));
  const pooled = layers.linear(attended, `${HEAD}.attention.out_proj`);
  return layers.unitLength(layers.feedForward(pooled, `${HEAD}.layernorm`, `${HEAD}.mlp`));
}
