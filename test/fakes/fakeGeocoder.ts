import type { Geocoder } from '@/lib/services/geocoder';

/** A spot on the lake shore, about 4 km from the city centre. */
export const EXACT_POSITION = { latitude: 45.871234, longitude: 6.165678 };
export const ADDRESS = {
  city: 'Annecy',
  region: 'Auvergne-Rhône-Alpes',
  country: 'France',
};
export const CITY_LABEL = 'Annecy, Auvergne-Rhône-Alpes, France';
export const CITY_CENTRE = { latitude: 45.9, longitude: 6.13 };

export function createFakeGeocoder(
  overrides: Partial<Geocoder> = {}
): Geocoder {
  return {
    requestPermission: async () => true,
    getPosition: async () => EXACT_POSITION,
    reverseGeocode: async () => [ADDRESS],
    forwardGeocode: async () => [CITY_CENTRE],
    ...overrides,
  };
}
