import { CATALOG } from '@finfolio/contract';

import type { TraitHeads } from '../../src/identification/detectTraits';
import { applyHead } from '../../src/identification/linearHead';
import type { Example } from '../data/dataset';
import { assignFolds, FOLDS } from '../data/folds';
import { computeAuc } from '../math/auc';
import { fitRidgeHeads } from '../math/ridge';

const MIN_TRAIT_AUC = 0.75;
const PENALTY = 2;

/** Its head would fire on a folded fin too, since the labels are per species. */
const EXCLUDED_TAG = 'spiny-dorsal-fin';

export interface ValidatedTrait {
  tag: string;
  /** On species that the head was not fitted on. */
  auc: number;
  isKept: boolean;
}

function listTags({ speciesIndex }: Example): string[] {
  return CATALOG[speciesIndex].traits
    .map(({ tag }) => tag)
    .filter((tag) => tag !== EXCLUDED_TAG);
}

/** A photo's labels are the trait tags of its species. */
export async function fitTraitHeads(
  catalogExamples: Example[],
  tags: string[]
): Promise<TraitHeads> {
  const heads = await fitRidgeHeads(
    catalogExamples.map(({ features }) => features.cropFeatures),
    catalogExamples.map((example) =>
      Float32Array.from(tags, (tag) => Number(listTags(example).includes(tag)))
    ),
    PENALTY
  );
  return Object.fromEntries(tags.map((tag, index) => [tag, heads[index]]));
}

/**
 * Cross-validates by species, which tells a head that detects its trait from
 * one that has memorized the species that have it.
 */
export async function validateTraits(
  catalogExamples: Example[]
): Promise<ValidatedTrait[]> {
  const tags = [...new Set(catalogExamples.flatMap(listTags))].sort();
  const folds = assignFolds(
    catalogExamples.map(({ speciesIndex }) => CATALOG[speciesIndex].id)
  );
  const headsByFold: TraitHeads[] = [];
  for (const fold of FOLDS) {
    const trainingExamples = catalogExamples.filter(
      (_, index) => folds[index] !== fold
    );
    headsByFold.push(await fitTraitHeads(trainingExamples, tags));
  }

  return tags.map((tag) => {
    const scores = catalogExamples.map(({ features }, index) =>
      applyHead(headsByFold[folds[index]][tag], features.cropFeatures)
    );
    const labels = catalogExamples.map((example) =>
      listTags(example).includes(tag)
    );
    const auc = computeAuc(
      scores.filter((_, index) => labels[index]),
      scores.filter((_, index) => !labels[index])
    );
    return { tag, auc, isKept: auc >= MIN_TRAIT_AUC };
  });
}
