import path from 'node:path';

import { ENCODER_SPECS, type EncoderSpec } from './encoderSpecs';
import { createSession } from './session';

export interface Encoder {
  spec: EncoderSpec;
  /** Maps RGB bytes of `spec.inputSize` to tokens of `spec.hiddenSize`. */
  encodePixels(pixels: Uint8Array): Promise<Float32Array>;
}

export type Encoders = Record<keyof typeof ENCODER_SPECS, Encoder>;

async function loadEncoder(
  spec: EncoderSpec,
  modelDirectory: string
): Promise<Encoder> {
  const runSession = await createSession(
    path.join(modelDirectory, spec.graphFileName)
  );
  const shape = [spec.inputSize.height, spec.inputSize.width, 3];
  return { spec, encodePixels: (values) => runSession({ values, shape }) };
}

/** Loads the graphs that `prepareEncoders` built in `modelDirectory`. */
export async function loadEncoders(modelDirectory: string): Promise<Encoders> {
  return {
    locator: await loadEncoder(ENCODER_SPECS.locator, modelDirectory),
    dino: await loadEncoder(ENCODER_SPECS.dino, modelDirectory),
    siglip: await loadEncoder(ENCODER_SPECS.siglip, modelDirectory),
  };
}
