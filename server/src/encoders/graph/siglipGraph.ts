import { splitRows } from '../vectors';
import { GraphBuilder } from './graphBuilder';
import { addFloatLinear, addLayerNorm, readLayer } from './layers';
import { addPatchEmbedding, type ImageSize } from './patchEmbedding';
import type { ReadTensor } from './safetensors';
import {
  addTransformerBlock,
  ATTENTION_HEAD_SIZE,
  type Precision,
} from './transformerBlock';

export const SIGLIP_HIDDEN_SIZE = 768;

const LAYER_COUNT = 12;
const PATCH_SIZE = 16;

/** Adds the positions, blocks and final norm of the image or text tower. */
export function addSiglipTower(
  graph: GraphBuilder,
  input: string,
  readTensor: ReadTensor,
  tower: { name: string; finalNormName: string; precision: Precision }
): string {
  const positions = readTensor(
    `${tower.name}.embeddings.position_embedding.weight`
  );
  let tokens = graph.addNode('Add', [
    input,
    graph.addFloat32(positions.values, positions.shape),
  ]);
  for (let layerIndex = 0; layerIndex < LAYER_COUNT; layerIndex++) {
    const readBlockLayer = (name: string) =>
      readLayer(
        readTensor,
        `${tower.name}.encoder.layers.${layerIndex}.${name}`
      );
    tokens = addTransformerBlock(graph, tokens, {
      precision: tower.precision,
      activation: 'FastGelu',
      attentionNorm: readBlockLayer('layer_norm1'),
      query: readBlockLayer('self_attn.q_proj'),
      key: readBlockLayer('self_attn.k_proj'),
      value: readBlockLayer('self_attn.v_proj'),
      attentionOutput: readBlockLayer('self_attn.out_proj'),
      mlpNorm: readBlockLayer('layer_norm2'),
      mlpInput: readBlockLayer('mlp.fc1'),
      mlpOutput: readBlockLayer('mlp.fc2'),
    });
  }
  return addLayerNorm(
    graph,
    tokens,
    readLayer(readTensor, `${tower.name}.${tower.finalNormName}`)
  );
}

/** Pools `tokens` by attention with a learned query, then applies an MLP. */
function addPoolingHead(
  graph: GraphBuilder,
  tokens: string,
  readTensor: ReadTensor
): string {
  const prefix = 'vision_model.head';
  const readHeadLayer = (name: string) =>
    readLayer(readTensor, `${prefix}.${name}`);
  const probe = readTensor(`${prefix}.probe`);
  const weights = splitRows(
    readTensor(`${prefix}.attention.in_proj_weight`).values,
    SIGLIP_HIDDEN_SIZE ** 2
  );
  const biases = splitRows(
    readTensor(`${prefix}.attention.in_proj_bias`).values,
    SIGLIP_HIDDEN_SIZE
  );

  const query = graph.addFloat32(probe.values, probe.shape);
  const attention = graph.addNode(
    'MultiHeadAttention',
    [query, tokens, tokens].map((input, index) =>
      addFloatLinear(graph, input, {
        weight: weights[index],
        bias: biases[index],
      })
    ),
    { num_heads: SIGLIP_HIDDEN_SIZE / ATTENTION_HEAD_SIZE }
  );
  const pooled = addFloatLinear(
    graph,
    attention,
    readHeadLayer('attention.out_proj')
  );
  const normalized = addLayerNorm(graph, pooled, readHeadLayer('layernorm'));
  const hidden = graph.addNode('FastGelu', [
    addFloatLinear(graph, normalized, readHeadLayer('mlp.fc1')),
  ]);
  return graph.addNode('Add', [
    pooled,
    addFloatLinear(graph, hidden, readHeadLayer('mlp.fc2')),
  ]);
}

/** The output is one token: the pooled image embedding. */
export function buildSiglipImageGraph(
  readTensor: ReadTensor,
  inputSize: ImageSize
): Uint8Array {
  const graph = new GraphBuilder();
  const patchTokens = addPatchEmbedding(graph, {
    inputSize,
    patchSize: PATCH_SIZE,
    mean: [0.5, 0.5, 0.5],
    standardDeviation: [0.5, 0.5, 0.5],
    projection: readLayer(
      readTensor,
      'vision_model.embeddings.patch_embedding'
    ),
  });
  const tokens = addSiglipTower(graph, patchTokens, readTensor, {
    name: 'vision_model',
    finalNormName: 'post_layernorm',
    precision: 'int8',
  });
  return graph.serializeModel(addPoolingHead(graph, tokens, readTensor));
}
