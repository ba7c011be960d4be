import { getSpecies } from '@finfolio/contract';
import { LinearGradient } from 'expo-linear-gradient';
import { useState, type Ref } from 'react';
import { View } from 'react-native';

import { CatchPhoto } from '@/components/catch/CatchPhoto';
import type { JournalEntry } from '@/lib/domain/catch';
import { gradients } from '@/lib/theme';

import { PosterFactsRow, PosterFactsSidebar } from './PosterFacts';
import { PosterFooter } from './PosterFooter';
import { posterStyles as styles } from './posterStyles';
import { PosterText } from './PosterText';

/** A longer name fits on one line only in the smaller size. */
const MAX_LARGE_NAME_LENGTH = 20;

interface PosterProps {
  ref: Ref<View>;
  entry: JournalEntry;
  showsCity: boolean;
  onPhotoDisplay(): void;
}

export function Poster({ ref, entry, showsCity, onPhotoDisplay }: PosterProps) {
  const [isPortrait, setIsPortrait] = useState(false);
  const { commonName, scientificName } = getSpecies(entry.speciesId);
  const isLongName = commonName.length > MAX_LARGE_NAME_LENGTH;

  return (
    <View ref={ref} collapsable={false} style={styles.poster}>
      <View style={isPortrait ? styles.portraitHero : styles.landscapeHero}>
        <View style={styles.fill}>
          <CatchPhoto
            record={entry}
            onLoad={(aspectRatio) => setIsPortrait(aspectRatio < 1)}
            onDisplay={onPhotoDisplay}
          />
        </View>
        {isPortrait && (
          <PosterFactsSidebar entry={entry} showsCity={showsCity} />
        )}
      </View>
      <View style={styles.stripe} />
      <LinearGradient colors={gradients.poster} style={styles.panel}>
        <View>
          <PosterText style={isLongName ? styles.longName : styles.name}>
            {commonName}
          </PosterText>
          <PosterText style={styles.scientificName}>
            {scientificName}
          </PosterText>
        </View>
        {!isPortrait && <PosterFactsRow entry={entry} showsCity={showsCity} />}
        <PosterFooter />
      </LinearGradient>
    </View>
  );
}
