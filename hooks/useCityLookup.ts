import NetInfo from '@react-native-community/netinfo';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useRef } from 'react';

import type { City } from '@/lib/domain/city';
import { resolveCity } from '@/lib/services/resolveCity';
import { showToast } from '@/lib/services/toast';

import { useServices } from './useServices';

/** `cancelLookup` or an unmount ends the lookup without calling `onResolved`. */
export function useCityLookup(onResolved: (city: City) => void) {
  const { geocoder } = useServices();
  const controllerRef = useRef<AbortController>(null);
  const lookup = useMutation({
    // Android's geocoder blocks a shared thread: one lookup at a time, none offline.
    scope: { id: 'cityLookup' },
    mutationFn: async (signal: AbortSignal) => {
      const { isConnected } = await NetInfo.fetch();
      if (isConnected === false) {
        throw new Error('Geocoding needs a network connection');
      }
      return resolveCity(geocoder, signal);
    },
  });

  useEffect(() => () => controllerRef.current?.abort(), []);

  function startLookup(): void {
    controllerRef.current?.abort();
    controllerRef.current = new AbortController();
    lookup.mutate(controllerRef.current.signal, {
      onSuccess: (city) => onResolved(city),
      onError: () => showToast('error', 'Location unavailable'),
    });
  }

  function cancelLookup(): void {
    controllerRef.current?.abort();
    lookup.reset();
  }

  return { status: lookup.status, startLookup, cancelLookup };
}
