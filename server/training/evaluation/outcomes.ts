import { type Candidate, CATALOG } from '@finfolio/contract';

import { classifyPhoto } from '../../src/identification/classifyPhoto';
import type { Heads } from '../../src/identification/heads';
import { listCandidates } from '../../src/identification/pipeline';
import { rankSpecies } from '../../src/identification/rankSpecies';
import type { Example } from '../data/dataset';

export interface Outcome extends Example {
  /** The server's answer. It is empty for a refused photo. */
  candidates: Candidate[];
  /** The best species, also for a refused photo. */
  bestSpeciesId: string;
  /** The index of the labelled species in the ranking, or -1 without one. */
  labelRank: number;
}

/** Identifies `example` with the heads that were fitted without its fold. */
export function computeOutcome(
  headsByFold: Heads[],
  example: Example
): Outcome {
  const heads = headsByFold[example.fold];
  const ranking = rankSpecies(
    classifyPhoto(heads.classes, example.features),
    heads.temperature
  );
  return {
    ...example,
    candidates: listCandidates(heads, example.features),
    bestSpeciesId: ranking[0].species.id,
    labelRank: ranking.findIndex(
      ({ species }) => species === CATALOG[example.speciesIndex]
    ),
  };
}

export function isCorrect({ labelRank }: Outcome): boolean {
  return labelRank === 0;
}

export function isRefused({ candidates }: Outcome): boolean {
  return candidates.length === 0;
}
