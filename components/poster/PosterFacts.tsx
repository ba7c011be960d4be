import { View } from 'react-native';

import { WaterScene } from '@/components/common/WaterScene';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import type { JournalEntry } from '@/lib/domain/catch';
import { getCityName } from '@/lib/domain/city';
import { formatDate } from '@/lib/domain/format';
import { formatLength } from '@/lib/domain/length';
import { useLengthUnit } from '@/lib/store/settingsStore';

import { convertToDp, posterStyles as styles } from './posterStyles';
import { PosterText } from './PosterText';

interface PosterFactsProps {
  entry: JournalEntry;
  showsCity: boolean;
}

function getLengthNote(entry: JournalEntry): string | null {
  if (!entry.lengthEdited) {
    return 'estimate';
  }
  return entry.isPersonalBest ? 'my best' : null;
}

function usePosterFacts({ entry, showsCity }: PosterFactsProps) {
  const unit = useLengthUnit();
  const { lengthCm, cityLabel, caughtAt } = entry;
  return {
    length: lengthCm === null ? null : formatLength(lengthCm, unit),
    lengthNote: getLengthNote(entry),
    date: formatDate(caughtAt),
    cityName: showsCity && cityLabel ? getCityName(cityLabel) : null,
  };
}

/** The facts under a landscape photo. */
export function PosterFactsRow(props: PosterFactsProps) {
  const { length, lengthNote, date, cityName } = usePosterFacts(props);
  return (
    <View style={styles.row}>
      <View style={styles.fill}>
        {length && (
          <View style={styles.row}>
            <PosterText style={styles.length}>{length}</PosterText>
            {lengthNote && (
              <PosterText style={styles.caption}>{lengthNote}</PosterText>
            )}
          </View>
        )}
        <PosterText numberOfLines={2} style={styles.caption}>
          {[date, cityName].filter(Boolean).join(' · ')}
        </PosterText>
      </View>
      <SpeciesIllustration
        speciesId={props.entry.speciesId}
        width={convertToDp(340)}
      />
    </View>
  );
}

/** The facts beside a portrait photo. */
export function PosterFactsSidebar(props: PosterFactsProps) {
  const { length, lengthNote, date, cityName } = usePosterFacts(props);
  return (
    <WaterScene depth="shallow">
      <View style={styles.sidebar}>
        <SpeciesIllustration speciesId={props.entry.speciesId} width="100%" />
        {length && (
          <View style={styles.centred}>
            <PosterText style={styles.sidebarLength}>{length}</PosterText>
            {lengthNote && (
              <PosterText style={styles.sidebarCaption}>
                {lengthNote}
              </PosterText>
            )}
          </View>
        )}
        <PosterText numberOfLines={4} style={styles.sidebarCaption}>
          {[date, cityName].filter(Boolean).join('\n')}
        </PosterText>
      </View>
    </WaterScene>
  );
}
