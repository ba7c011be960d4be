import { Image } from 'expo-image';
import Lock from 'lucide-react-native/icons/lock';
import { View } from 'react-native';

import { BADGES } from '@/assets/badges';
import type { AchievementId } from '@/lib/domain/achievements';
import { colors } from '@/lib/theme';

interface BadgeProps {
  achievementId: AchievementId;
  size: number;
  isLocked?: boolean;
}

export function Badge({ achievementId, size, isLocked = false }: BadgeProps) {
  return (
    <View>
      <Image
        source={BADGES[achievementId]}
        cachePolicy="memory"
        style={{ width: size, height: size, opacity: isLocked ? 0.35 : 1 }}
      />
      {isLocked && (
        <View className="absolute bottom-0 right-0 rounded-full border-2 border-card bg-muted p-1.5">
          <Lock size={14} color={colors.white} />
        </View>
      )}
    </View>
  );
}
