import { getSpecies } from '@finfolio/contract';
import { useNavigation } from '@react-navigation/native';
import Ruler from 'lucide-react-native/icons/ruler';
import Trophy from 'lucide-react-native/icons/trophy';
import { View } from 'react-native';

import { CatchPhoto } from '@/components/catch/CatchPhoto';
import { AppText, MutedText } from '@/components/common/AppText';
import { PressableCard } from '@/components/common/Card';
import { Pill } from '@/components/common/Pill';
import type { JournalEntry } from '@/lib/domain/catch';
import { getCityName } from '@/lib/domain/city';
import { formatDate } from '@/lib/domain/format';
import { formatCatchLength } from '@/lib/domain/length';
import { useLengthUnit } from '@/lib/store/settingsStore';

export function CatchCard({ entry }: { entry: JournalEntry }) {
  const navigation = useNavigation();
  const { commonName } = getSpecies(entry.speciesId);
  const length = formatCatchLength(entry, useLengthUnit());
  const date = formatDate(entry.caughtAt);
  const cityName = entry.cityLabel && getCityName(entry.cityLabel);
  const personalBest = entry.isPersonalBest && 'Personal best';

  return (
    <PressableCard
      aria-label={[commonName, length, personalBest, date, cityName]
        .filter(Boolean)
        .join(', ')}
      onPress={() => navigation.navigate('CatchDetail', { catchId: entry.id })}
      className="flex-row items-center gap-3 p-2"
    >
      <View className="h-24 w-24 overflow-hidden rounded-2xl bg-primary-soft">
        <CatchPhoto record={entry} isThumbnail />
      </View>
      <View className="flex-1 gap-0.5 py-1">
        <AppText variant="heading">{commonName}</AppText>
        <MutedText>{[date, cityName].filter(Boolean).join(' · ')}</MutedText>
        {length && (
          <View className="mt-1 flex-row flex-wrap gap-1.5">
            <Pill
              label={length}
              icon={Ruler}
              tone={entry.lengthEdited ? 'primary' : 'muted'}
            />
            {personalBest && <Pill label="Best" icon={Trophy} tone="accent" />}
          </View>
        )}
      </View>
    </PressableCard>
  );
}
