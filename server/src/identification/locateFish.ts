import { rootMeanSquare } from 'simple-statistics';

import { DINO_PATCH_SIZE } from '../encoders/graph/dinoGraph';
import type { Encoder } from '../encoders/loadEncoders';
import { addVectors, normalizeVector, scaleVector } from '../encoders/vectors';
import { findStrongestRegion, measureRegion } from './fishRegion';
import {
  cropImage,
  encodeImage,
  type OrientedBox,
  type RgbImage,
} from './image';
import { applyHead, type LinearHead } from './linearHead';

export interface LocatorHeads {
  /** Scores a patch token: about 1 on a fish, and 0 elsewhere. */
  fishPatch: LinearHead;
  /** Scores a side contrast: about 1 if the fish's back is up, -1 if down. */
  upright: LinearHead;
}

export interface FishImages {
  /** The whole photo, or the surroundings of a small fish. */
  scene: RgbImage;
  /** The most prominent fish, level and with its back up. */
  crop: RgbImage;
}

interface FishLocation {
  box: OrientedBox;
  /** How the tokens below the fish's axis differ from those above it. */
  sideContrast: Float32Array;
}

const CROP_SCALE = 1.1;
const MIN_CROP_ASPECT_RATIO = 0.6;

/** A level fish is rarely upside down, so turning it takes more evidence. */
const UPRIGHT_PRIOR = 0.15;

/** A fish below this fraction of the photo covers too few patches. */
const SMALL_FISH_FRACTION = 0.4;
const ZOOM_WINDOW_SCALE = 1.8;

export async function encodePatches(
  encoder: Encoder,
  image: RgbImage
): Promise<Float32Array[]> {
  const [, ...patchTokens] = await encodeImage(encoder, image);
  return patchTokens.map(normalizeVector);
}

export async function locateFish(
  encoder: Encoder,
  fishPatchHead: LinearHead,
  image: RgbImage
): Promise<FishLocation> {
  const gridSize = encoder.spec.inputSize.width / DINO_PATCH_SIZE;
  const tokens = await encodePatches(encoder, image);
  const region = findStrongestRegion(
    tokens.map((token, index) => ({
      token,
      column: index % gridSize,
      row: Math.floor(index / gridSize),
      score: applyHead(fishPatchHead, token),
    }))
  );
  const { box, axisDistances } = measureRegion(region, {
    width: image.width / gridSize,
    height: image.height / gridSize,
  });

  const distanceScale =
    region.length * Math.max(rootMeanSquare(axisDistances), 1);
  const sideContrast = region
    .map(({ token }, index) =>
      scaleVector(token, axisDistances[index] / distanceScale)
    )
    .reduce(addVectors);
  return { box, sideContrast };
}

async function cropScene(
  scene: RgbImage,
  { box, sideContrast }: FishLocation,
  uprightHead: LinearHead
): Promise<FishImages> {
  const uprightScore =
    applyHead(uprightHead, sideContrast) + UPRIGHT_PRIOR * Math.cos(box.angle);
  const crop = await cropImage(scene, {
    ...box,
    width: CROP_SCALE * box.width,
    height:
      CROP_SCALE * Math.max(box.height, MIN_CROP_ASPECT_RATIO * box.width),
    angle: uprightScore < 0 ? box.angle + Math.PI : box.angle,
  });
  return { scene, crop };
}

export async function cropFish(
  encoder: Encoder,
  heads: LocatorHeads,
  image: RgbImage
): Promise<FishImages> {
  const location = await locateFish(encoder, heads.fishPatch, image);
  const longestSide = Math.max(image.width, image.height);
  if (location.box.width >= SMALL_FISH_FRACTION * longestSide) {
    return cropScene(image, location, heads.upright);
  }

  const windowSide = ZOOM_WINDOW_SCALE * location.box.width;
  const zoomedImage = await cropImage(image, {
    ...location.box,
    width: windowSide,
    height: windowSide,
    angle: 0,
  });
  const zoomedLocation = await locateFish(
    encoder,
    heads.fishPatch,
    zoomedImage
  );
  return cropScene(zoomedImage, zoomedLocation, heads.upright);
}
