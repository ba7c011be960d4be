import type { Candidate, IdentificationResponse } from '@finfolio/contract';

type MatchResponse = Extract<IdentificationResponse, { status: 'ok' }>;

export function buildCandidate(overrides: Partial<Candidate> = {}): Candidate {
  return {
    speciesId: 'european-perch',
    confidence: 0.9,
    traits: ['Dark vertical bars'],
    lengthCm: 32,
    ...overrides,
  };
}

export function buildMatchResponse(
  overrides: Partial<MatchResponse> = {}
): MatchResponse {
  return {
    status: 'ok',
    ...buildCandidate(),
    alternatives: [],
    remaining: 9,
    ...overrides,
  };
}
