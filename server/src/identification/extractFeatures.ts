import type { Encoders } from '../encoders/loadEncoders';
import {
  addVectors,
  concatenateVectors,
  normalizeVector,
} from '../encoders/vectors';
import { encodeImage, type RgbImage } from './image';
import { cropFish, type LocatorHeads } from './locateFish';

export interface PhotoFeatures {
  /** SigLIP's embedding of the scene. */
  sceneEmbedding: Float32Array;
  /** SigLIP's embedding of the scene and the crop, to compare with prompts. */
  combinedEmbedding: Float32Array;
  /** The SigLIP and DINOv2 embeddings of the crop, for the fitted heads. */
  cropFeatures: Float32Array;
}

export async function extractFeatures(
  encoders: Encoders,
  locatorHeads: LocatorHeads,
  image: RgbImage
): Promise<PhotoFeatures> {
  const { scene, crop } = await cropFish(encoders.locator, locatorHeads, image);
  const [siglipScene] = await encodeImage(encoders.siglip, scene);
  const [siglipCrop] = await encodeImage(encoders.siglip, crop);
  const [dinoCrop] = await encodeImage(encoders.dino, crop);

  const sceneEmbedding = normalizeVector(siglipScene);
  const cropEmbedding = normalizeVector(siglipCrop);
  return {
    sceneEmbedding,
    combinedEmbedding: normalizeVector(
      addVectors(sceneEmbedding, cropEmbedding)
    ),
    cropFeatures: concatenateVectors([
      cropEmbedding,
      normalizeVector(dinoCrop),
    ]),
  };
}
