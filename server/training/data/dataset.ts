import type { Encoders } from '../../src/encoders/loadEncoders';
import {
  extractFeatures,
  type PhotoFeatures,
} from '../../src/identification/extractFeatures';
import type { LocatorHeads } from '../../src/identification/locateFish';
import { fitLocator } from '../heads/fitLocator';
import { embedAllPrompts, type PromptEmbeddings } from '../text/prompts';
import { loadCachedEncoders } from './embeddingCache';
import { type LabelledPhoto, readManifest } from './manifest';
import { mapPhotos } from './mapPhotos';

export interface Example extends LabelledPhoto {
  features: PhotoFeatures;
}

export interface Dataset {
  encoders: Encoders;
  locator: LocatorHeads;
  prompts: PromptEmbeddings;
  examples: Example[];
}

export async function loadDataset(
  photoDirectory: string,
  modelDirectory: string
): Promise<Dataset> {
  const photos = await readManifest(photoDirectory);
  const prompts = await embedAllPrompts(modelDirectory);
  const encoders = await loadCachedEncoders(modelDirectory);
  const locator = await fitLocator(encoders.locator, photos);
  const examples = await mapPhotos(
    'Features',
    photos,
    async (image, photo) => ({
      ...photo,
      features: await extractFeatures(encoders, locator, image),
    })
  );
  return { encoders, locator, prompts, examples };
}
