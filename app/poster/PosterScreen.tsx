import MapPin from 'lucide-react-native/icons/map-pin';
import Share2 from 'lucide-react-native/icons/share-2';
import { useRef, useState } from 'react';
import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { BottomBar } from '@/components/common/BottomBar';
import { Button } from '@/components/common/Button';
import { Notice } from '@/components/common/Notice';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { SwitchRow } from '@/components/common/SwitchRow';
import { Poster } from '@/components/poster/Poster';
import { PosterPreview } from '@/components/poster/PosterPreview';
import { useSharePoster } from '@/hooks/useSharePoster';
import { getCityName } from '@/lib/domain/city';

export function PosterScreen({ navigation, route }: ScreenProps<'Poster'>) {
  const { entry } = route.params;
  const posterRef = useRef<View>(null);
  const [showsCity, setShowsCity] = useState(false);
  const [isPhotoDisplayed, setIsPhotoDisplayed] = useState(false);
  const { sharePoster, isSharing, hasFailed } = useSharePoster(entry);

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Show it off"
        title="Poster"
        onBack={navigation.goBack}
      />
      <PosterPreview>
        <Poster
          ref={posterRef}
          entry={entry}
          showsCity={showsCity}
          onPhotoDisplay={() => setIsPhotoDisplayed(true)}
        />
      </PosterPreview>
      <BottomBar>
        {hasFailed && (
          <Notice
            tone="destructive"
            title="Could not share the poster. Try again."
          />
        )}
        {entry.cityLabel && (
          <View className="pb-2">
            <SwitchRow
              icon={MapPin}
              label="Show city"
              description={getCityName(entry.cityLabel)}
              isOn={showsCity}
              onChange={setShowsCity}
            />
          </View>
        )}
        <Button
          label="Share poster"
          icon={Share2}
          isLoading={isSharing || !isPhotoDisplayed}
          onPress={() => posterRef.current && sharePoster(posterRef.current)}
        />
      </BottomBar>
    </View>
  );
}
