import { CATALOG, LOW_CONFIDENCE_THRESHOLD } from '@finfolio/contract';
import { mean, median } from 'simple-statistics';

import { estimateLength } from '../../src/identification/estimateLength';
import type { Heads } from '../../src/identification/heads';
import type { Dataset } from '../data/dataset';
import { selectCategory } from '../data/manifest';
import type { ValidatedTrait } from '../heads/fitTraits';
import { countByFrequency } from '../math/frequency';
import {
  computeCalibrationError,
  computeRate,
  formatPercent,
  formatRate,
} from './metrics';
import { computeOutcome, isCorrect, isRefused, type Outcome } from './outcomes';

/** Formatted values by the name of their measure. */
export type Summary = Record<string, string>;

const HIGH_CONFIDENCE = 0.8;
const LISTED_ROW_COUNT = 15;

function computeSpeciesAccuracies(outcomes: Outcome[]) {
  return CATALOG.map(({ id }, index) => {
    const speciesOutcomes = outcomes.filter(
      ({ speciesIndex }) => speciesIndex === index
    );
    return {
      id,
      speciesOutcomes,
      accuracy: computeRate(speciesOutcomes, isCorrect),
    };
  }).filter(({ speciesOutcomes }) => speciesOutcomes.length > 0);
}

export function summarizeAccuracy(catalogOutcomes: Outcome[]): Summary {
  const shownOutcomes = catalogOutcomes.filter(
    (outcome) => !isRefused(outcome)
  );
  const predictions = shownOutcomes.map((outcome) => ({
    confidence: outcome.candidates[0].confidence,
    isCorrect: isCorrect(outcome),
  }));
  return {
    'Top-1': formatRate(catalogOutcomes, isCorrect),
    'Top-1, with a refusal as an error': formatRate(
      catalogOutcomes,
      (outcome) => isCorrect(outcome) && !isRefused(outcome)
    ),
    "Top-1, anglers' photos": formatRate(
      catalogOutcomes.filter(({ style }) => style === 'angler'),
      isCorrect
    ),
    'Top-3': formatRate(catalogOutcomes, ({ labelRank }) => labelRank < 3),
    'Top-5': formatRate(catalogOutcomes, ({ labelRank }) => labelRank < 5),
    'Mean top-1 per species': formatPercent(
      mean(
        computeSpeciesAccuracies(catalogOutcomes).map(
          ({ accuracy }) => accuracy
        )
      )
    ),
    'Right, when confidence is 80% or more': formatRate(
      shownOutcomes.filter(
        ({ candidates }) => candidates[0].confidence >= HIGH_CONFIDENCE
      ),
      isCorrect
    ),
    'Calibration error': formatPercent(computeCalibrationError(predictions)),
  };
}

export function summarizeRefusals(outcomes: Outcome[]): Summary {
  const otherFish = selectCategory(outcomes, 'otherFish');
  return {
    'Catalog fish refused': formatRate(
      selectCategory(outcomes, 'catalogFish'),
      isRefused
    ),
    'Photos without a fish refused': formatRate(
      selectCategory(outcomes, 'notFish'),
      isRefused
    ),
    'Other fish refused': formatRate(otherFish, isRefused),
    'Other fish refused, or low confidence': formatRate(
      otherFish,
      (outcome) =>
        isRefused(outcome) ||
        outcome.candidates[0].confidence < LOW_CONFIDENCE_THRESHOLD
    ),
  };
}

/** Top-1 on one sample of the photos, plain and in each view. */
export function summarizeRobustness(
  { viewSample, examplesByView }: Dataset,
  headsByFold: Heads[]
): Summary {
  const views = Object.entries({ plain: viewSample, ...examplesByView });
  return Object.fromEntries(
    views.map(([viewName, examples]) => {
      const outcomes = examples.map((example) =>
        computeOutcome(headsByFold, example)
      );
      const refusalCount = outcomes.filter(isRefused).length;
      return [
        viewName,
        `${formatRate(outcomes, isCorrect)}, ${refusalCount} refused`,
      ];
    })
  );
}

/** The median relative error, given the right species. */
export function summarizeLengths(
  headsByFold: Heads[],
  catalogOutcomes: Outcome[]
): Summary {
  const errors = catalogOutcomes.flatMap(
    ({ lengthCm, speciesIndex, fold, features }) => {
      if (lengthCm === null) {
        return [];
      }
      const species = CATALOG[speciesIndex];
      const estimateCm = estimateLength(
        headsByFold[fold].size,
        features.sceneEmbedding,
        species
      );
      return {
        estimate: Math.abs(estimateCm / lengthCm - 1),
        typical: Math.abs(species.typicalLengthCm / lengthCm - 1),
      };
    }
  );
  const countSummary = { 'Photos with a length': String(errors.length) };
  if (errors.length === 0) {
    return countSummary;
  }
  return {
    ...countSummary,
    'Median error': formatPercent(
      median(errors.map(({ estimate }) => estimate))
    ),
    'Median error of the typical length': formatPercent(
      median(errors.map(({ typical }) => typical))
    ),
  };
}

export function summarizeTraits(
  traits: ValidatedTrait[],
  catalogOutcomes: Outcome[]
): Summary {
  const suggestions = catalogOutcomes.flatMap(({ candidates }) =>
    candidates.slice(0, 1)
  );
  const aucRows = traits
    .toSorted((first, second) => second.auc - first.auc)
    .map(({ tag, auc, isKept }) => [
      tag,
      `AUC ${auc.toFixed(3)}, ${isKept ? 'kept' : 'dropped'}`,
    ]);
  return {
    'Results with 2 or more traits': formatRate(
      suggestions,
      (suggestion) => suggestion.traits.length >= 2
    ),
    ...Object.fromEntries(aucRows),
  };
}

export function summarizeWeakestSpecies(catalogOutcomes: Outcome[]): Summary {
  return Object.fromEntries(
    computeSpeciesAccuracies(catalogOutcomes)
      .sort((first, second) => first.accuracy - second.accuracy)
      .slice(0, LISTED_ROW_COUNT)
      .map(({ id, speciesOutcomes }) => [
        id,
        formatRate(speciesOutcomes, isCorrect),
      ])
  );
}

export function summarizeConfusions(catalogOutcomes: Outcome[]): Summary {
  const pairs = catalogOutcomes
    .filter((outcome) => !isCorrect(outcome))
    .map(({ speciesIndex, bestSpeciesId }) =>
      [CATALOG[speciesIndex].id, bestSpeciesId].sort().join(' and ')
    );
  return Object.fromEntries(
    countByFrequency(pairs)
      .slice(0, LISTED_ROW_COUNT)
      .map(([pair, count]) => [pair, String(count)])
  );
}
