import MapPin from 'lucide-react-native/icons/map-pin';
import { useEffect, useEffectEvent } from 'react';
import { useController } from 'react-hook-form';

import { SwitchRow } from '@/components/common/SwitchRow';
import { useCityLookup } from '@/hooks/useCityLookup';
import type { CatchFormValues } from '@/lib/domain/catchForm';
import type { DraftPhoto } from '@/lib/domain/photo';
import { useSettingsStore } from '@/lib/store/settingsStore';

const DESCRIPTIONS = {
  idle: 'Only the city, never your spot',
  pending: 'Finding your city…',
  error: 'Location unavailable',
};

export function AddCityField({ photo }: { photo: DraftPhoto }) {
  const { locationDefaultOn } = useSettingsStore();
  // For a library photo, the phone is no longer where the fish was.
  const isInitiallyOn = locationDefaultOn && photo.source === 'camera';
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
