import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { useSettingsStore } from '@/lib/store/settingsStore';

import { buildCatch } from '../factories/catch';
import { setIsConnected } from '../mocks/netInfo';
import {
  advanceTime,
  openTab,
  pressButton,
  returnToForeground,
} from '../support/actions';
import { listFiles, writeCacheImage } from '../support/imageFiles';
import { renderApp } from '../support/renderApp';
import { deleteAllData } from '../support/settingsActions';
import { readStoredCatches } from '../support/storedCatches';

const OLD_INSTALL_ID = '7d1f6f0e-55b1-4c5e-9d0b-3a1c2b4d5e6f';

async function launchWithData() {
  const services = await renderApp({
    catches: [buildCatch()],
    settings: {
      installId: OLD_INSTALL_ID,
      lengthUnit: 'in',
      locationDefaultOn: true,
    },
  });
  return {
    services,
    deleteInstall: jest.spyOn(services.identifier, 'deleteInstall'),
  };
}

it('reminds the user to cancel in the store before deleting', async () => {
  await launchWithData();
  await openTab('Settings');

  await pressButton('Delete my data and account');

  expect(screen.getByText(/Cancel it in the store/)).toBeOnTheScreen();
});

it('deletes nothing without confirmation', async () => {
  const { services } = await launchWithData();
  await openTab('Settings');
  await pressButton('Delete my data and account');

  await pressButton('Keep my data');

  expect(await readStoredCatches(services)).toHaveLength(1);
});

it('deletes photos, cached photos and exports', async () => {
  await launchWithData();
  writeCacheImage('ImagePicker', { width: 1, height: 1 });
  writeCacheImage('Finfolio', { width: 1, height: 1 });

  await deleteAllData();

  expect([...listFiles(Paths.document), ...listFiles(Paths.cache)]).toEqual([]);
});

it('resets the settings', async () => {
  await launchWithData();

  await deleteAllData();

  expect(useSettingsStore.getState()).toMatchObject({
    lengthUnit: 'cm',
    locationDefaultOn: false,
  });
});

it('deletes the server row of the old installId', async () => {
  const { deleteInstall } = await launchWithData();

  await deleteAllData();

  expect(deleteInstall.mock.calls).toEqual([[OLD_INSTALL_ID]]);
});

it('keeps the old installId nowhere once the server has answered', async () => {
  await launchWithData();

  await deleteAllData();

  const storedEntries = await AsyncStorage.multiGet(
    await AsyncStorage.getAllKeys()
  );
  expect(JSON.stringify(storedEntries)).not.toContain(OLD_INSTALL_ID);
});

it('wipes the phone while offline', async () => {
  setIsConnected(false);
  const { services } = await launchWithData();

  await deleteAllData();

  expect(await readStoredCatches(services)).toEqual([]);
});

it('deletes the server row when the connection returns', async () => {
  setIsConnected(false);
  const { deleteInstall } = await launchWithData();
  await deleteAllData();

  act(() => setIsConnected(true));
  await advanceTime();

  expect(deleteInstall.mock.calls).toEqual([[OLD_INSTALL_ID]]);
});

it('repeats a failed server call on foreground', async () => {
  const { deleteInstall } = await launchWithData();
  deleteInstall.mockRejectedValueOnce(new Error('Status 503'));
  await deleteAllData();

  await returnToForeground();

  expect(deleteInstall).toHaveBeenCalledTimes(2);
});

it('reports a database that cannot be erased', async () => {
  const { services } = await launchWithData();
  jest
    .spyOn(services.database, 'erase')
    .mockRejectedValueOnce(new Error('EIO'));

  await deleteAllData();

  expect(screen.getByText(/Could not delete everything/)).toBeOnTheScreen();
});

it.each(['deleteAllFiles', 'clearCache'] as const)(
  'finishes on a second attempt after %s fails',
  async (step) => {
    const { services } = await launchWithData();
    jest
      .spyOn(services.photoStorage, step)
      .mockRejectedValueOnce(new Error('EIO'));
    await deleteAllData();

    await deleteAllData();

    expect(screen.getByText('Your data is deleted')).toBeOnTheScreen();
  }
);
