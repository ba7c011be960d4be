import { buildDinoGraph } from './graph/dinoGraph';
import type { ImageSize } from './graph/patchEmbedding';
import type { ReadTensor } from './graph/safetensors';
import { buildSiglipImageGraph, SIGLIP_HIDDEN_SIZE } from './graph/siglipGraph';
import {
  DINO_BASE_WEIGHTS,
  DINO_SMALL_WEIGHTS,
  type HubFile,
  SIGLIP_WEIGHTS,
} from './hubFiles';

export interface EncoderSpec {
  weights: HubFile;
  /** A built graph is reused, so a changed graph needs a new version here. */
  graphFileName: string;
  inputSize: ImageSize;
  hiddenSize: number;
  buildGraph(readTensor: ReadTensor, inputSize: ImageSize): Uint8Array;
}

export const ENCODER_SPECS = {
  locator: {
    weights: DINO_SMALL_WEIGHTS,
    graphFileName: 'dinov2-small.v1.onnx',
    inputSize: { width: 224, height: 224 },
    hiddenSize: 384,
    buildGraph: buildDinoGraph,
  },
  dino: {
    weights: DINO_BASE_WEIGHTS,
    graphFileName: 'dinov2-base.v1.onnx',
    // The aspect ratio of a fish crop, at 58% of the patches of a square.
    inputSize: { width: 336, height: 196 },
    hiddenSize: 768,
    buildGraph: buildDinoGraph,
  },
  siglip: {
    weights: SIGLIP_WEIGHTS,
    graphFileName: 'siglip2-base-image.v1.onnx',
    inputSize: { width: 224, height: 224 },
    hiddenSize: SIGLIP_HIDDEN_SIZE,
    buildGraph: buildSiglipImageGraph,
  },
} satisfies Record<string, EncoderSpec>;
