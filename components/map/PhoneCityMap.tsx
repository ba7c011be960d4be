import MapView, { Marker } from 'react-native-maps';

import { computeMapRegion, formatCoordinatesKey } from '@/lib/domain/mapRegion';
import type { CityMapProps } from '@/lib/services/services';

import { CityPin, formatCityAccessibilityLabel } from './CityPin';

export function PhoneCityMap({ cities, onSelectCity }: CityMapProps) {
  const region = computeMapRegion(cities);
  return (
    <MapView
      // The map reads initialRegion once, so a changed region remounts it.
      key={JSON.stringify(region)}
      style={{ flex: 1 }}
      initialRegion={region}
      moveOnMarkerPress={false}
      pitchEnabled={false}
      rotateEnabled={false}
      toolbarEnabled={false}
    >
      {cities.map((city) => (
        <Marker
          // Android draws a marker into a bitmap, so a new count needs a new marker.
          key={`${formatCoordinatesKey(city)},${city.catchCount}`}
          coordinate={{ latitude: city.latitude, longitude: city.longitude }}
          anchor={{ x: 0.5, y: 0.5 }}
          accessibilityRole="button"
          accessibilityLabel={formatCityAccessibilityLabel(city)}
          onPress={() => onSelectCity(city)}
        >
          <CityPin catchCount={city.catchCount} />
        </Marker>
      ))}
    </MapView>
  );
}
