import { useFocusEffect } from '@react-navigation/native';
import Pencil from 'lucide-react-native/icons/pencil';
import Share2 from 'lucide-react-native/icons/share-2';
import { useCallback, useState } from 'react';
import { ScrollView, View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { CatchPhoto } from '@/components/catch/CatchPhoto';
import { ExpandablePhoto } from '@/components/catch/ExpandablePhoto';
import { BottomBar } from '@/components/common/BottomBar';
import { Button } from '@/components/common/Button';
import { HeroLayout } from '@/components/common/HeroLayout';
import { QueryPlaceholder } from '@/components/common/QueryPlaceholder';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { NewSpeciesBanner } from '@/components/dex/NewSpeciesBanner';
import { CatchFacts } from '@/components/journal/CatchFacts';
import { DeleteCatchButton } from '@/components/journal/DeleteCatchButton';
import { ScanSummary } from '@/components/journal/ScanSummary';
import { SpeciesRow } from '@/components/species/SpeciesRow';
import { useCatch } from '@/hooks/useCatches';

export function CatchDetailScreen({
  navigation,
  route,
}: ScreenProps<'CatchDetail'>) {
  const { catchId, isNewSpecies } = route.params;
  const catchQuery = useCatch(catchId);
  const entry = catchQuery.data;
  const [photoAspectRatio, setPhotoAspectRatio] = useState<number>();

  // The catch is null once it is deleted, here or on a screen above this one.
  useFocusEffect(
    useCallback(() => {
      if (entry === null) {
        navigation.goBack();
      }
    }, [entry, navigation])
  );

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Journal"
        title="Your catch"
        onBack={navigation.goBack}
      />
      {entry ? (
        <>
          <ScrollView contentContainerClassName="p-4">
            <HeroLayout
              aspectRatio={photoAspectRatio}
              hero={
                <ExpandablePhoto>
                  <CatchPhoto record={entry} onLoad={setPhotoAspectRatio} />
                </ExpandablePhoto>
              }
            >
              {isNewSpecies && <NewSpeciesBanner speciesId={entry.speciesId} />}
              <CatchFacts entry={entry} />
              <ScanSummary record={entry} />
              <SpeciesRow
                speciesId={entry.speciesId}
                detail="Open in the Dex"
                onPress={(speciesId) =>
                  navigation.push('SpeciesDetail', { speciesId })
                }
              />
              <DeleteCatchButton record={entry} />
            </HeroLayout>
          </ScrollView>
          <BottomBar>
            <View className="flex-row gap-2">
              <Button
                label="Edit"
                variant="secondary"
                icon={Pencil}
                onPress={() =>
                  navigation.navigate('EditCatch', { record: entry })
                }
              />
              <Button
                label="Export poster"
                icon={Share2}
                className="flex-1"
                onPress={() => navigation.navigate('Poster', { entry })}
              />
            </View>
          </BottomBar>
        </>
      ) : (
        <QueryPlaceholder query={catchQuery} />
      )}
    </View>
  );
}
