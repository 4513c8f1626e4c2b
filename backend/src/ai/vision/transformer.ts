import type { Graph } from './graph.ts';
import type { Weights } from './weights.ts';

const LAYERS = 12;
const HEADS = 12;
/** Without VNNI, x86 adds pairs of 8-bit products in 16 bits, which weights beyond ±63 would overflow. */
const WEIGHT_LIMIT = 63;
/** Just beyond GELU's lowest value, so that a token's divisor is never near zero. */
const LEAST_PEAK = 0.2;

export const layersOf = (tower: string): string[] =>
  Array.from({ length: LAYERS }, (_, index) => `${tower}.encoder.layers.${index}`);

/** Turns rows of float weights, one for each output, into 8-bit columns with a scale each. */
function quantize(rows: Float32Array, outputs: number): { columns: Int8Array; scales: Float32Array } {
  const inputs = rows.length / outputs;
  const columns = new Int8Array(rows.length);
  const scales = new Float32Array(outputs);
  for (let output = 0; output < outputs; output++) {
    const row = rows.subarray(output * inputs, (output + 1) * inputs);
    let peak = Number.EPSILON;
    for (let input = 0; input < inputs; input++) peak = Math.max(peak, Math.abs(row[input] ?? 0));
    const scale = peak / WEIGHT_LIMIT;
    scales[output] = scale;
    for (let input = 0; input < inputs; input++)
      columns[input * outputs + output] = Math.round((row[input] ?? 0) / scale);
  }
  return { columns, scales };
}

/** The layers that SigLIP's picture and text towers share, added to a graph under their names in the weights file. */
export class Transformer {
  constructor(
    readonly graph: Graph,
    readonly weights: Weights,
    private readonly precision: 'float' | '8-bit',
  ) {}

  tensor(name: string): string {
    const { values, shape } = this.weights(name);
    return this.graph.constant(values, shape);
  }

  /** `x` times the transpose of `rows`, plus `bias`, in full precision. */
  affine(x: string, rows: Float32Array, bias: Float32Array): string {
    const { graph } = this;
    const columns = graph.apply('Transpose', [graph.constant(rows, [bias.length, rows.length / bias.length])]);
    return graph.apply('Add', [graph.apply('MatMul', [x, columns]), graph.constant(bias)]);
  }

  linear(x: string, name: string): string {
    const rows = this.weights(`${name}.weight`).values;
    const bias = this.weights(`${name}.bias`).values;
    if (this.precision === 'float') return this.affine(x, rows, bias);
    return this.quantizedProduct(x, rows, bias.length, this.graph.constant(bias));
  }

  norm(x: string, name: string): string {
    const inputs = [x, this.tensor(`${name}.weight`), this.tensor(`${name}.bias`)];
    return this.graph.apply('LayerNormalization', inputs, { epsilon: { float: 1e-6 } });
  }

  /** `bias` is added to the attention scores before their softmax. */
  attend(queryKeyValue: string[], bias?: string): string {
    const inputs = bias ? [...queryKeyValue, '', '', bias] : queryKeyValue;
    return this.graph.apply('MultiHeadAttention', inputs, { num_heads: HEADS });
  }

  /** `x` plus the two-layer network's answer to `x` normalized. */
  feedForward(x: string, normName: string, name: string): string {
    const hidden = this.graph.apply('FastGelu', [this.linear(this.norm(x, normName), `${name}.fc1`)]);
    const second = `${name}.fc2`;
    const answer = this.precision === 'float' ? this.linear(hidden, second) : this.linearByToken(hidden, second);
    return this.graph.apply('Add', [x, answer]);
  }

  /** A layer's first half: `x` plus what its tokens learn from each other, and their keys. */
  selfAttend(x: string, layer: string, bias?: string): { values: string; keys: string } {
    const normed = this.norm(x, `${layer}.layer_norm1`);
    const project = (part: string) => this.linear(normed, `${layer}.self_attn.${part}_proj`);
    const keys = project('k');
    const attended = this.attend([project('q'), keys, project('v')], bias);
    return { values: this.graph.apply('Add', [x, this.linear(attended, `${layer}.self_attn.out_proj`)]), keys };
  }

  unitLength(x: string): string {
    return this.graph.apply('LpNormalization', [x], { axis: -1 });
  }

  private quantizedProduct(x: string, rows: Float32Array, outputs: number, bias = ''): string {
    const { graph } = this;
    const { columns, scales } = quantize(rows, outputs);
    const matrix = graph.constant(columns, [rows.length / outputs, outputs]);
    return graph.apply('DynamicQuantizeMatMul', [x, matrix, graph.constant(scales), '', bias]);
  }

  /** A few tokens leave GELU with huge values. Under one 8-bit scale for all, they would round the others away. */
  private linearByToken(x: string, name: string): string {
    const { graph } = this;
    const bias = this.weights(`${name}.bias`).values;
    const peaks = graph.apply('Max', [graph.apply('ReduceMax', [x], { axes: [-1] }), graph.scalar(LEAST_PEAK)]);
    const levelled = graph.apply('Mul', [x, graph.apply('Reciprocal', [peaks])]);
    const product = this.quantizedProduct(levelled, this.weights(`${name}.weight`).values, bias.length);
    return graph.apply('Add', [graph.apply('Mul', [product, peaks]), graph.constant(bias)]);
  }
}
