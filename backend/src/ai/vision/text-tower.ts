import { join } from 'node:path';
import { AutoTokenizer } from '@huggingface/transformers';
import { InferenceSession, Tensor } from 'onnxruntime-node';
import { Graph } from './graph.ts';
import { TEXT_TOKENS } from './model.ts';
import { layersOf, Transformer } from './transformer.ts';
import { openWeights, type Weights } from './weights.ts';

const END_OF_TEXT = 1;

function textModel(weights: Weights): Uint8Array {
  const graph = new Graph();
  const layers = new Transformer(graph, weights, 'float');
  const ids = graph.input('ids', 'int64', [1, TEXT_TOKENS]);
  const embeddings = graph.apply('Add', [
    graph.apply('Gather', [layers.tensor('text_model.embeddings.token_embedding.weight'), ids]),
    layers.tensor('text_model.embeddings.position_embedding.weight'),
  ]);
  const encoded = layersOf('text_model').reduce(
    (x, layer) => layers.feedForward(layers.selfAttend(x, layer).values, `${layer}.layer_norm2`, `${layer}.mlp`),
    embeddings,
  );
  const tokens = layers.norm(encoded, 'text_model.final_layer_norm');
  const last = graph.apply('Gather', [tokens, graph.integers(TEXT_TOKENS - 1)], { axis: 1 });
  return graph.encode(layers.unitLength(layers.linear(last, 'text_model.head')));
}

/** For scripts only: the text tower holds over 1 GB and blocks the calling thread. Gives unit vectors. */
export async function loadTextTower(dir: string): Promise<(text: string) => Promise<Float32Array>> {
  const tokenizer = await AutoTokenizer.from_pretrained(dir, { local_files_only: true });
  const model = textModel(openWeights(join(dir, 'model.safetensors')));
  const session = await InferenceSession.create(model);

  return async (text) => {
    const tokens = tokenizer.encode(text.toLowerCase());
    // SigLIP was trained on texts padded with the end token, and attends to the padding.
    const ids = BigInt64Array.from({ length: TEXT_TOKENS }, (_, index) => BigInt(tokens[index] ?? END_OF_TEXT));
    const { output } = await session.run({ ids: new Tensor('int64', ids, [1, TEXT_TOKENS]) });
    return output?.data as Float32Array;
  };
}
