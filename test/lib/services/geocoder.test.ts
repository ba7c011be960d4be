import * as Location from 'expo-location';

import { phoneGeocoder } from '@/lib/services/geocoder';

import {
  ADDRESS,
  CITY_CENTRE,
  CITY_LABEL,
  EXACT_POSITION,
} from '../../fakes/fakeGeocoder';

jest.mock('expo-location', () => ({
  Accuracy: jest.requireActual('expo-location').Accuracy,
  requestForegroundPermissionsAsync: jest.fn(),
  enableNetworkProviderAsync: jest.fn(),
  getCurrentPositionAsync: jest.fn(),
  reverseGeocodeAsync: jest.fn(),
  geocodeAsync: jest.fn(),
}));

/** Untyped, so that a result needs only the fields that the app reads. */
const locationMock = jest.requireMock('expo-location');

describe('phoneGeocoder', () => {
  it.each([true, false])(
    'reports a foreground permission with granted: %s',
    async (granted) => {
      locationMock.requestForegroundPermissionsAsync.mockResolvedValue({
        granted,
      });

      expect(await phoneGeocoder.requestPermission()).toBe(granted);
    }
  );

  it('asks to turn location on along with the permission', async () => {
    locationMock.requestForegroundPermissionsAsync.mockResolvedValue({
      granted: true,
    });

    await phoneGeocoder.requestPermission();

    expect(locationMock.enableNetworkProviderAsync).toHaveBeenCalledTimes(1);
  });

  it('returns one fix of low accuracy', async () => {
    locationMock.getCurrentPositionAsync.mockResolvedValue({
      coords: EXACT_POSITION,
    });

    expect(await phoneGeocoder.getPosition()).toEqual(EXACT_POSITION);
    expect(locationMock.getCurrentPositionAsync.mock.calls).toEqual([
      [{ accuracy: Location.Accuracy.Low }],
    ]);
  });

  it('returns the addresses of a position', async () => {
    locationMock.reverseGeocodeAsync.mockResolvedValue([ADDRESS]);

    expect(await phoneGeocoder.reverseGeocode(CITY_CENTRE)).toEqual([ADDRESS]);
    expect(locationMock.reverseGeocodeAsync).toHaveBeenCalledWith(CITY_CENTRE);
  });

  it('returns the centres of a label', async () => {
    locationMock.geocodeAsync.mockResolvedValue([CITY_CENTRE]);

    const centres = await phoneGeocoder.forwardGeocode(CITY_LABEL);

    expect(centres).toEqual([CITY_CENTRE]);
    expect(locationMock.geocodeAsync).toHaveBeenCalledWith(CITY_LABEL);
  });
});
