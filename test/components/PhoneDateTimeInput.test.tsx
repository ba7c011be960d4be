import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { PhoneDateTimeInput } from '@/components/catch/PhoneDateTimeInput';

import { getButton } from '../support/actions';
import { confirmAndroidDialog, enterDate } from '../support/dateActions';

const NOW = new Date('2027-01-15T09:30:00Z');
const VALUE = new Date('2026-07-04T10:11:00Z');
const NEW_VALUE = new Date('2026-06-20T18:45:00Z');

const onChange = jest.fn();

beforeEach(() => {
  jest.useFakeTimers({ now: NOW });
  render(
    <PhoneDateTimeInput label="Date caught" value={VALUE} onChange={onChange} />
  );
});

describe('PhoneDateTimeInput', () => {
  it('reports the chosen date and time', async () => {
    await enterDate(NEW_VALUE);

    expect(onChange).toHaveBeenLastCalledWith(NEW_VALUE);
  });
});

if (Platform.OS === 'ios') {
  describe('PhoneDateTimeInput on iOS', () => {
    it('shows the value in one date and time picker', () => {
      expect(screen.getByLabelText('Date caught').props).toMatchObject({
        mode: 'datetime',
        value: VALUE,
      });
    });

    it('offers no future time', () => {
      expect(screen.getByLabelText('Date caught')).toHaveProp(
        'maximumDate',
        NOW
      );
    });
  });
} else {
  describe('PhoneDateTimeInput on Android', () => {
    const openDialog = jest.mocked(DateTimePickerAndroid.open);

    it('names the value in the label of its button', () => {
      expect(getButton('Date caught, 4 Jul 2026, 10:11')).toBeOnTheScreen();
    });

    it('opens a date dialog that offers no future date', () => {
      fireEvent.press(getButton(/^Date caught/));

      expect(openDialog.mock.calls).toMatchObject([
        [{ mode: 'date', value: VALUE, maximumDate: NOW }],
      ]);
    });

    it('opens the time dialog on the chosen date', async () => {
      fireEvent.press(getButton(/^Date caught/));

      await confirmAndroidDialog(NEW_VALUE);

      expect(openDialog.mock.lastCall).toMatchObject([
        { mode: 'time', value: NEW_VALUE },
      ]);
    });

    it('keeps the chosen date when the time dialog is not confirmed', async () => {
      fireEvent.press(getButton(/^Date caught/));

      await confirmAndroidDialog(NEW_VALUE);

      expect(onChange).toHaveBeenCalledWith(NEW_VALUE);
    });
  });
}
