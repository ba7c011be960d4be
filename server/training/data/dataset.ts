import {
  extractFeatures,
  type PhotoFeatures,
} from '../../src/identification/extractFeatures';
import type { RgbImage } from '../../src/identification/image';
import type { LocatorHeads } from '../../src/identification/locateFish';
import { fitLocator } from '../heads/fitLocator';
import { sampleEvenly } from '../math/sampling';
import { embedAllPrompts, type PromptEmbeddings } from '../text/prompts';
import { loadCachedEncoders } from './embeddingCache';
import { type LabelledPhoto, readManifest, selectCategory } from './manifest';
import { mapPhotos } from './mapPhotos';
import { VIEWS } from './views';

export interface Example extends LabelledPhoto {
  features: PhotoFeatures;
}

export interface Dataset {
  locator: LocatorHeads;
  prompts: PromptEmbeddings;
  examples: Example[];
  /** The catalog photos from which the views are made. */
  viewSample: Example[];
  examplesByView: Record<string, Example[]>;
  /** `examples` and the views that the classifier is also fitted on. */
  trainingExamples: Example[];
}

/** Each view of each photo costs a whole identification. */
const VIEW_SAMPLE_SIZE = 300;

/**
 * The rotated views add nothing, since the locator undoes a rotation. The
 * greyscale view gains no measurable accuracy.
 */
const TRAINING_VIEWS: (keyof typeof VIEWS)[] = ['dark', 'blurred', 'thirdSize'];

export async function loadDataset(
  photoDirectory: string,
  modelDirectory: string
): Promise<Dataset> {
  const photos = await readManifest(photoDirectory);
  const prompts = await embedAllPrompts(modelDirectory);
  const encoders = await loadCachedEncoders(modelDirectory);
  const locator = await fitLocator(encoders.locator, photos);
  const createExample = async (image: RgbImage, photo: LabelledPhoto) => ({
    ...photo,
    features: await extractFeatures(encoders, locator, image),
  });

  const examples = await mapPhotos('Photos', photos, createExample);
  const viewSample = sampleEvenly(
    selectCategory(examples, 'catalogFish'),
    VIEW_SAMPLE_SIZE
  );
  const examplesByView: Record<string, Example[]> = {};
  for (const [viewName, createView] of Object.entries(VIEWS)) {
    examplesByView[viewName] = await mapPhotos(
      `View ${viewName}`,
      viewSample,
      async (image, photo) => createExample(await createView(image), photo)
    );
  }

  const trainingExamples = [
    ...examples,
    ...TRAINING_VIEWS.flatMap((viewName) => examplesByView[viewName]),
  ];
  return {
    locator,
    prompts,
    examples,
    viewSample,
    examplesByView,
    trainingExamples,
  };
}
