import type { GraphBuilder } from './graphBuilder';
import type { ReadTensor } from './safetensors';

/** In a linear layer, `weight` has one row per output, as in PyTorch. */
export interface LayerWeights {
  weight: Float32Array;
  bias: Float32Array;
}

const LAYER_NORM_EPSILON = 1e-6;

/** The full int8 range can saturate AVX2's 16-bit intermediate sums. */
const MAX_QUANTIZED_WEIGHT = 63;

export function readLayer(readTensor: ReadTensor, name: string): LayerWeights {
  return {
    weight: readTensor(`${name}.weight`).values,
    bias: readTensor(`${name}.bias`).values,
  };
}

export function addLayerNorm(
  graph: GraphBuilder,
  input: string,
  { weight, bias }: LayerWeights
): string {
  return graph.addNode(
    'LayerNormalization',
    [input, graph.addFloat32(weight), graph.addFloat32(bias)],
    { epsilon: LAYER_NORM_EPSILON }
  );
}

export function addFloatLinear(
  graph: GraphBuilder,
  input: string,
  { weight, bias }: LayerWeights
): string {
  const transposedWeight = graph.addNode('Transpose', [
    graph.addFloat32(weight, [bias.length, weight.length / bias.length]),
  ]);
  const product = graph.addNode('MatMul', [input, transposedWeight]);
  return graph.addNode('Add', [product, graph.addFloat32(bias)]);
}

/** Uses int8 weights with one scale per output channel. */
export function addQuantizedLinear(
  graph: GraphBuilder,
  input: string,
  { weight, bias }: LayerWeights
): string {
  const outputSize = bias.length;
  const inputSize = weight.length / outputSize;
  const scales = new Float32Array(outputSize);
  const quantizedWeight = new Int8Array(weight.length);

  for (let channel = 0; channel < outputSize; channel++) {
    const row = weight.subarray(channel * inputSize, (channel + 1) * inputSize);
    const maxMagnitude = row.reduce(
      (max, value) => Math.max(max, Math.abs(value)),
      Number.EPSILON
    );
    scales[channel] = maxMagnitude / MAX_QUANTIZED_WEIGHT;
    for (let index = 0; index < inputSize; index++) {
      quantizedWeight[index * outputSize + channel] = Math.round(
        row[index] / scales[channel]
      );
    }
  }

  const omittedZeroPoint = '';
  return graph.addNode('DynamicQuantizeMatMul', [
    input,
    graph.addInt8(quantizedWeight, [inputSize, outputSize]),
    graph.addFloat32(scales),
    omittedZeroPoint,
    graph.addFloat32(bias),
  ]);
}

/**
 * A quantized linear layer for GELU outputs. A few tokens have activations far
 * above the rest, and one scale for the whole tensor would round the other
 * tokens to zero. Each token is therefore divided by its own maximum before
 * the product, and multiplied by it afterwards.
 */
export function addTokenScaledLinear(
  graph: GraphBuilder,
  input: string,
  { weight, bias }: LayerWeights
): string {
  const tokenScales = graph.addNode('Max', [
    graph.addNode('ReduceMax', [input], { axes: [-1] }),
    graph.addFloat32([1]),
  ]);
  const product = addQuantizedLinear(
    graph,
    graph.addNode('Div', [input, tokenScales]),
    {
      weight,
      bias: new Float32Array(bias.length),
    }
  );
  return graph.addNode('Add', [
    graph.addNode('Mul', [product, tokenScales]),
    graph.addFloat32(bias),
  ]);
}
