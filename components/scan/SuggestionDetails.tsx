import { LOW_CONFIDENCE_THRESHOLD, type Candidate } from '@finfolio/contract';
import { useFormContext, useWatch } from 'react-hook-form';
import { View } from 'react-native';

import { ScanEvidence } from '@/components/catch/ScanEvidence';
import { MutedText } from '@/components/common/AppText';
import { SpeciesRow } from '@/components/species/SpeciesRow';
import type { CatchFormValues } from '@/lib/domain/catchForm';
import { convertToOption } from '@/lib/domain/speciesPicker';

const INLINE_ALTERNATIVE_COUNT = 2;

interface SuggestionDetailsProps {
  suggestion: Candidate;
  alternatives: Candidate[];
}

/** What the user needs to judge the suggestion. It sits inside the catch form. */
export function SuggestionDetails({
  suggestion,
  alternatives,
}: SuggestionDetailsProps) {
  const { setValue } = useFormContext<CatchFormValues>();
  const speciesId = useWatch<CatchFormValues, 'speciesId'>({
    name: 'speciesId',
  });

  const otherCandidates = [suggestion, ...alternatives]
    .filter((candidate) => candidate.speciesId !== speciesId)
    .slice(0, INLINE_ALTERNATIVE_COUNT);
  const isLowConfidence = suggestion.confidence < LOW_CONFIDENCE_THRESHOLD;

  return (
    <>
      <ScanEvidence
        speciesId={speciesId}
        suggestedSpeciesId={suggestion.speciesId}
        confidence={suggestion.confidence}
        traits={suggestion.traits}
      />
      {isLowConfidence && otherCandidates.length > 0 && (
        <View className="gap-2">
          <MutedText variant="label">It could also be</MutedText>
          {otherCandidates.map((candidate) => (
            <SpeciesRow
              key={candidate.speciesId}
              {...convertToOption(candidate)}
              onPress={() => setValue('speciesId', candidate.speciesId)}
            />
          ))}
        </View>
      )}
    </>
  );
}
