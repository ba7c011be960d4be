import { AccessibilityInfo } from 'react-native';
import Toast from 'react-native-toast-message';

import { computeAchievementProgress } from '@/lib/domain/achievements';
import { announceAchievements, showToast } from '@/lib/services/toast';

jest.spyOn(Toast, 'show');

describe('showToast', () => {
  it('shows the title and the message', () => {
    showToast('error', 'Could not save', 'Try again.');

    expect(Toast.show).toHaveBeenCalledWith({
      type: 'error',
      text1: 'Could not save',
      text2: 'Try again.',
    });
  });

  it.each([
    [undefined, 'Could not save'],
    ['Try again.', 'Could not save. Try again.'],
  ])(
    'announces the title and message %j to screen readers',
    (message, expected) => {
      showToast('error', 'Could not save', message);

      expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(
        expected
      );
    }
  );
});

describe('announceAchievements', () => {
  it('names every achievement of a save in one toast', () => {
    const achievements = computeAchievementProgress({ zander: 10 }, 0)
      .filter(({ progress, target }) => progress === target)
      .map((achievement) => ({
        ...achievement,
        unlockedAt: '2026-06-01T08:00:00.000Z',
      }));

    announceAchievements(achievements);

    expect(jest.mocked(Toast.show).mock.calls).toMatchObject([
      [{ text2: 'First catch, Tight lines' }],
    ]);
  });

  it('shows nothing when no achievement was earned', () => {
    announceAchievements([]);

    expect(Toast.show).not.toHaveBeenCalled();
  });
});
