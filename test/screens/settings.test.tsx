import { screen } from '@testing-library/react-native';
import { openBrowserAsync } from 'expo-web-browser';

import { useSettingsStore } from '@/lib/store/settingsStore';

import { buildCatch } from '../factories/catch';
import { openTab, pressButton, pressControl } from '../support/actions';
import { renderApp } from '../support/renderApp';

async function openSettings(state?: Parameters<typeof renderApp>[0]) {
  const services = await renderApp(state);
  await openTab('Settings');
  return services;
}

it('shows lengths in inches after the unit is switched', async () => {
  await openSettings({
    catches: [buildCatch({ lengthCm: 46.4, lengthEdited: true })],
  });

  await pressControl('radio', 'Inches');
  await openTab('Journal');

  expect(screen.getByText('18.25 in')).toBeOnTheScreen();
});

it('stores the location default', async () => {
  await openSettings();

  await pressControl('switch', 'Add city by default');

  expect(useSettingsStore.getState().locationDefaultOn).toBe(true);
});

it("opens the store's manage page for a subscriber", async () => {
  const { billing } = await openSettings();
  billing.openManagePage = jest.fn(async () => {});
  await pressButton('Get unlimited scans');
  await pressButton('Subscribe');

  await pressButton('Manage subscription');

  expect(billing.openManagePage).toHaveBeenCalledWith('yearly');
});

it("opens the server's privacy page", async () => {
  await openSettings();

  await pressButton('Full privacy details');

  expect(openBrowserAsync).toHaveBeenCalledWith(
    'https://api.finfolio.test/privacy'
  );
});

it('shows a message when no browser can open the privacy page', async () => {
  jest.mocked(openBrowserAsync).mockRejectedValueOnce(new Error('No browser'));
  await openSettings();

  await pressButton('Full privacy details');

  expect(screen.getByText('Could not open the page')).toBeOnTheScreen();
});

describe('Rankings', () => {
  const rankings = {
    listEntries: async () => [{ anglerName: 'Maja', speciesCount: 41 }],
  };

  it.each([
    ['without a service', { settings: { rankingsEnabled: true } }],
    ['while disabled', { services: { rankings } }],
  ])('has no entry %s', async (_condition, state) => {
    await openSettings(state);

    expect(screen.queryByText('Rankings')).not.toBeOnTheScreen();
  });

  it('lists anglers when it is enabled and has a service', async () => {
    await openSettings({
      settings: { rankingsEnabled: true },
      services: { rankings },
    });

    await pressButton('Rankings');

    expect(screen.getByText('Maja')).toBeOnTheScreen();
  });
});
