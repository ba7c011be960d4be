import { AccessibilityInfo } from 'react-native';
import Toast, { type ToastShowParams } from 'react-native-toast-message';

import type { Achievement } from '@/lib/domain/achievements';

export function showToast(
  type: 'success' | 'error',
  title: string,
  message?: string
): void {
  presentToast({ type, text1: title, text2: message });
}

export function announceAchievements(achievements: Achievement[]): void {
  const lastAchievement = achievements.at(-1);
  if (lastAchievement) {
    presentToast({
      type: 'achievement',
      text1:
        achievements.length === 1
          ? 'Achievement unlocked'
          : 'Achievements unlocked',
      text2: achievements.map(({ title }) => title).join(', '),
      props: { achievementId: lastAchievement.id },
    });
  }
}

/** Also announces the text, since screen readers do not see toasts. */
function presentToast(toast: ToastShowParams): void {
  Toast.show(toast);
  AccessibilityInfo.announceForAccessibility(
    [toast.text1, toast.text2].filter(Boolean).join('. ')
  );
}
