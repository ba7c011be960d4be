import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { PhoneCityMap } from '@/components/map/PhoneCityMap';

import { buildCatch, MALMO } from '../factories/catch';
import { setIsConnected } from '../mocks/netInfo';
import { getButton, openTab, pressButton } from '../support/actions';
import { renderApp } from '../support/renderApp';

const CATCHES = [
  buildCatch({ ...MALMO, speciesId: 'zander' }),
  buildCatch({ ...MALMO, speciesId: 'roach' }),
  buildCatch({
    cityLabel: 'Bergen, Vestland, Norway',
    cityLat: 60.39,
    cityLng: 5.32,
    speciesId: 'haddock',
  }),
  buildCatch(),
];

async function openMap(catches = CATCHES) {
  await renderApp({ catches, services: { CityMap: PhoneCityMap } });
  await openTab('Map');
}

it('explains how to add a city when no catch has one', async () => {
  await openMap([buildCatch()]);

  expect(
    screen.getByText('Add a city when saving to see it here.')
  ).toBeOnTheScreen();
});

it('shows one pin per city, at its centre, with a count', async () => {
  await openMap();

  const pins = screen.getAllByRole('button', { name: /catch/ });

  expect(
    pins.map(({ props }) => [props.accessibilityLabel, props.coordinate])
  ).toEqual([
    ['Malmö, 2 catches', { latitude: 55.6, longitude: 13 }],
    ['Bergen, 1 catch', { latitude: 60.39, longitude: 5.32 }],
  ]);
});

it("lists only a city's catches when its pin is tapped", async () => {
  await openMap();

  await pressButton('Malmö, 2 catches');

  expect(screen.getAllByText(/Zander|Roach/)).toHaveLength(2);
  expect(screen.queryByText('Haddock')).not.toBeOnTheScreen();
});

it('lists the cities without a map while offline', async () => {
  setIsConnected(false);

  await openMap();

  expect(screen.queryByTestId('map-view')).not.toBeOnTheScreen();
  expect(getButton('Bergen, 1 catch')).toBeOnTheScreen();
});

it('lists the cities on request', async () => {
  await openMap();

  await pressButton('Show list of cities');

  expect(screen.getByText('Vestland, Norway')).toBeOnTheScreen();
});

it('mounts a map without a Google Maps key only on iOS', async () => {
  await renderApp({ catches: CATCHES });

  await openTab('Map');

  expect(screen.queryAllByTestId('map-view')).toHaveLength(
    Platform.OS === 'ios' ? 1 : 0
  );
});
