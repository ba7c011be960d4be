import { geoMercator, geoPath } from 'd3-geo';
import { useState } from 'react';
import { Pressable, View, type LayoutRectangle } from 'react-native';
import { feature } from 'topojson-client';
import type { GeometryCollection, Topology } from 'topojson-specification';
import worldAtlas from 'world-atlas/countries-50m.json';

import {
  CityPin,
  formatCityAccessibilityLabel,
} from '@/components/map/CityPin';
import {
  computeMapRegion,
  formatCoordinatesKey,
  type MapRegion,
} from '@/lib/domain/mapRegion';
import type { CityMapProps } from '@/lib/services/services';
import { colors } from '@/lib/theme';

/** The outlines have no detail within a country, so the map stays zoomed out. */
const MIN_SPAN_DEGREES = 14;
const PIN_RADIUS = 24;

const world = worldAtlas as unknown as Topology<{
  countries: GeometryCollection;
}>;
const countries = feature(world, world.objects.countries);

function createProjection(
  region: MapRegion,
  { width, height }: LayoutRectangle
) {
  const halfWidth = Math.max(region.longitudeDelta, MIN_SPAN_DEGREES) / 2;
  const halfHeight = region.latitudeDelta / 2;
  return geoMercator()
    .rotate([-region.longitude, 0])
    .fitSize([width, height], {
      type: 'MultiPoint',
      coordinates: [
        [region.longitude - halfWidth, region.latitude - halfHeight],
        [region.longitude + halfWidth, region.latitude + halfHeight],
      ],
    });
}

/** Draws the pins on Natural Earth's country outlines, with no map tiles. */
export function BrowserCityMap({ cities, onSelectCity }: CityMapProps) {
  const [layout, setLayout] = useState<LayoutRectangle>();
  const projection = layout?.width
    ? createProjection(computeMapRegion(cities), layout)
    : null;

  return (
    <View
      className="flex-1 overflow-hidden bg-primary-tint"
      onLayout={({ nativeEvent }) => setLayout(nativeEvent.layout)}
    >
      {projection && (
        <svg className="absolute h-full w-full">
          <path
            d={geoPath(projection)(countries) ?? ''}
            fill={colors.page}
            stroke={colors.input}
            strokeWidth={0.5}
          />
        </svg>
      )}
      {cities.map((city) => {
        const point = projection?.([city.longitude, city.latitude]);
        return (
          point && (
            <Pressable
              key={formatCoordinatesKey(city)}
              role="button"
              aria-label={formatCityAccessibilityLabel(city)}
              onPress={() => onSelectCity(city)}
              className="absolute"
              style={{
                left: point[0] - PIN_RADIUS,
                top: point[1] - PIN_RADIUS,
              }}
            >
              <CityPin catchCount={city.catchCount} />
            </Pressable>
          )
        );
      })}
    </View>
  );
}
