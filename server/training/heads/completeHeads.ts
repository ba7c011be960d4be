import type { ClassHead } from '../../src/identification/classifyPhoto';
import {
  CATALOG_SPECIES_IDS,
  type Heads,
} from '../../src/identification/heads';
import type { Dataset } from '../data/dataset';
import type { ScoredExample } from './crossValidate';
import { fitMarginThresholds, fitTemperature } from './fitCalibration';
import { fitSizeHead } from './fitSize';
import { fitTraitHeads, type ValidatedTrait } from './fitTraits';

/** Fits the heads that follow the classifier `classes` on `catalogExamples`. */
export async function completeHeads(
  { locator, prompts }: Dataset,
  classes: ClassHead[],
  catalogExamples: ScoredExample[],
  traits: ValidatedTrait[]
): Promise<Heads> {
  const keptTags = traits.filter(({ isKept }) => isKept).map(({ tag }) => tag);
  return {
    speciesIds: CATALOG_SPECIES_IDS,
    locator,
    classes,
    marginThresholds: fitMarginThresholds(catalogExamples),
    temperature: fitTemperature(catalogExamples),
    traits: await fitTraitHeads(catalogExamples, keptTags),
    size: fitSizeHead(catalogExamples, prompts.sizeDirection),
  };
}
