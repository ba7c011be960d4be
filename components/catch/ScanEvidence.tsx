import { getSpecies } from '@finfolio/contract';

import { MutedText } from '@/components/common/AppText';
import { TraitList } from '@/components/species/TraitList';

import { ConfidenceMeter } from './ConfidenceMeter';

interface ScanEvidenceProps {
  speciesId: string;
  suggestedSpeciesId: string;
  confidence: number;
  traits: string[];
}

/** Confidence and traits describe the suggestion, so another species hides them. */
export function ScanEvidence({
  speciesId,
  suggestedSpeciesId,
  confidence,
  traits,
}: ScanEvidenceProps) {
  if (speciesId !== suggestedSpeciesId) {
    return (
      <MutedText>
        You chose this species. The scan suggested{' '}
        {getSpecies(suggestedSpeciesId).commonName}.
      </MutedText>
    );
  }
  return (
    <>
      <ConfidenceMeter confidence={confidence} />
      <TraitList title="Seen in your photo" traits={traits} />
    </>
  );
}
