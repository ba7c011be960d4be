import { CATALOG } from '@finfolio/contract';
import { useMemo, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { ProgressBar } from '@/components/common/ProgressBar';
import { QueryPlaceholder } from '@/components/common/QueryPlaceholder';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenList } from '@/components/common/ScreenList';
import { SearchBox } from '@/components/common/SearchBox';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { DexTile } from '@/components/dex/DexTile';
import { NoSpeciesFound } from '@/components/species/NoSpeciesFound';
import { useCatchCounts, useSpeciesCount } from '@/hooks/useCatches';
import { useContentPadding } from '@/hooks/useContentPadding';
import {
  filterCatalog,
  formatDexProgress,
  type WaterFilter,
} from '@/lib/domain/dex';
import { colors } from '@/lib/theme';

const MIN_COLUMN_WIDTH = 120;
/** With each tile's own margin, this makes up the screen padding. */
const GRID_PADDING = 12;

const WATER_OPTIONS = [
  { value: 'all', label: 'All' },
  { value: 'fresh', label: 'Freshwater' },
  { value: 'salt', label: 'Saltwater' },
] as const;

export function DexScreen() {
  const { width, fontScale } = useWindowDimensions();
  const contentPadding = useContentPadding();
  const countsQuery = useCatchCounts();
  const speciesCount = useSpeciesCount();
  const [water, setWater] = useState<WaterFilter>('all');
  const [query, setQuery] = useState('');
  const speciesList = useMemo(
    () => filterCatalog(water, query),
    [water, query]
  );
  const catchCounts = countsQuery.data;
  const columnCount = Math.max(
    1,
    Math.floor(width / (MIN_COLUMN_WIDTH * fontScale))
  );

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Your collection"
        title="Dex"
        actions={
          <AppText variant="title" color={colors.white}>
            {formatDexProgress(speciesCount)}
          </AppText>
        }
      >
        <ProgressBar
          label="Species caught"
          fraction={speciesCount / CATALOG.length}
        />
        <SearchBox label="Search species" value={query} onChange={setQuery} />
      </ScreenHeader>

      {catchCounts ? (
        <ScreenList
          scrollResetKey={query}
          data={speciesList}
          numColumns={columnCount}
          renderItem={({ item }) => (
            <DexTile species={item} catchCount={catchCounts[item.id] ?? 0} />
          )}
          keyExtractor={(species) => species.id}
          contentContainerStyle={{
            ...contentPadding,
            paddingHorizontal: GRID_PADDING,
          }}
          ListHeaderComponent={
            <View className="px-1 pb-2">
              <SegmentedControl
                label="Water"
                options={WATER_OPTIONS}
                value={water}
                onChange={setWater}
              />
            </View>
          }
          ListEmptyComponent={
            <View className="p-1">
              <NoSpeciesFound />
            </View>
          }
        />
      ) : (
        <QueryPlaceholder query={countsQuery} />
      )}
    </View>
  );
}
