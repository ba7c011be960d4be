import MapPin from 'lucide-react-native/icons/map-pin';
import { useEffect, useEffectEvent } from 'react';
import { useController } from 'react-hook-form';

import { SwitchRow } from '@/components/common/SwitchRow';
import { useCityLookup } from '@/hooks/useCityLookup';
import type { CatchFormValues } from '@/lib/domain/catchForm';

const DESCRIPTIONS = {
  idle: 'Only the city, never your spot',
  pending: 'Finding your city…',
  error: 'Location unavailable',
};

export function AddCityField({ isInitiallyOn }: { isInitiallyOn: boolean }) {
  const { field } = useController<CatchFormValues, 'city'>({ name: 'city' });
  const { status, startLookup, cancelLookup } = useCityLookup(field.onChange);

  const startInitialLookup = useEffectEvent(startLookup);
  useEffect(() => {
    if (isInitiallyOn) {
      startInitialLookup();
    }
  }, [isInitiallyOn]);

  function removeCity() {
    cancelLookup();
    field.onChange(null);
  }

  return (
    <SwitchRow
      icon={MapPin}
      label="Add city"
      description={
        status === 'success' ? (field.value?.label ?? '') : DESCRIPTIONS[status]
      }
      isOn={status === 'pending' || status === 'success'}
      onChange={(isOn) => (isOn ? startLookup() : removeCity())}
    />
  );
}
