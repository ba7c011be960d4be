import { CATALOG } from '@finfolio/contract';
import { View } from 'react-native';

import { BrandMark } from '@/components/common/BrandMark';
import { useSpeciesCount } from '@/hooks/useCatches';
import { formatDexProgress } from '@/lib/domain/dex';

import { convertToDp, posterStyles as styles } from './posterStyles';
import { PosterText } from './PosterText';

export function PosterFooter() {
  const speciesCount = useSpeciesCount();
  return (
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
  );
}
