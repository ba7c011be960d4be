import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import type { Services } from '@/lib/services/services';

import {
  CITY_CENTRE,
  CITY_LABEL,
  createFakeGeocoder,
} from '../fakes/fakeGeocoder';
import { pressButton, pressControl, scanFish } from '../support/actions';
import { listFiles, readImage } from '../support/imageFiles';
import { renderApp } from '../support/renderApp';
import { getCitySwitch } from '../support/screenQueries';
import { readStoredCatches } from '../support/storedCatches';

describe('Acceptance check 5: location stripped', () => {
  /** Either coordinate of `EXACT_POSITION`, whole or rounded. */
  const POSITION_PATTERN = /45\.87|6\.1[67]/;

  async function saveWithCity(scanPhoto = scanFish) {
    const services = await renderApp();
    await scanPhoto();
    await pressControl('switch', 'Add city');
    await pressButton('Save to journal');
    return services;
  }

  it('stores the city label and the city centre', async () => {
    const services = await saveWithCity();

    expect(await readStoredCatches(services)).toMatchObject([
      {
        cityLabel: CITY_LABEL,
        cityLat: CITY_CENTRE.latitude,
        cityLng: CITY_CENTRE.longitude,
      },
    ]);
  });

  it('stores the position in no row, setting or file', async () => {
    const { database } = await saveWithCity();

    const storedData = [
      await database.read((connection) =>
        connection.getAllAsync('SELECT * FROM catches', [])
      ),
      await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()),
      listFiles(Paths.document).map(readImage),
      listFiles(Paths.cache).map(readImage),
    ];
    expect(JSON.stringify(storedData)).not.toMatch(POSITION_PATTERN);
  });

  it.each([
    ['camera', scanFish],
    ['chosen', () => pressButton('Choose from photos')],
  ])('stores a %s photo without its GPS tags', async (_source, scanPhoto) => {
    await saveWithCity(scanPhoto);

    const [photo, thumbnail] = listFiles(Paths.document).map(readImage);
    expect(photo).not.toHaveProperty('exif');
    expect(thumbnail).not.toHaveProperty('exif');
  });
});

describe('Acceptance check 6: location denied', () => {
  let services: Services;

  beforeEach(async () => {
    const geocoder = createFakeGeocoder({
      requestPermission: async () => false,
    });
    services = await renderApp({ services: { geocoder } });
    await scanFish();
    await pressControl('switch', 'Add city');
  });

  it('reverts the toggle', () => {
    expect(getCitySwitch()).not.toBeChecked();
  });

  it('shows "Location unavailable" in a toast and beside the toggle', () => {
    expect(screen.getAllByText('Location unavailable')).toHaveLength(2);
  });

  it('saves the catch without a city', async () => {
    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      { cityLabel: null, cityLat: null, cityLng: null },
    ]);
  });
});
