import { useState } from 'react';
import { Modal, View } from 'react-native';

import { ListHeading } from '@/components/common/ListHeading';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenList } from '@/components/common/ScreenList';
import { SearchBox } from '@/components/common/SearchBox';
import {
  listPickerItems,
  type SpeciesPickerItem,
  type SpeciesSection,
} from '@/lib/domain/speciesPicker';

import { NoSpeciesFound } from './NoSpeciesFound';
import { SpeciesRow } from './SpeciesRow';

interface SpeciesPickerProps {
  label: string;
  sections: SpeciesSection[];
  selectedSpeciesId?: string;
  onSelect(speciesId: string): void;
  onClose(): void;
}

export function SpeciesPicker({
  label,
  sections,
  selectedSpeciesId,
  onSelect,
  onClose,
}: SpeciesPickerProps) {
  const [query, setQuery] = useState('');

  function selectSpecies(speciesId: string) {
    onSelect(speciesId);
    onClose();
  }

  function renderItem({
    item,
    index,
  }: {
    item: SpeciesPickerItem;
    index: number;
  }) {
    if (typeof item === 'string') {
      return <ListHeading title={item} isFirst={index === 0} />;
    }
    return (
      <View className="pb-2">
        <SpeciesRow
          {...item}
          isSelected={item.speciesId === selectedSpeciesId}
          onPress={selectSpecies}
        />
      </View>
    );
  }

  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      animationType="slide"
      onRequestClose={onClose}
    >
      <View className="flex-1 bg-page">
        <ScreenHeader label={label} title="Choose a species" onBack={onClose}>
          <SearchBox label="Search species" value={query} onChange={setQuery} />
        </ScreenHeader>
        <ScreenList
          scrollResetKey={query}
          data={listPickerItems(sections, query)}
          renderItem={renderItem}
          keyExtractor={(item) =>
            typeof item === 'string' ? item : item.speciesId
          }
          getItemType={(item) => typeof item}
          ListEmptyComponent={NoSpeciesFound}
        />
      </View>
    </Modal>
  );
}
