import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';
import * as SplashScreen from 'expo-splash-screen';

import { createDatabase } from '@/lib/database/database';
import { phonePhotoStorage } from '@/lib/services/photoStorage';
import { useSettingsStore } from '@/lib/store/settingsStore';

import { buildCatch } from '../factories/catch';
import { INSTALL_ID } from '../factories/identifyRequest';
import { createSqlJsFile } from '../fakes/sqlJsFile';
import {
  createPickerResult,
  getPendingResultAsync,
} from '../mocks/imagePicker';
import { getButton, openTab, pressButton, scanFish } from '../support/actions';
import { listFiles, writeCacheImage } from '../support/imageFiles';
import { relaunchApp } from '../support/relaunchApp';
import { renderApp } from '../support/renderApp';
import { getHeading } from '../support/screenQueries';
import { readStoredCatches } from '../support/storedCatches';
import { buildDatabaseBytes } from '../support/testDatabase';

jest.mock('expo-splash-screen', () => ({
  preventAutoHideAsync: jest.fn(),
  hide: jest.fn(),
}));

const CORRUPT_BYTES = new Uint8Array(4096).fill(0xff);

function launchWithFile(bytes: Uint8Array) {
  const database = createDatabase(createSqlJsFile(bytes));
  return renderApp({ services: { database } });
}

describe('a database that fails to open', () => {
  it('shows an error instead of an empty journal', async () => {
    await launchWithFile(CORRUPT_BYTES);

    expect(getHeading('Could not open your journal')).toBeOnTheScreen();
    expect(screen.queryByText('Start scan')).not.toBeOnTheScreen();
  });

  it('does not leave the splash screen over the error', async () => {
    await launchWithFile(CORRUPT_BYTES);

    expect(SplashScreen.hide).toHaveBeenCalled();
  });

  it('is not recreated by "Try again"', async () => {
    await launchWithFile(CORRUPT_BYTES);

    await pressButton('Try again');

    expect(getHeading('Could not open your journal')).toBeOnTheScreen();
  });

  it('asks for an update when a newer release wrote it', async () => {
    const bytes = await buildDatabaseBytes('PRAGMA user_version = 1000');

    await launchWithFile(bytes);

    expect(screen.getByText(/Update the app to open it/)).toBeOnTheScreen();
  });

  it('shows its catches once "Try again" succeeds', async () => {
    const database = createDatabase(createSqlJsFile());
    jest.spyOn(database, 'open').mockRejectedValueOnce(new Error('I/O error'));
    await renderApp({ services: { database }, catches: [buildCatch()] });

    await pressButton('Try again');

    await openTab('Journal');
    expect(screen.getByText('1 catch · 1 species')).toBeOnTheScreen();
  });
});

describe('a later launch', () => {
  it('keeps the installId', async () => {
    const services = await renderApp({ settings: { installId: INSTALL_ID } });

    await relaunchApp(services);

    expect(useSettingsStore.getState().installId).toBe(INSTALL_ID);
  });

  it('shows the cached allowance', async () => {
    const services = await renderApp();
    await scanFish();

    await relaunchApp(services);

    expect(screen.getByText(/^9 of 10 free scans/)).toBeOnTheScreen();
  });

  it('keeps a journal that a device backup restored without settings', async () => {
    const services = await renderApp({ catches: [buildCatch()] });
    await AsyncStorage.clear();

    await relaunchApp(services);

    expect(await readStoredCatches(services)).toHaveLength(1);
    expect(listFiles(Paths.document)).toHaveLength(2);
  });
});

describe('the cache at launch', () => {
  it('loses an original that a crash left behind', async () => {
    writeCacheImage('Camera', { width: 3000, height: 4000 });

    await renderApp();

    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('does not block the app when it cannot be cleared', async () => {
    const clearCache = () => Promise.reject(new Error('I/O error'));

    await renderApp({
      services: { photoStorage: { ...phonePhotoStorage, clearCache } },
    });

    expect(getButton('Start scan')).toBeOnTheScreen();
  });

  it('keeps the photo of a pick that Android interrupted for a scan', async () => {
    getPendingResultAsync.mockImplementationOnce(async () =>
      createPickerResult()
    );
    await renderApp();

    await pressButton('Scan this photo');

    expect(getButton('Save to journal')).toBeOnTheScreen();
  });

  it('keeps that photo when the database opens only on "Try again"', async () => {
    getPendingResultAsync.mockImplementationOnce(async () =>
      createPickerResult()
    );
    const database = createDatabase(createSqlJsFile());
    jest.spyOn(database, 'open').mockRejectedValueOnce(new Error('I/O error'));
    await renderApp({ services: { database } });
    await pressButton('Try again');

    await pressButton('Scan this photo');

    expect(getButton('Save to journal')).toBeOnTheScreen();
  });
});
