import { getSpecies, type Candidate, type Region } from '@finfolio/contract';

const OUT_OF_REGION_WEIGHT = 0.1;

const TIME_ZONE_PATTERNS: [Region, RegExp][] = [
  ['americas', /^((America|US|Canada)\/|Atlantic\/Bermuda$)/],
  [
    'europe',
    /^(Europe\/|Atlantic\/(Azores|Canary|Faroe|Faeroe|Madeira|Reykjavik)$)/,
  ],
  [
    'oceania',
    /^(Australia\/|Pacific\/(Auckland|Chatham|Fiji|Noumea|Port_Moresby)$)/,
  ],
];

function findRegion(timeZone: string): Region | undefined {
  return TIME_ZONE_PATTERNS.find(([, pattern]) => pattern.test(timeZone))?.[0];
}

function sumConfidence(candidates: Candidate[]): number {
  return candidates.reduce((sum, { confidence }) => sum + confidence, 0);
}

/**
 * Moves confidence to the species of the continent of `timeZone`, keeping the
 * total, and sorts by it. An unknown time zone changes nothing.
 */
export function rerankByRegion(
  candidates: Candidate[],
  timeZone: string
): Candidate[] {
  const region = findRegion(timeZone);
  const totalConfidence = sumConfidence(candidates);
  if (!region || totalConfidence === 0) {
    return candidates;
  }

  const weighted = candidates.map((candidate) => {
    const isInRegion = getSpecies(candidate.speciesId).regions.includes(region);
    const weight = isInRegion ? 1 : OUT_OF_REGION_WEIGHT;
    return { ...candidate, confidence: candidate.confidence * weight };
  });
  const scale = totalConfidence / sumConfidence(weighted);
  return weighted
    .map((candidate) => ({
      ...candidate,
      confidence: Math.min(candidate.confidence * scale, 1),
    }))
    .sort((first, second) => second.confidence - first.confidence);
}
