import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import { ProgressBar } from '@/components/common/ProgressBar';
import type { Achievement } from '@/lib/domain/achievements';
import { formatDate } from '@/lib/domain/format';
import { colors } from '@/lib/theme';

import { Badge } from './Badge';

export function AchievementCard({ achievement }: { achievement: Achievement }) {
  const { id, title, rule, progress, target, unlockedAt } = achievement;
  const status = unlockedAt ? `Unlocked ${formatDate(unlockedAt)}` : 'Locked';
  return (
    <Card
      accessible
      aria-label={`${title}. ${rule}. ${progress} of ${target}. ${status}`}
      className="flex-row items-center gap-3 p-3 pr-4"
    >
      <Badge achievementId={id} size={80} isLocked={!unlockedAt} />
      <View className="flex-1 gap-1.5">
        <View>
          <AppText variant="heading">{title}</AppText>
          <MutedText>{rule}</MutedText>
        </View>
        <ProgressBar
          label={title}
          fraction={progress / target}
          color={unlockedAt ? colors.fresh.DEFAULT : colors.accent.DEFAULT}
        />
        <View className="flex-row flex-wrap justify-between gap-x-2">
          <AppText
            variant="small"
            color={unlockedAt ? colors.fresh.DEFAULT : colors.muted.DEFAULT}
          >
            {status}
          </AppText>
          <MutedText variant="small">
            {progress}/{target}
          </MutedText>
        </View>
      </View>
    </Card>
  );
}
