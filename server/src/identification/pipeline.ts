import {
  type Candidate,
  LOW_CONFIDENCE_THRESHOLD,
  MAX_ALTERNATIVE_COUNT,
} from '@finfolio/contract';

import { loadEncoders } from '../encoders/loadEncoders';
import { classifyPhoto } from './classifyPhoto';
import { detectFish } from './detectFish';
import { detectTraits } from './detectTraits';
import { estimateLength } from './estimateLength';
import { extractFeatures, type PhotoFeatures } from './extractFeatures';
import { type Heads, readHeads } from './heads';
import { decodePhoto } from './image';
import { rankSpecies } from './rankSpecies';

/** The highest whole percentage that the app shows as low confidence. */
const MAX_LOW_CONFIDENCE = LOW_CONFIDENCE_THRESHOLD - 0.01;

export interface Pipeline {
  /** Returns the best candidates, best first, or none for `not_fish`. */
  identifyPhoto(jpeg: Uint8Array): Promise<Candidate[]>;
}

export function listCandidates(
  heads: Heads,
  features: PhotoFeatures
): Candidate[] {
  const logits = classifyPhoto(heads.classes, features);
  const verdict = detectFish(heads.marginThresholds, logits);
  if (verdict === 'notFish' || verdict === 'otherFish') {
    return [];
  }
  const maxConfidence =
    verdict === 'possiblyOtherFish' ? MAX_LOW_CONFIDENCE : 1;
  return rankSpecies(logits, heads.temperature, maxConfidence)
    .slice(0, 1 + MAX_ALTERNATIVE_COUNT)
    .map(({ species, confidence }) => ({
      speciesId: species.id,
      confidence,
      traits: detectTraits(heads.traits, features.cropFeatures, species),
      lengthCm: estimateLength(heads.size, features.sceneEmbedding, species),
    }));
}

/** Needs the graphs that `prepareEncoders` builds in `modelDirectory`. */
export async function loadPipeline(modelDirectory: string): Promise<Pipeline> {
  const heads = await readHeads();
  const encoders = await loadEncoders(modelDirectory);
  return {
    async identifyPhoto(jpeg) {
      const image = await decodePhoto(jpeg);
      const features = await extractFeatures(encoders, heads.locator, image);
      return listCandidates(heads, features);
    },
  };
}
