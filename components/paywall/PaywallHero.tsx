import { FREE_SCANS_PER_MONTH } from '@finfolio/contract';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { WaterScene } from '@/components/common/WaterScene';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useRemainingScans } from '@/hooks/useAllowance';
import { useIsCompactHeight } from '@/hooks/useIsCompactHeight';
import { colors } from '@/lib/theme';

export function PaywallHero() {
  const isCompact = useIsCompactHeight();
  const remainingScans = useRemainingScans();
  return (
    <WaterScene
      className={`grow gap-3 rounded-3xl p-4 ${isCompact ? 'flex-row' : 'flex-col'}`}
    >
      <SpeciesIllustration
        speciesId="mahi-mahi"
        width={isCompact ? '38%' : '92%'}
      />
      <View className="shrink gap-1">
        <AppText
          variant={isCompact ? 'heading' : 'title'}
          color={colors.white}
          className="text-center"
        >
          Name every fish
        </AppText>
        <AppText
          variant="caption"
          maxFontSizeMultiplier={1.5}
          color={colors.primary.tint}
          className="text-center"
        >
          {remainingScans === 0
            ? `You have used this month’s ${FREE_SCANS_PER_MONTH} free scans.`
            : 'Scan all season, with no monthly limit.'}
        </AppText>
      </View>
    </WaterScene>
  );
}
