import MapPin from 'lucide-react-native/icons/map-pin';
import X from 'lucide-react-native/icons/x';
import { useController } from 'react-hook-form';

import { FactRow } from '@/components/common/FactRow';
import { IconButton } from '@/components/common/IconButton';
import type { CatchFormValues } from '@/lib/domain/catchForm';

export function RemoveCityField() {
  const { field } = useController<CatchFormValues, 'city'>({ name: 'city' });
  if (!field.value) {
    return null;
  }
  return (
    <FactRow icon={MapPin} label="City" value={field.value.label}>
      <IconButton
        icon={X}
        label="Remove city"
        variant="plain"
        onPress={() => field.onChange(null)}
      />
    </FactRow>
  );
}
