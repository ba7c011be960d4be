import { screen } from '@testing-library/react-native';

import { listAchievements } from '@/lib/database/achievementRepository';

import { buildCatch } from '../factories/catch';
import { Camera } from '../mocks/camera';
import { setIsConnected } from '../mocks/netInfo';
import {
  enterText,
  getButton,
  openTab,
  pressButton,
  scanFish,
} from '../support/actions';
import { renderApp } from '../support/renderApp';
import { readStoredCatches } from '../support/storedCatches';

describe('Acceptance check 1: camera asked only at scan time', () => {
  beforeEach(async () => {
    await renderApp({ settings: { onboardingDone: false } });
    await pressButton('Next');
    await pressButton('Next');
    await pressButton('Scan your first fish');
  });

  it('finishes onboarding without a camera prompt', () => {
    expect(getButton('Start scan')).toBeOnTheScreen();
    expect(Camera.requestCameraPermissionsAsync).not.toHaveBeenCalled();
  });

  it('asks for the camera on "Start scan"', async () => {
    await pressButton('Start scan');

    expect(Camera.requestCameraPermissionsAsync).toHaveBeenCalledTimes(1);
  });
});

describe('Acceptance check 2: result and save', () => {
  async function savePerch() {
    const services = await renderApp();
    await scanFish();
    await pressButton('Save to journal');
    await pressButton('Back');
    return services;
  }

  it('shows the species, confidence, traits and length', async () => {
    await renderApp();

    await scanFish();

    for (const text of [
      'European perch',
      'Perca fluviatilis',
      'Freshwater',
      '92%',
      'Dark vertical bars',
    ]) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
    expect(screen.getByLabelText('Length in cm')).toHaveDisplayValue('32');
  });

  it('adds one catch to the Journal', async () => {
    await savePerch();

    expect(screen.getByText('1 catch · 1 species')).toBeOnTheScreen();
    expect(getButton(/European perch/)).toBeOnTheScreen();
  });

  it('brings the Dex to 1 / 120', async () => {
    await savePerch();

    await openTab('Dex');

    expect(screen.getByText('1 / 120')).toBeOnTheScreen();
  });

  it('unlocks the "first catch" achievement', async () => {
    const { database } = await savePerch();

    const achievements = await database.read(listAchievements);

    expect(achievements.filter(({ unlockedAt }) => unlockedAt)).toMatchObject([
      { id: 'first-catch' },
    ]);
  });
});

describe('Acceptance check 3: discard', () => {
  it('leaves the Journal unchanged', async () => {
    const services = await renderApp();
    await scanFish();

    await pressButton('Discard');

    expect(await readStoredCatches(services)).toEqual([]);
  });

  it('still uses one free scan', async () => {
    await renderApp();
    await scanFish();

    await pressButton('Discard');

    expect(
      screen.getByText('9 of 10 free scans left this month')
    ).toBeOnTheScreen();
  });
});

describe('Acceptance check 4: length edit', () => {
  async function saveWithLength(lengthText: string) {
    const services = await renderApp();
    await scanFish();
    await enterText('Length in cm', lengthText);
    await pressButton('Save to journal');
    return readStoredCatches(services);
  }

  it('saves 35.5 as an edited length', async () => {
    const catches = await saveWithLength('35.5');

    expect(screen.getByText('35.5 cm')).toBeOnTheScreen();
    expect(catches).toMatchObject([
      { lengthCm: 35.5, lengthEdited: true, aiLengthCm: 32 },
    ]);
  });

  it('rejects a length of 0', async () => {
    const catches = await saveWithLength('0');

    expect(
      screen.getByText('Enter a length from 1 to 500 cm.')
    ).toBeOnTheScreen();
    expect(catches).toEqual([]);
  });
});

describe('Acceptance check 9: offline', () => {
  beforeEach(async () => {
    setIsConnected(false);
    await renderApp({ catches: [buildCatch(), buildCatch(), buildCatch()] });
  });

  it('shows the saved catches in the Journal', async () => {
    await openTab('Journal');

    expect(screen.getAllByText('European perch')).toHaveLength(3);
  });

  it('shows the saved catches in the Dex', async () => {
    await openTab('Dex');

    expect(screen.getByText('1 / 120')).toBeOnTheScreen();
  });

  it('disables the shutter, with a banner', async () => {
    await pressButton('Start scan');

    expect(getButton('Take photo')).toBeDisabled();
    expect(
      screen.getByText('Identification needs a connection')
    ).toBeOnTheScreen();
  });
});
