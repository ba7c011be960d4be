import {
  createEmptyResponse,
  isCatalogSpecies,
  MAX_ALTERNATIVE_COUNT,
  MAX_TRAIT_COUNT,
  type Candidate,
  type IdentificationResponse,
} from '@finfolio/contract';

function clampCandidate(candidate: Candidate): Candidate {
  return {
    ...candidate,
    confidence: Math.min(1, Math.max(0, candidate.confidence)),
    traits: candidate.traits.slice(0, MAX_TRAIT_COUNT),
  };
}

/** Applies the API's rules to the model's `candidates`, given best first. */
export function createIdentificationResponse(
  candidates: Candidate[],
  remaining: number | null
): IdentificationResponse {
  const [suggestion, ...alternatives] = candidates.map(clampCandidate);
  if (!suggestion || !isCatalogSpecies(suggestion.speciesId)) {
    return createEmptyResponse('not_fish', remaining);
  }
  return {
    status: 'ok',
    ...suggestion,
    alternatives: alternatives
      .filter(({ speciesId }) => isCatalogSpecies(speciesId))
      .slice(0, MAX_ALTERNATIVE_COUNT),
    remaining,
  };
}
