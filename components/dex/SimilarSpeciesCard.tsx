import type { Species } from '@finfolio/contract';
import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import { SpeciesRow } from '@/components/species/SpeciesRow';

interface SimilarSpeciesCardProps {
  species: Species;
  onOpenSpecies(speciesId: string): void;
}

export function SimilarSpeciesCard({
  species,
  onOpenSpecies,
}: SimilarSpeciesCardProps) {
  if (species.similarSpecies.length === 0) {
    return null;
  }
  return (
    <Card className="gap-4 p-4">
      <AppText role="heading" variant="heading">
        Often confused with
      </AppText>
      {species.similarSpecies.map(({ speciesId, distinction }) => (
        <View key={speciesId} className="gap-2">
          <SpeciesRow speciesId={speciesId} onPress={onOpenSpecies} />
          <MutedText>{distinction}</MutedText>
        </View>
      ))}
    </Card>
  );
}
