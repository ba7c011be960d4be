import type { Encoder } from '../../src/encoders/loadEncoders';
import type { RgbImage } from '../../src/identification/image';
import type { LinearHead } from '../../src/identification/linearHead';
import {
  encodePatches,
  locateFish,
  type LocatorHeads,
} from '../../src/identification/locateFish';
import type { LabelledPhoto } from '../data/manifest';
import { mapPhotos } from '../data/mapPhotos';
import { rotateImage } from '../data/views';
import { clusterVectors } from '../math/kMeans';
import { fitRidgeHeads } from '../math/ridge';
import { sampleEvenly } from '../math/sampling';

const PHOTOS_PER_GROUP = 400;
const PATCHES_PER_PHOTO = 51;
const CLUSTER_COUNT = 64;
const MIN_FISH_FREQUENCY_RATIO = 4;
const MIN_CLOSE_UP_TO_ANGLER_RATIO = 0.5;
const MAX_CLOSE_UP_TO_ANGLER_RATIO = 6.7;
const FISH_PATCH_PENALTY = 10;

const UPRIGHT_PHOTO_STRIDE = 6;
const MAX_LEVEL_ANGLE = Math.PI / 6;
const UPRIGHT_PENALTY = 0.3;

const PHOTO_GROUPS = ['notFish', 'angler', 'closeUp'] as const;

type PhotoGroup = (typeof PHOTO_GROUPS)[number];

function getPhotoGroup({ category, style }: LabelledPhoto): PhotoGroup | null {
  if (category === 'notFish') {
    return 'notFish';
  }
  if (style === 'underwater' || style === 'specimen') {
    return 'closeUp';
  }
  return style === 'angler' ? 'angler' : null;
}

/**
 * Fish are what angler photos and close-ups share. Hands and boats occur in
 * the former only, reefs in the latter only, and the rest also without a fish.
 */
function isFishCluster(getFrequency: (group: PhotoGroup) => number): boolean {
  const angler = getFrequency('angler');
  const closeUp = getFrequency('closeUp');
  return (
    Math.min(angler, closeUp) >
      MIN_FISH_FREQUENCY_RATIO * getFrequency('notFish') &&
    closeUp > MIN_CLOSE_UP_TO_ANGLER_RATIO * angler &&
    closeUp < MAX_CLOSE_UP_TO_ANGLER_RATIO * angler
  );
}

async function samplePatches(encoder: Encoder, photos: LabelledPhoto[]) {
  const sampledPhotos = PHOTO_GROUPS.flatMap((group) => {
    const groupPhotos = photos.filter(
      (photo) => getPhotoGroup(photo) === group
    );
    if (groupPhotos.length === 0) {
      throw new Error(
        `manifest.tsv has no ${group} photo. The locator needs rows with scientific_name _not_fish, with photo_style angler, and with photo_style underwater or specimen.`
      );
    }
    return sampleEvenly(groupPhotos, PHOTOS_PER_GROUP);
  });
  const patches = await mapPhotos(
    'Locator',
    sampledPhotos,
    async (image, photo) => {
      const tokens = sampleEvenly(
        await encodePatches(encoder, image),
        PATCHES_PER_PHOTO
      );
      return tokens.map((token) => ({ token, group: getPhotoGroup(photo) }));
    }
  );
  return patches.flat();
}

async function fitFishPatchHead(
  encoder: Encoder,
  photos: LabelledPhoto[]
): Promise<LinearHead> {
  const patches = await samplePatches(encoder, photos);
  const tokens = patches.map(({ token }) => token);
  const assignments = await clusterVectors(tokens, CLUSTER_COUNT);

  const clusterLabels = Array.from({ length: CLUSTER_COUNT }, (_, cluster) =>
    isFishCluster((group) => {
      const groupAssignments = assignments.filter(
        (_, index) => patches[index].group === group
      );
      return (
        groupAssignments.filter((assignment) => assignment === cluster).length /
        groupAssignments.length
      );
    })
  );
  const targets = assignments.map((cluster) =>
    Float32Array.of(Number(clusterLabels[cluster]))
  );
  const [head] = await fitRidgeHeads(tokens, targets, FISH_PATCH_PENALTY);
  return head;
}

/** Assumes that a level fish has its back up, and rotates it for the labels. */
async function fitUprightHead(
  encoder: Encoder,
  fishPatchHead: LinearHead,
  photos: LabelledPhoto[]
): Promise<LinearHead> {
  const createExample = async (image: RgbImage, degrees: number) => {
    const { box, sideContrast } = await locateFish(
      encoder,
      fishPatchHead,
      await rotateImage(image, degrees)
    );
    const target = Math.sign(Math.cos(box.angle - (degrees * Math.PI) / 180));
    return { sideContrast, target: Float32Array.of(target) };
  };

  const fishPhotos = photos
    .filter(({ category }) => category !== 'notFish')
    .filter((_, index) => index % UPRIGHT_PHOTO_STRIDE === 0);
  const examplesByPhoto = await mapPhotos(
    'Orientation',
    fishPhotos,
    async (image) => {
      const { box } = await locateFish(encoder, fishPatchHead, image);
      const rotations =
        Math.abs(box.angle) < MAX_LEVEL_ANGLE ? [0, 90, 180, 270] : [];
      return Promise.all(
        rotations.map((degrees) => createExample(image, degrees))
      );
    }
  );
  const examples = examplesByPhoto.flat();
  const [head] = await fitRidgeHeads(
    examples.map(({ sideContrast }) => sideContrast),
    examples.map(({ target }) => target),
    UPRIGHT_PENALTY
  );
  return head;
}

/** Fits the locator without masks or species labels. */
export async function fitLocator(
  encoder: Encoder,
  photos: LabelledPhoto[]
): Promise<LocatorHeads> {
  const fishPatch = await fitFishPatchHead(encoder, photos);
  return {
    fishPatch,
    upright: await fitUprightHead(encoder, fishPatch, photos),
  };
}
