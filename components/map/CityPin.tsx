import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { getCityName, type CitySummary } from '@/lib/domain/city';
import { formatCatchCount } from '@/lib/domain/format';
import { colors } from '@/lib/theme';

const MAX_PIN_COUNT = 999;

export function formatCityAccessibilityLabel(city: CitySummary): string {
  return `${getCityName(city.label)}, ${formatCatchCount(city.catchCount)}`;
}

/** It has a fixed size and no shadow, since Android clips other markers. */
export function CityPin({ catchCount }: { catchCount: number }) {
  return (
    <View
      collapsable={false}
      className="h-12 w-12 items-center justify-center rounded-full border-[3px] border-accent-soft bg-accent"
    >
      <AppText
        variant="captionStrong"
        color={colors.primary.dark}
        allowFontScaling={false}
      >
        {catchCount > MAX_PIN_COUNT ? `${MAX_PIN_COUNT}+` : catchCount}
      </AppText>
    </View>
  );
}
