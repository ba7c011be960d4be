import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { View } from 'react-native';

import { CatchPhoto } from '@/components/catch/CatchPhoto';
import { AppText, MutedText } from '@/components/common/AppText';
import { PressableCard } from '@/components/common/Card';
import { useCatches } from '@/hooks/useCatches';
import { getCityName, type CitySummary } from '@/lib/domain/city';
import { colors } from '@/lib/theme';

import { CityPin, formatCityAccessibilityLabel } from './CityPin';

const THUMBNAIL_INDEXES = [0, 1, 2, 3];

interface CityCardProps {
  city: CitySummary;
  onPress(): void;
}

export function CityCard({ city, onPress }: CityCardProps) {
  const { label, latitude, longitude, catchCount } = city;
  const { data: catches = [] } = useCatches({
    cityCentre: { latitude, longitude },
  });
  const cityName = getCityName(label);

  return (
    <PressableCard
      aria-label={formatCityAccessibilityLabel(city)}
      onPress={onPress}
      className="mb-3 gap-3 p-3"
    >
      <View className="flex-row items-center gap-3">
        <CityPin catchCount={catchCount} />
        <View className="flex-1">
          <AppText variant="heading">{cityName}</AppText>
          <MutedText>{label.slice(`${cityName}, `.length)}</MutedText>
        </View>
        <ChevronRight size={20} color={colors.input} />
      </View>
      <View className="flex-row gap-2">
        {THUMBNAIL_INDEXES.map((index) => (
          <View
            key={index}
            className="aspect-square flex-1 overflow-hidden rounded-2xl bg-page"
          >
            {catches[index] && (
              <CatchPhoto record={catches[index]} isThumbnail />
            )}
          </View>
        ))}
      </View>
    </PressableCard>
  );
}
