import { useNavigation } from '@react-navigation/native';
import List from 'lucide-react-native/icons/list';
import Lock from 'lucide-react-native/icons/lock';
import MapIcon from 'lucide-react-native/icons/map';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { EmptyState } from '@/components/common/EmptyState';
import { IconButton } from '@/components/common/IconButton';
import { Notice } from '@/components/common/Notice';
import { Pill } from '@/components/common/Pill';
import { QueryPlaceholder } from '@/components/common/QueryPlaceholder';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenList } from '@/components/common/ScreenList';
import { ScreenScrollView } from '@/components/common/ScreenScrollView';
import { CityCard } from '@/components/map/CityCard';
import { TAB_BAR_HEIGHT } from '@/components/navigation/TabBar';
import { OpenScanButton } from '@/components/scan/OpenScanButton';
import { useCities } from '@/hooks/useCities';
import { useIsOffline } from '@/hooks/useIsOffline';
import { useServices } from '@/hooks/useServices';
import type { City } from '@/lib/domain/city';
import { formatCoordinatesKey } from '@/lib/domain/mapRegion';

export function MapScreen() {
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  const { CityMap } = useServices();
  const isOffline = useIsOffline();
  const citiesQuery = useCities();
  const [prefersList, setPrefersList] = useState(false);
  const cities = citiesQuery.data;
  const canShowMap = CityMap !== null && !isOffline;

  const openCity = (city: City) => navigation.navigate('CityCatches', { city });

  function renderBody() {
    if (!cities) {
      return <QueryPlaceholder query={citiesQuery} />;
    }
    if (cities.length === 0) {
      return (
        <ScreenScrollView>
          <EmptyState
            speciesId="atlantic-salmon"
            title="No cities yet"
            message="Add a city when saving to see it here."
          >
            <OpenScanButton />
          </EmptyState>
        </ScreenScrollView>
      );
    }
    if (canShowMap && !prefersList) {
      // The margin keeps the map provider's attribution above the tab bar.
      return (
        <View
          className="flex-1"
          style={{ marginBottom: TAB_BAR_HEIGHT + insets.bottom }}
        >
          <CityMap cities={cities} onSelectCity={openCity} />
          <View className="pointer-events-none absolute inset-x-4 top-3 items-center">
            <Pill
              label="City centres, never your spots"
              tone="accent"
              icon={Lock}
            />
          </View>
        </View>
      );
    }
    return (
      <ScreenList
        data={cities}
        keyExtractor={formatCoordinatesKey}
        renderItem={({ item }) => (
          <CityCard city={item} onPress={() => openCity(item)} />
        )}
        ListHeaderComponent={
          isOffline ? (
            <View className="pb-3">
              <Notice
                icon={WifiOff}
                title="The map needs a connection"
                message="Your cities are listed below."
              />
            </View>
          ) : null
        }
      />
    );
  }

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Only you see it"
        title="Map"
        actions={
          canShowMap &&
          Boolean(cities?.length) && (
            <IconButton
              icon={prefersList ? MapIcon : List}
              label={prefersList ? 'Show map' : 'Show list of cities'}
              onPress={() => setPrefersList(!prefersList)}
            />
          )
        }
      />
      {renderBody()}
    </View>
  );
}
