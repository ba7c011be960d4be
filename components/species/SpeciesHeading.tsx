import { getSpecies } from '@finfolio/contract';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';

import { WaterPills } from './WaterPills';

interface SpeciesHeadingProps {
  speciesId: string;
  /** More pills, shown after the water type. */
  children?: ReactNode;
}

export function SpeciesHeading({ speciesId, children }: SpeciesHeadingProps) {
  const species = getSpecies(speciesId);
  return (
    <View>
      <AppText role="heading" variant="title">
        {species.commonName}
      </AppText>
      <MutedText variant="scientific">{species.scientificName}</MutedText>
      <View className="mt-2 flex-row flex-wrap gap-2">
        <WaterPills species={species} />
        {children}
      </View>
    </View>
  );
}
