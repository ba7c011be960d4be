import { createHash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readFile } from 'node:fs/promises';
import path from 'node:path';
import writeFileAtomic from 'write-file-atomic';

import {
  type Encoder,
  type Encoders,
  loadEncoders,
} from '../../src/encoders/loadEncoders';
import {
  convertBytesToVector,
  convertVectorToBytes,
} from '../../src/encoders/vectors';

/**
 * Memoizes `encode` on disk by the hash of its input, so a change to the
 * pipeline recomputes exactly the passes whose input changed.
 */
export function cacheEmbeddings<Input extends string | Uint8Array>(
  modelDirectory: string,
  encoderName: string,
  encode: (input: Input) => Promise<Float32Array>
): (input: Input) => Promise<Float32Array> {
  const cacheDirectory = path.join(modelDirectory, 'embeddings', encoderName);

  return async (input) => {
    const inputHash = createHash('sha256').update(input).digest('hex');
    const filePath = path.join(cacheDirectory, inputHash);
    if (existsSync(filePath)) {
      return convertBytesToVector(await readFile(filePath));
    }
    const embedding = await encode(input);
    await mkdir(cacheDirectory, { recursive: true });
    await writeFileAtomic(filePath, convertVectorToBytes(embedding));
    return embedding;
  };
}

export async function loadCachedEncoders(
  modelDirectory: string
): Promise<Encoders> {
  const addCache = ({ spec, encodePixels }: Encoder): Encoder => ({
    spec,
    encodePixels: cacheEmbeddings(
      modelDirectory,
      spec.graphFileName,
      encodePixels
    ),
  });
  const { locator, dino, siglip } = await loadEncoders(modelDirectory);
  return {
    locator: addCache(locator),
    dino: addCache(dino),
    siglip: addCache(siglip),
  };
}
