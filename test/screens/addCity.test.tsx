import { act, screen } from '@testing-library/react-native';

import type { Geocoder } from '@/lib/services/geocoder';
import { LOCATION_STEP_TIMEOUT_MS } from '@/lib/services/resolveCity';

import {
  ADDRESS,
  CITY_LABEL,
  createFakeGeocoder,
  EXACT_POSITION,
} from '../fakes/fakeGeocoder';
import { setIsConnected } from '../mocks/netInfo';
import {
  advanceTime,
  pressButton,
  pressControl,
  scanFish,
} from '../support/actions';
import { renderApp } from '../support/renderApp';
import { getCitySwitch, getHeading } from '../support/screenQueries';
import { readStoredCatches } from '../support/storedCatches';

const FIX_DURATION_MS = 5000;
const NO_CITY = { cityLabel: null, cityLat: null, cityLng: null };

const requestPermission = jest.fn(async () => true);
const reverseGeocode = jest.fn(async () => [ADDRESS]);
const getSlowPosition = jest.fn(async () => {
  await new Promise((resolve) => setTimeout(resolve, FIX_DURATION_MS));
  return EXACT_POSITION;
});

async function scanWithGeocoder(overrides: Partial<Geocoder> = {}) {
  const services = await renderApp({
    services: { geocoder: createFakeGeocoder(overrides) },
  });
  await scanFish();
  return services;
}

function toggleCity(): Promise<void> {
  return pressControl('switch', 'Add city');
}

describe('"Add city"', () => {
  it('starts off, without a permission prompt', async () => {
    await scanWithGeocoder({ requestPermission });

    expect(getCitySwitch()).not.toBeChecked();
    expect(requestPermission).not.toHaveBeenCalled();
  });

  it('shows the label before Save once it is turned on', async () => {
    await scanWithGeocoder();

    await toggleCity();

    expect(screen.getByText(CITY_LABEL)).toBeOnTheScreen();
  });

  it('saves no city once it is turned off again', async () => {
    const services = await scanWithGeocoder();
    await toggleCity();
    await toggleCity();

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([NO_CITY]);
  });

  it.each<[string, Partial<Geocoder>]>([
    ['a failed fix', { getPosition: () => Promise.reject(new Error('Off')) }],
    [
      'a null city',
      { reverseGeocode: async () => [{ ...ADDRESS, city: null }] },
    ],
    [
      'a distant namesake',
      { forwardGeocode: async () => [{ latitude: -33, longitude: 151 }] },
    ],
  ])(
    'switches off with "Location unavailable" after %s',
    async (_name, overrides) => {
      await scanWithGeocoder(overrides);

      await toggleCity();

      expect(getCitySwitch()).not.toBeChecked();
      expect(getCitySwitch()).toHaveTextContent(/Location unavailable/);
    }
  );

  it('gives up on a lookup that never returns', async () => {
    await scanWithGeocoder({ reverseGeocode: () => new Promise(() => {}) });
    await toggleCity();

    await advanceTime(LOCATION_STEP_TIMEOUT_MS);

    expect(getCitySwitch()).toHaveTextContent(/Location unavailable/);
  });

  it('finds the city when it is turned on again after a failure', async () => {
    reverseGeocode.mockRejectedValueOnce(new Error('Network error'));
    await scanWithGeocoder({ reverseGeocode });
    await toggleCity();

    await toggleCity();

    expect(screen.getByText(CITY_LABEL)).toBeOnTheScreen();
  });

  it('skips the geocoder while offline', async () => {
    await scanWithGeocoder({ reverseGeocode });
    await act(async () => setIsConnected(false));

    await toggleCity();

    expect(reverseGeocode).not.toHaveBeenCalled();
  });
});

describe('"Add city" during a slow fix', () => {
  async function startSlowLookup() {
    const services = await scanWithGeocoder({
      getPosition: getSlowPosition,
      reverseGeocode,
    });
    await toggleCity();
    return services;
  }

  it('does not make Save wait', async () => {
    await startSlowLookup();

    await pressButton('Save to journal');

    expect(getHeading('Your catch')).toBeOnTheScreen();
  });

  it('ignores a result that arrives after it was turned off', async () => {
    const services = await startSlowLookup();
    await toggleCity();
    await advanceTime(FIX_DURATION_MS);

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([NO_CITY]);
  });

  it.each([
    ['it is turned off', toggleCity],
    ['the catch is discarded', () => pressButton('Discard')],
  ])(
    'sends no position to the geocoder once %s',
    async (_name, cancelLookup) => {
      await startSlowLookup();

      await cancelLookup();
      await advanceTime(FIX_DURATION_MS);

      expect(reverseGeocode).not.toHaveBeenCalled();
    }
  );

  it('runs one lookup at a time', async () => {
    await startSlowLookup();

    await toggleCity();
    await toggleCity();

    expect(getSlowPosition).toHaveBeenCalledTimes(1);
  });
});

describe('"Add city" with the location default on', () => {
  beforeEach(() => renderApp({ settings: { locationDefaultOn: true } }));

  it('starts on for a camera photo', async () => {
    await scanFish();

    expect(getCitySwitch()).toBeChecked();
  });

  it('starts off for a chosen photo', async () => {
    await pressButton('Choose from photos');

    expect(getCitySwitch()).not.toBeChecked();
  });
});
