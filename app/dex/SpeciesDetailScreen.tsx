import { getSpecies } from '@finfolio/contract';
import Fish from 'lucide-react-native/icons/fish';
import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { AppText } from '@/components/common/AppText';
import { HeroLayout } from '@/components/common/HeroLayout';
import { Notice } from '@/components/common/Notice';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { WaterScene } from '@/components/common/WaterScene';
import { SimilarSpeciesCard } from '@/components/dex/SimilarSpeciesCard';
import { SpeciesFacts } from '@/components/dex/SpeciesFacts';
import { CatchList } from '@/components/journal/CatchList';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { formatDexNumber } from '@/lib/domain/dex';

export function SpeciesDetailScreen({
  navigation,
  route,
}: ScreenProps<'SpeciesDetail'>) {
  const species = getSpecies(route.params.speciesId);
  const illustration = (
    <WaterScene depth="shallow" className="flex-1">
      <SpeciesIllustration speciesId={species.id} width="92%" />
    </WaterScene>
  );

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Dex"
        title={`No. ${formatDexNumber(species)}`}
        onBack={navigation.goBack}
      />
      <CatchList
        filter={{ speciesId: species.id }}
        header={
          <HeroLayout hero={illustration}>
            <SpeciesFacts species={species} />
            <SimilarSpeciesCard
              species={species}
              onOpenSpecies={(speciesId) =>
                navigation.push('SpeciesDetail', { speciesId })
              }
            />
            <AppText role="heading" variant="heading" className="px-1 py-2">
              Your catches
            </AppText>
          </HeroLayout>
        }
        emptyState={
          <Notice
            tone="primary"
            icon={Fish}
            title="Not caught yet"
            message="Land one and scan it to add it to your Dex."
          />
        }
      />
    </View>
  );
}
