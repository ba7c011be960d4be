import { useNavigation } from '@react-navigation/native';
import ListFilter from 'lucide-react-native/icons/list-filter';
import Medal from 'lucide-react-native/icons/medal';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';
import { View } from 'react-native';
import { useDebounce } from 'use-debounce';

import { AppText } from '@/components/common/AppText';
import { IconButton } from '@/components/common/IconButton';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenScrollView } from '@/components/common/ScreenScrollView';
import { SearchBox } from '@/components/common/SearchBox';
import { CatchList } from '@/components/journal/CatchList';
import {
  EmptyJournal,
  NoMatchingCatches,
} from '@/components/journal/JournalEmptyStates';
import { SpeciesFilterChip } from '@/components/journal/SpeciesFilterChip';
import { SpeciesPicker } from '@/components/species/SpeciesPicker';
import { useCatchCounts } from '@/hooks/useCatches';
import { sumCatchCounts } from '@/lib/domain/dex';
import { formatCatchCount } from '@/lib/domain/format';
import { buildCaughtSections } from '@/lib/domain/speciesPicker';
import { colors } from '@/lib/theme';

const SEARCH_DEBOUNCE_MS = 200;

export function JournalScreen() {
  const navigation = useNavigation();
  const { data: catchCounts = {}, isSuccess } = useCatchCounts();
  const [searchText, setSearchText] = useState('');
  const [searchQuery] = useDebounce(searchText.trim(), SEARCH_DEBOUNCE_MS);
  const [speciesId, setSpeciesId] = useState<string>();
  const [isFilterOpen, setIsFilterOpen] = useState(false);
  const catchCount = sumCatchCounts(catchCounts);
  const speciesCount = Object.keys(catchCounts).length;

  function clearFilters() {
    setSearchText('');
    setSpeciesId(undefined);
  }

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Private log"
        title="Journal"
        actions={
          <>
            <IconButton
              icon={Medal}
              label="Achievements"
              onPress={() => navigation.navigate('Achievements')}
            />
            <IconButton
              icon={Plus}
              label="Add without scanning"
              onPress={() => navigation.navigate('AddPhoto')}
            />
          </>
        }
      >
        {catchCount > 0 && (
          <>
            <AppText
              variant="captionStrong"
              color={colors.primary.tint}
              className="-mt-2"
              maxFontSizeMultiplier={1.3}
            >
              {formatCatchCount(catchCount)} · {speciesCount} species
            </AppText>
            <View className="flex-row items-center gap-2">
              <View className="flex-1">
                <SearchBox
                  label="Search catches"
                  value={searchText}
                  onChange={setSearchText}
                />
              </View>
              <IconButton
                icon={ListFilter}
                label="Filter by species"
                variant={speciesId ? 'accent' : 'onDark'}
                onPress={() => setIsFilterOpen(true)}
              />
            </View>
          </>
        )}
      </ScreenHeader>

      {isSuccess && catchCount === 0 ? (
        <ScreenScrollView>
          <EmptyJournal />
        </ScreenScrollView>
      ) : (
        <CatchList
          filter={{ searchQuery, speciesId }}
          header={
            speciesId ? (
              <SpeciesFilterChip
                speciesId={speciesId}
                onClear={() => setSpeciesId(undefined)}
              />
            ) : undefined
          }
          emptyState={<NoMatchingCatches onClear={clearFilters} />}
        />
      )}

      {isFilterOpen && (
        <SpeciesPicker
          label="Filter"
          sections={buildCaughtSections(catchCounts)}
          selectedSpeciesId={speciesId}
          onSelect={setSpeciesId}
          onClose={() => setIsFilterOpen(false)}
        />
      )}
    </View>
  );
}
