import { DataType, type GraphBuilder } from './graphBuilder';
import { addFloatLinear, type LayerWeights } from './layers';

export interface ImageSize {
  width: number;
  height: number;
}

interface PatchEmbedding {
  inputSize: ImageSize;
  patchSize: number;
  /** Per RGB channel, for pixel values between 0 and 1. */
  mean: number[];
  standardDeviation: number[];
  projection: LayerWeights;
}

/** Adds an input of interleaved RGB bytes, and returns one token per patch. */
export function addPatchEmbedding(
  graph: GraphBuilder,
  { inputSize, patchSize, mean, standardDeviation, projection }: PatchEmbedding
): string {
  const { width, height } = inputSize;
  const rowCount = height / patchSize;
  const columnCount = width / patchSize;
  const addByteScaled = (values: number[]) =>
    graph.addFloat32(
      values.map((value) => value * 255),
      [3, 1, 1]
    );

  const bytes = graph.addInput('pixels', DataType.UINT8, [height, width, 3]);
  const channels = graph.addNode(
    'Cast',
    [graph.addNode('Transpose', [bytes], { perm: [2, 0, 1] })],
    { to: DataType.FLOAT }
  );
  const normalized = graph.addNode('Div', [
    graph.addNode('Sub', [channels, addByteScaled(mean)]),
    addByteScaled(standardDeviation),
  ]);
  const patches = graph.addNode(
    'Transpose',
    [
      graph.addReshape(normalized, [
        3,
        rowCount,
        patchSize,
        columnCount,
        patchSize,
      ]),
    ],
    { perm: [1, 3, 0, 2, 4] }
  );
  return addFloatLinear(
    graph,
    graph.addReshape(patches, [1, rowCount * columnCount, -1]),
    projection
  );
}
