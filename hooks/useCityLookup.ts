import NetInfo from '@react-native-community/netinfo';
import { useMutation } from '@tanstack/react-query';

import type { City } from '@/lib/domain/city';
import { resolveCity } from '@/lib/services/resolveCity';
import { showToast } from '@/lib/services/toast';

import { useServices } from './useServices';

/** `onResolved` is not called after `cancelLookup` or an unmount. */
export function useCityLookup(onResolved: (city: City) => void) {
  const { geocoder } = useServices();
  const lookup = useMutation({
    // Android's geocoder blocks a shared thread: one lookup at a time, none offline.
    scope: { id: 'cityLookup' },
    mutationFn: async () => {
      const { isConnected } = await NetInfo.fetch();
      if (isConnected === false) {
        throw new Error('Geocoding needs a network connection');
      }
      return resolveCity(geocoder);
    },
  });

  function startLookup(): void {
    lookup.mutate(undefined, {
      onSuccess: (city) => onResolved(city),
      onError: () => showToast('error', 'Location unavailable'),
    });
  }

  return { status: lookup.status, startLookup, cancelLookup: lookup.reset };
}
