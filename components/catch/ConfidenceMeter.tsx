import { LOW_CONFIDENCE_THRESHOLD } from '@finfolio/contract';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { ProgressBar } from '@/components/common/ProgressBar';
import { formatConfidence } from '@/lib/domain/format';
import { colors } from '@/lib/theme';

const HIGH_CONFIDENCE_THRESHOLD = 0.8;

function describeConfidence(confidence: number) {
  if (confidence < LOW_CONFIDENCE_THRESHOLD) {
    return { label: 'Low confidence', color: colors.warning.DEFAULT };
  }
  if (confidence < HIGH_CONFIDENCE_THRESHOLD) {
    return { label: 'Fair confidence', color: colors.primary.light };
  }
  return { label: 'High confidence', color: colors.fresh.DEFAULT };
}

export function ConfidenceMeter({ confidence }: { confidence: number }) {
  const { label, color } = describeConfidence(confidence);
  return (
    <View className="gap-1.5">
      <View className="flex-row items-center justify-between gap-2">
        <AppText variant="captionStrong" color={color} className="shrink">
          {label}
        </AppText>
        <AppText variant="strong" color={color}>
          {formatConfidence(confidence)}
        </AppText>
      </View>
      <ProgressBar label="Confidence" fraction={confidence} color={color} />
    </View>
  );
}
