import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { advanceTime, getButton } from './actions';

function createPickerEvent(date: Date) {
  return { nativeEvent: { timestamp: date.getTime(), utcOffset: 0 } };
}

/** Answers the dialog that was opened last. */
export async function confirmAndroidDialog(date: Date): Promise<void> {
  const dialog = jest.mocked(DateTimePickerAndroid.open).mock.lastCall?.[0];
  await act(async () => dialog?.onValueChange?.(createPickerEvent(date), date));
}

/** Sets "Date caught" with the picker of the current platform. */
export async function enterDate(date: Date): Promise<void> {
  if (Platform.OS === 'ios') {
    const picker = screen.getByLabelText('Date caught');
    fireEvent(picker, 'valueChange', createPickerEvent(date), date);
  } else {
    fireEvent.press(getButton(/^Date caught/));
    // The date dialog, and then the time dialog.
    await confirmAndroidDialog(date);
    await confirmAndroidDialog(date);
  }
  await advanceTime();
}
