import type { Geocoder } from '@/lib/services/geocoder';
import {
  LOCATION_STEP_TIMEOUT_MS,
  resolveCity,
} from '@/lib/services/resolveCity';

import {
  ADDRESS,
  CITY_CENTRE,
  CITY_LABEL,
  createFakeGeocoder,
} from '../../fakes/fakeGeocoder';

const NAMESAKE_CENTRE = { latitude: 47.5, longitude: 6.13 };
const RURAL_ADDRESS = {
  ...ADDRESS,
  city: null,
  name: 'Plage de Sevrier',
  street: 'Route du Port',
  district: 'Les Roselières',
};

describe('resolveCity', () => {
  beforeEach(() => jest.useFakeTimers());

  it('returns the label and the rounded centre, and nothing else', async () => {
    const centre = { latitude: 45.899247, longitude: 6.129384, altitude: 447 };
    const geocoder = createFakeGeocoder({
      forwardGeocode: async () => [centre],
    });

    expect(await resolveCity(geocoder)).toEqual({
      label: CITY_LABEL,
      latitude: 45.9,
      longitude: 6.13,
    });
  });

  it('rounds the fix before it reaches the system geocoder', async () => {
    const reverseGeocode = jest.fn(async () => [ADDRESS]);

    await resolveCity(createFakeGeocoder({ reverseGeocode }));

    expect(reverseGeocode).toHaveBeenCalledWith({
      latitude: 45.87,
      longitude: 6.17,
    });
  });

  it('looks up the centre by the label alone', async () => {
    const forwardGeocode = jest.fn(async () => [CITY_CENTRE]);

    await resolveCity(createFakeGeocoder({ forwardGeocode }));

    expect(forwardGeocode).toHaveBeenCalledWith(CITY_LABEL);
  });

  it('skips a distant namesake that is listed first', async () => {
    const geocoder = createFakeGeocoder({
      forwardGeocode: async () => [NAMESAKE_CENTRE, CITY_CENTRE],
    });

    expect(await resolveCity(geocoder)).toMatchObject(CITY_CENTRE);
  });

  it('takes no fix without permission', async () => {
    const geocoder = createFakeGeocoder({
      requestPermission: async () => false,
      getPosition: jest.fn(),
    });

    await Promise.allSettled([resolveCity(geocoder)]);

    expect(geocoder.getPosition).not.toHaveBeenCalled();
  });

  it.each<[string, Partial<Geocoder>]>([
    ['a denied permission', { requestPermission: async () => false }],
    ['no address', { reverseGeocode: async () => [] }],
    ['a null city', { reverseGeocode: async () => [RURAL_ADDRESS] }],
    ['no centre', { forwardGeocode: async () => [] }],
    ['only a namesake', { forwardGeocode: async () => [NAMESAKE_CENTRE] }],
  ])(
    'rejects for %s, with no coordinate in the message',
    async (_name, overrides) => {
      await expect(resolveCity(createFakeGeocoder(overrides))).rejects.toThrow(
        /^\D+$/
      );
    }
  );

  it.each(['getPosition', 'reverseGeocode', 'forwardGeocode'])(
    'times out when %s never returns',
    async (step) => {
      const geocoder = createFakeGeocoder({
        [step]: () => new Promise(() => {}),
      });
      const outcome = resolveCity(geocoder).catch((error) => error);

      await jest.advanceTimersByTimeAsync(LOCATION_STEP_TIMEOUT_MS);

      expect(await outcome).toMatchObject({ name: 'TimeoutError' });
    }
  );

  it('puts no timeout on the permission prompt', async () => {
    const promptDurationMs = 10 * LOCATION_STEP_TIMEOUT_MS;
    const geocoder = createFakeGeocoder({
      requestPermission: () =>
        new Promise((resolve) => setTimeout(resolve, promptDurationMs, true)),
    });
    const city = resolveCity(geocoder);

    await jest.advanceTimersByTimeAsync(promptDurationMs);

    expect(await city).toMatchObject({ label: CITY_LABEL });
  });
});

describe('an aborted lookup', () => {
  it('requests no permission', async () => {
    const requestPermission = jest.fn();
    const geocoder = createFakeGeocoder({ requestPermission });
    const controller = new AbortController();
    controller.abort();

    await Promise.allSettled([resolveCity(geocoder, controller.signal)]);

    expect(requestPermission).not.toHaveBeenCalled();
  });

  it('sends no position to the geocoder', async () => {
    const reverseGeocode = jest.fn();
    const geocoder = createFakeGeocoder({ reverseGeocode });
    const controller = new AbortController();
    const lookup = resolveCity(geocoder, controller.signal);

    controller.abort();
    await Promise.allSettled([lookup]);

    expect(reverseGeocode).not.toHaveBeenCalled();
  });
});
