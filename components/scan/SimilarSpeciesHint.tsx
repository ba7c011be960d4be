import { getSpecies, type Candidate } from '@finfolio/contract';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import { useWatch } from 'react-hook-form';

import { Notice } from '@/components/common/Notice';
import type { CatchFormValues } from '@/lib/domain/catchForm';

interface SimilarSpeciesHintProps {
  suggestion: Candidate;
  firstAlternative?: Candidate;
}

/** Tells the two best matches apart, while one of them is the chosen species. */
export function SimilarSpeciesHint({
  suggestion,
  firstAlternative,
}: SimilarSpeciesHintProps) {
  const speciesId = useWatch<CatchFormValues, 'speciesId'>({
    name: 'speciesId',
  });
  const similar = getSpecies(suggestion.speciesId).similarSpecies.find(
    (candidate) => candidate.speciesId === firstAlternative?.speciesId
  );
  if (
    !similar ||
    ![suggestion.speciesId, similar.speciesId].includes(speciesId)
  ) {
    return null;
  }
  return (
    <Notice
      tone="accent"
      icon={Lightbulb}
      title="Easily confused"
      message={similar.distinction}
    />
  );
}
