import * as Location from 'expo-location';

import type { Address, Coordinates } from '@/lib/domain/city';

export interface Geocoder {
  /** Resolves to whether the user allows location access. */
  requestPermission(): Promise<boolean>;
  getPosition(): Promise<Coordinates>;
  reverseGeocode(position: Coordinates): Promise<Address[]>;
  forwardGeocode(label: string): Promise<Coordinates[]>;
}

export const phoneGeocoder: Geocoder = {
  async requestPermission() {
    const { granted } = await Location.requestForegroundPermissionsAsync();
    if (granted) {
      // Android's "turn on location" dialog would otherwise count against the
      // timeout of the fix.
      await Location.enableNetworkProviderAsync();
    }
    return granted;
  },
  async getPosition() {
    const { coords } = await Location.getCurrentPositionAsync({
      accuracy: Location.Accuracy.Low,
    });
    return coords;
  },
  reverseGeocode: (position) => Location.reverseGeocodeAsync(position),
  forwardGeocode: (label) => Location.geocodeAsync(label),
};
