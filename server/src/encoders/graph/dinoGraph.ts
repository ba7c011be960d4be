import { addVectors } from '../vectors';
import { GraphBuilder } from './graphBuilder';
import { addLayerNorm, type LayerWeights, readLayer } from './layers';
import { addPatchEmbedding, type ImageSize } from './patchEmbedding';
import type { ReadTensor } from './safetensors';
import { addTransformerBlock, type TransformerBlock } from './transformerBlock';

export const DINO_PATCH_SIZE = 14;

const LAYER_COUNT = 12;
const PRETRAINED_GRID_SIZE = 37;

/** Folds a per-output layer scale into the linear layer before it. */
function foldLayerScale(
  { weight, bias }: LayerWeights,
  scales: Float32Array
): LayerWeights {
  const inputSize = weight.length / bias.length;
  return {
    weight: weight.map(
      (value, index) => value * scales[Math.floor(index / inputSize)]
    ),
    bias: bias.map((value, index) => value * scales[index]),
  };
}

function readBlock(readTensor: ReadTensor, prefix: string): TransformerBlock {
  const readBlockLayer = (name: string) =>
    readLayer(readTensor, `${prefix}.${name}`);
  return {
    precision: 'int8',
    activation: 'Gelu',
    attentionNorm: readBlockLayer('norm1'),
    query: readBlockLayer('attention.attention.query'),
    key: readBlockLayer('attention.attention.key'),
    value: readBlockLayer('attention.attention.value'),
    attentionOutput: foldLayerScale(
      readBlockLayer('attention.output.dense'),
      readTensor(`${prefix}.layer_scale1.lambda1`).values
    ),
    mlpNorm: readBlockLayer('norm2'),
    mlpInput: readBlockLayer('mlp.fc1'),
    mlpOutput: foldLayerScale(
      readBlockLayer('mlp.fc2'),
      readTensor(`${prefix}.layer_scale2.lambda1`).values
    ),
  };
}

/** Resizes the pretrained grid of position embeddings to `inputSize`. */
function addPatchPositions(
  graph: GraphBuilder,
  positions: Float32Array,
  { width, height }: ImageSize
): string {
  const hiddenSize = positions.length / PRETRAINED_GRID_SIZE ** 2;
  const grid = graph.addNode(
    'Transpose',
    [
      graph.addFloat32(positions, [
        1,
        PRETRAINED_GRID_SIZE,
        PRETRAINED_GRID_SIZE,
        hiddenSize,
      ]),
    ],
    { perm: [0, 3, 1, 2] }
  );
  const targetShape = graph.addInt64([
    1,
    hiddenSize,
    height / DINO_PATCH_SIZE,
    width / DINO_PATCH_SIZE,
  ]);
  const resized = graph.addNode('Resize', [grid, '', '', targetShape], {
    mode: 'cubic',
  });
  return graph.addNode(
    'Transpose',
    [graph.addReshape(resized, [1, hiddenSize, -1])],
    { perm: [0, 2, 1] }
  );
}

function addEmbeddings(
  graph: GraphBuilder,
  readTensor: ReadTensor,
  inputSize: ImageSize
): string {
  const classToken = readTensor('embeddings.cls_token');
  const hiddenSize = classToken.values.length;
  const positions = readTensor('embeddings.position_embeddings').values;
  const patchTokens = graph.addNode('Add', [
    addPatchEmbedding(graph, {
      inputSize,
      patchSize: DINO_PATCH_SIZE,
      mean: [0.485, 0.456, 0.406],
      standardDeviation: [0.229, 0.224, 0.225],
      projection: readLayer(
        readTensor,
        'embeddings.patch_embeddings.projection'
      ),
    }),
    addPatchPositions(graph, positions.subarray(hiddenSize), inputSize),
  ]);
  const positionedClassToken = graph.addFloat32(
    addVectors(classToken.values, positions.subarray(0, hiddenSize)),
    classToken.shape
  );
  return graph.addNode('Concat', [positionedClassToken, patchTokens], {
    axis: 1,
  });
}

/** The output is the class token, then the patch tokens in row-major order. */
export function buildDinoGraph(
  readTensor: ReadTensor,
  inputSize: ImageSize
): Uint8Array {
  const graph = new GraphBuilder();
  let tokens = addEmbeddings(graph, readTensor, inputSize);
  for (let layerIndex = 0; layerIndex < LAYER_COUNT; layerIndex++) {
    const block = readBlock(readTensor, `encoder.layer.${layerIndex}`);
    tokens = addTransformerBlock(graph, tokens, block);
  }
  return graph.serializeModel(
    addLayerNorm(graph, tokens, readLayer(readTensor, 'layernorm'))
  );
}
