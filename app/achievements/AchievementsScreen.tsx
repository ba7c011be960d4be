import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { AchievementCard } from '@/components/achievements/AchievementCard';
import { ProgressBar } from '@/components/common/ProgressBar';
import { QueryPlaceholder } from '@/components/common/QueryPlaceholder';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenScrollView } from '@/components/common/ScreenScrollView';
import { useAchievements } from '@/hooks/useAchievements';
import { ACHIEVEMENT_DEFINITIONS } from '@/lib/domain/achievements';

export function AchievementsScreen({
  navigation,
}: ScreenProps<'Achievements'>) {
  const achievementsQuery = useAchievements();
  const achievements = achievementsQuery.data ?? [];
  const unlockedCount = achievements.filter(
    ({ unlockedAt }) => unlockedAt
  ).length;
  const totalCount = ACHIEVEMENT_DEFINITIONS.length;

  return (
    <View className="flex-1">
      <ScreenHeader
        label={
          achievementsQuery.data
            ? `${unlockedCount} of ${totalCount} unlocked`
            : 'Your badges'
        }
        title="Achievements"
        onBack={navigation.goBack}
      >
        <ProgressBar
          label="Achievements unlocked"
          fraction={unlockedCount / totalCount}
        />
      </ScreenHeader>
      <ScreenScrollView>
        {!achievementsQuery.data && (
          <QueryPlaceholder query={achievementsQuery} />
        )}
        {achievements.map((achievement) => (
          <AchievementCard key={achievement.id} achievement={achievement} />
        ))}
      </ScreenScrollView>
    </View>
  );
}
