import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { CatchList } from '@/components/journal/CatchList';
import { getCityName } from '@/lib/domain/city';

export function CityCatchesScreen({
  navigation,
  route,
}: ScreenProps<'CityCatches'>) {
  const { label, latitude, longitude } = route.params.city;
  return (
    <View className="flex-1">
      <ScreenHeader
        label="Your catches in"
        title={getCityName(label)}
        onBack={navigation.goBack}
      />
      <CatchList
        filter={{ cityCentre: { latitude, longitude } }}
        emptyState={
          <EmptyState
            speciesId="atlantic-salmon"
            title="No catches here"
            message="This city is no longer on your map."
          >
            <Button
              label="Back to the map"
              variant="secondary"
              onPress={navigation.goBack}
            />
          </EmptyState>
        }
      />
    </View>
  );
}
