import DateTimePicker, {
  DateTimePickerAndroid,
} from '@react-native-community/datetimepicker';
import Calendar from 'lucide-react-native/icons/calendar';
import { Platform, Pressable, View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { useCurrentTime } from '@/hooks/useCurrentTime';
import { formatDateTime } from '@/lib/domain/format';
import type { DateTimeInputProps } from '@/lib/services/services';
import { colors } from '@/lib/theme';

function IosDateTimeInput({ label, value, onChange }: DateTimeInputProps) {
  const now = useCurrentTime();
  return (
    <View className="min-h-12 items-start justify-center">
      <DateTimePicker
        accessibilityLabel={label}
        mode="datetime"
        display="compact"
        themeVariant="light"
        accentColor={colors.primary.DEFAULT}
        value={value}
        maximumDate={now}
        onValueChange={(_event, date) => onChange(date)}
      />
    </View>
  );
}

/** Android has no combined picker, so the time dialog follows the date dialog. */
function AndroidDateTimeInput({ label, value, onChange }: DateTimeInputProps) {
  function openTimeDialog(date: Date) {
    DateTimePickerAndroid.open({
      mode: 'time',
      value: date,
      onValueChange: (_event, dateTime) => onChange(dateTime),
    });
  }

  function openDateDialog() {
    DateTimePickerAndroid.open({
      mode: 'date',
      value,
      maximumDate: new Date(),
      onValueChange: (_event, date) => {
        onChange(date);
        openTimeDialog(date);
      },
    });
  }

  return (
    <Pressable
      role="button"
      aria-label={`${label}, ${formatDateTime(value)}`}
      onPress={openDateDialog}
      className="min-h-[52px] flex-row items-center gap-2 rounded-2xl border border-input px-4 active:opacity-70"
    >
      <AppText className="flex-1">{formatDateTime(value)}</AppText>
      <Calendar size={20} color={colors.muted.DEFAULT} />
    </Pressable>
  );
}

export const PhoneDateTimeInput =
  Platform.OS === 'ios' ? IosDateTimeInput : AndroidDateTimeInput;
