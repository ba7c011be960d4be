import { AccessibilityInfo } from 'react-native';
import Toast from 'react-native-toast-message';

import type { Achievement } from '@/lib/domain/achievements';

/** Shows a toast and announces it, since screen readers do not see toasts. */
export function showToast(
  type: 'success' | 'error',
  title: string,
  message?: string
): void {
  Toast.show({ type, text1: title, text2: message });
  AccessibilityInfo.announceForAccessibility(
    message ? `${title}. ${message}` : title
  );
}

export function announceAchievements(achievements: Achievement[]): void {
  if (achievements.length > 0) {
    showToast(
      'success',
      'Achievement unlocked',
      achievements.map(({ title }) => title).join(', ')
    );
  }
}
