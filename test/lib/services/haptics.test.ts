import { impactAsync, notificationAsync } from 'expo-haptics';

import { playSuccessHaptic, playTapHaptic } from '@/lib/services/haptics';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  impactAsync: jest.fn(async () => {}),
  notificationAsync: jest.fn(async () => {}),
}));

describe.each([
  ['playTapHaptic', playTapHaptic, impactAsync, 'light'],
  ['playSuccessHaptic', playSuccessHaptic, notificationAsync, 'success'],
])('%s', (_name, playHaptic, nativeFunction, feedbackType) => {
  it(`plays the ${feedbackType} feedback`, () => {
    playHaptic();

    expect(nativeFunction).toHaveBeenCalledWith(feedbackType);
  });

  it('handles the rejection of a device without a vibrator', () => {
    const rejection = Promise.reject(new Error('No vibrator'));
    jest.spyOn(rejection, 'catch');
    jest.mocked(nativeFunction).mockReturnValueOnce(rejection);

    playHaptic();

    expect(rejection.catch).toHaveBeenCalled();
  });
});
