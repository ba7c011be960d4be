import { CATALOG, getSpecies } from '@finfolio/contract';
import { LinearGradient } from 'expo-linear-gradient';
import type { Ref } from 'react';
import { Text, View, type TextProps } from 'react-native';

import { CatchPhoto } from '@/components/catch/CatchPhoto';
import { BrandMark } from '@/components/common/BrandMark';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useSpeciesCount } from '@/hooks/useCatches';
import type { JournalEntry } from '@/lib/domain/catch';
import { getCityName } from '@/lib/domain/city';
import { formatDexProgress } from '@/lib/domain/dex';
import { formatDate } from '@/lib/domain/format';
import { formatLength } from '@/lib/domain/length';
import { useLengthUnit } from '@/lib/store/settingsStore';
import { gradients } from '@/lib/theme';

import { convertToDp, posterStyles as styles } from './posterStyles';

/** A longer name fits on one line only in the smaller size. */
const MAX_LARGE_NAME_LENGTH = 20;

function PosterText(props: TextProps) {
  return <Text allowFontScaling={false} numberOfLines={1} {...props} />;
}

interface PosterProps {
  ref: Ref<View>;
  entry: JournalEntry;
  showsCity: boolean;
  onPhotoDisplay(): void;
}

export function Poster({ ref, entry, showsCity, onPhotoDisplay }: PosterProps) {
  const unit = useLengthUnit();
  const speciesCount = useSpeciesCount();
  const { commonName, scientificName } = getSpecies(entry.speciesId);
  const cityName = showsCity && entry.cityLabel && getCityName(entry.cityLabel);

  return (
    <View ref={ref} collapsable={false} style={styles.poster}>
      <View style={styles.photo}>
        <CatchPhoto record={entry} onDisplay={onPhotoDisplay} />
      </View>
      <View style={styles.stripe} />
      <LinearGradient colors={gradients.poster} style={styles.panel}>
        <View>
          <PosterText
            style={
              commonName.length > MAX_LARGE_NAME_LENGTH
                ? styles.longName
                : styles.name
            }
          >
            {commonName}
          </PosterText>
          <PosterText style={styles.scientificName}>
            {scientificName}
          </PosterText>
        </View>

        <View style={styles.row}>
          <View style={styles.fill}>
            {entry.lengthCm !== null && (
              <View style={styles.row}>
                <PosterText style={styles.length}>
                  {formatLength(entry.lengthCm, unit)}
                </PosterText>
                {!entry.lengthEdited && (
                  <PosterText style={styles.caption}>estimate</PosterText>
                )}
                {entry.isPersonalBest && (
                  <PosterText style={styles.caption}>my best</PosterText>
                )}
              </View>
            )}
            <PosterText numberOfLines={2} style={styles.caption}>
              {[formatDate(entry.caughtAt), cityName]
                .filter(Boolean)
                .join(' · ')}
            </PosterText>
          </View>
          <SpeciesIllustration
            speciesId={entry.speciesId}
            width={convertToDp(360)}
          />
        </View>

        <View style={styles.row}>
          <PosterText style={styles.caption}>
            Dex {formatDexProgress(speciesCount)}
          </PosterText>
          <View style={styles.dexTrack}>
            <View
              style={[
                styles.dexProgress,
                { width: `${(100 * speciesCount) / CATALOG.length}%` },
              ]}
            />
          </View>
          <BrandMark size={convertToDp(84)} />
          <PosterText style={styles.brand}>Finfolio</PosterText>
        </View>
      </LinearGradient>
    </View>
  );
}
