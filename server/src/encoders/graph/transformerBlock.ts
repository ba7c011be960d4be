import { concatenateVectors } from '../vectors';
import type { GraphBuilder } from './graphBuilder';
import {
  addFloatLinear,
  addLayerNorm,
  addQuantizedLinear,
  addTokenScaledLinear,
  type LayerWeights,
} from './layers';

export const ATTENTION_HEAD_SIZE = 64;

export type Precision = 'float32' | 'int8';

export interface TransformerBlock {
  precision: Precision;
  activation: 'Gelu' | 'FastGelu';
  attentionNorm: LayerWeights;
  query: LayerWeights;
  key: LayerWeights;
  value: LayerWeights;
  attentionOutput: LayerWeights;
  mlpNorm: LayerWeights;
  mlpInput: LayerWeights;
  mlpOutput: LayerWeights;
}

const LINEAR_LAYERS = {
  float32: { addLinear: addFloatLinear, addMlpOutput: addFloatLinear },
  int8: { addLinear: addQuantizedLinear, addMlpOutput: addTokenScaledLinear },
};

function addSelfAttention(
  graph: GraphBuilder,
  input: string,
  block: TransformerBlock
): string {
  const { addLinear } = LINEAR_LAYERS[block.precision];
  const hiddenSize = block.query.bias.length;
  const projections = [block.query, block.key, block.value];

  // One product for the three projections quantizes their input once.
  const fused = addLinear(
    graph,
    addLayerNorm(graph, input, block.attentionNorm),
    {
      weight: concatenateVectors(projections.map(({ weight }) => weight)),
      bias: concatenateVectors(projections.map(({ bias }) => bias)),
    }
  );
  const attention = graph.addNode(
    'MultiHeadAttention',
    projections.map((_, index) =>
      graph.addSlice(fused, -1, index * hiddenSize, (index + 1) * hiddenSize)
    ),
    { num_heads: hiddenSize / ATTENTION_HEAD_SIZE }
  );
  return addLinear(graph, attention, block.attentionOutput);
}

function addMlp(
  graph: GraphBuilder,
  input: string,
  block: TransformerBlock
): string {
  const { addLinear, addMlpOutput } = LINEAR_LAYERS[block.precision];
  const normalized = addLayerNorm(graph, input, block.mlpNorm);
  const hidden = graph.addNode(block.activation, [
    addLinear(graph, normalized, block.mlpInput),
  ]);
  return addMlpOutput(graph, hidden, block.mlpOutput);
}

/** Adds the pre-norm block that DINOv2 and both SigLIP towers share. */
export function addTransformerBlock(
  graph: GraphBuilder,
  input: string,
  block: TransformerBlock
): string {
  const attended = graph.addNode('Add', [
    input,
    addSelfAttention(graph, input, block),
  ]);
  return graph.addNode('Add', [attended, addMlp(graph, attended, block)]);
}
