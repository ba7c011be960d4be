import { min } from 'date-fns/min';
import { useController } from 'react-hook-form';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { useServices } from '@/hooks/useServices';
import type { CatchFormValues } from '@/lib/domain/catchForm';

export function DateField() {
  const { DateTimeInput } = useServices();
  const { field } = useController<CatchFormValues, 'caughtAt'>({
    name: 'caughtAt',
  });
  return (
    <View className="gap-2">
      <AppText variant="strong">Date caught</AppText>
      <DateTimeInput
        label="Date caught"
        value={new Date(field.value)}
        // Android's time picker has no maximum, so it can return a future time.
        onChange={(date) =>
          field.onChange(min([date, new Date()]).toISOString())
        }
      />
    </View>
  );
}
