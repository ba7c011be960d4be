import { useQuery } from '@tanstack/react-query';

import { listCities } from '@/lib/database/cityRepository';

import { catchKeys } from './useCatches';
import { useServices } from './useServices';

const cityKeys = { all: [...catchKeys.all, 'cities'] as const };

export function useCities() {
  const { database } = useServices();
  return useQuery({
    queryKey: cityKeys.all,
    queryFn: () => database.read(listCities),
  });
}
