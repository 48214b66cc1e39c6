import { onnx } from 'onnx-proto';
import type { Safetensors } from './safetensors';

export const WIDTH = 384;
const LAYERS = 12;
const HEADS = 12;
const EPSILON = { name: 'epsilon', type: onnx.AttributeProto.AttributeType.FLOAT, f: 1e-5 };
const FUSED = 'com.microsoft';
// Seven bits: with eight, AVX2's sum of two products overflows.
const LARGEST_WEIGHT = 63;
const { FLOAT, INT8, INT32 } = onnx.TensorProto.DataType;

const integer = (name: string, i: number): onnx.IAttributeProto => ({
  name,
  i,
  type: onnx.AttributeProto.AttributeType.INT,
});

/** Turns rows of floats into columns of small whole numbers, with a scale for each. */
function quantise(weights: Float32Array, outputs: number): [Int8Array, Float32Array] {
  const inputs = weights.length / outputs;
  const whole = new Int8Array(weights.length);
  const scales = new Float32Array(outputs).map((_, output) => {
    const row = weights.subarray(output * inputs, (output + 1) * inputs);
    const scale =
      row.reduce((most, value) => Math.max(most, Math.abs(value)), 1e-9) / LARGEST_WEIGHT;
    row.forEach((value, input) => (whole[input * outputs + output] = Math.round(value / scale)));
    return scale;
  });
  return [whole, scales];
}

class GraphBuilder {
  readonly node: onnx.INodeProto[] = [];
  readonly initializer: onnx.ITensorProto[] = [];

  constructor(private readonly weights: Safetensors) {}

  constant(
    values: Float32Array | Int8Array | Int32Array,
    dataType: number = FLOAT,
    dims = [values.length],
  ): string {
    const name = `constant${this.initializer.length}`;
    this.initializer.push({ name, dims, dataType, rawData: new Uint8Array(values.buffer) });
    return name;
  }

  apply(opType: string, input: string[], more: onnx.INodeProto = {}): string {
    const output = `value${this.node.length}`;
    this.node.push({ opType, input, output: [output], ...more });
    return output;
  }

  dense(input: string, name: string): string {
    const bias = this.weights.tensor(`${name}.bias`);
    const [whole, scales] = quantise(this.weights.tensor(`${name}.weight`), bias.length);
    const matrix = this.constant(whole, INT8, [whole.length / bias.length, bias.length]);
    const inputs = [input, matrix, this.constant(scales), '', this.constant(bias)];
    return this.apply('DynamicQuantizeMatMul', inputs, { domain: FUSED });
  }

  normalise(input: string, name: string): string {
    const learnt = ['weight', 'bias'].map((part) =>
      this.constant(this.weights.tensor(`${name}.LayerNorm.${part}`)),
    );
    return this.apply('LayerNormalization', [input, ...learnt], { attribute: [EPSILON] });
  }

  layer(input: string, name: string): string {
    const added = (value: string, to: string, part: string): string =>
      this.normalise(this.apply('Add', [this.dense(value, `${part}.dense`), to]), part);
    const projections = ['query', 'key', 'value'].map((part) =>
      this.dense(input, `${name}.attention.self.${part}`),
    );
    const mixed = this.apply('MultiHeadAttention', projections, {
      domain: FUSED,
      attribute: [integer('num_heads', HEADS)],
    });
    const attended = added(mixed, input, `${name}.attention.output`);
    const widened = this.apply('Gelu', [this.dense(attended, `${name}.intermediate.dense`)], {
      domain: FUSED,
    });
    return added(widened, attended, `${name}.output`);
  }
}

/** The model as ONNX, from summed embeddings of one text to its score. */
export function buildGraph(weights: Safetensors): Uint8Array {
  const graph = new GraphBuilder(weights);
  let hidden = graph.normalise('embeddings', 'roberta.embeddings');
  for (let layer = 0; layer < LAYERS; layer++) {
    hidden = graph.layer(hidden, `roberta.encoder.layer.${layer}`);
  }
  const first = graph.apply('Gather', [hidden, graph.constant(Int32Array.of(0), INT32, [])], {
    attribute: [integer('axis', 1)],
  });
  const score = graph.dense(
    graph.apply('Tanh', [graph.dense(first, 'classifier.dense')]),
    'classifier.out_proj',
  );
  const dim = [{ dimValue: 1 }, { dimParam: 'tokens' }, { dimValue: WIDTH }];
  return onnx.ModelProto.encode({
    irVersion: 8,
    opsetImport: [{ version: 17 }, { domain: FUSED, version: 1 }],
    graph: {
      name: 'reader',
      node: graph.node,
      initializer: graph.initializer,
      input: [{ name: 'embeddings', type: { tensorType: { elemType: FLOAT, shape: { dim } } } }],
      output: [{ name: score, type: { tensorType: { elemType: FLOAT } } }],
    },
  }).finish();
}
