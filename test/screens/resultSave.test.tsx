import { screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import type { Services } from '@/lib/services/services';

import { buildCatch } from '../factories/catch';
import {
  advanceTime,
  enterText,
  getButton,
  pressButton,
  pressButtonRepeatedly,
  scanFish,
} from '../support/actions';
import { listFiles } from '../support/imageFiles';
import { renderApp } from '../support/renderApp';
import { renderResult, renderScan } from '../support/renderScan';
import { getHeading } from '../support/screenQueries';
import { readStoredCatches } from '../support/storedCatches';
import { failStatements } from '../support/testDatabase';

describe('Result before a choice', () => {
  it('has saved nothing', async () => {
    const services = await renderResult();

    expect(await readStoredCatches(services)).toEqual([]);
    expect(listFiles(Paths.document)).toEqual([]);
  });
});

describe('"Save to journal"', () => {
  it('leads to Catch Detail', async () => {
    await renderResult();

    await pressButton('Save to journal');

    expect(getHeading('Your catch')).toBeOnTheScreen();
  });

  it('inserts one row for five quick taps', async () => {
    const services = await renderResult();

    await pressButtonRepeatedly('Save to journal');

    expect(await readStoredCatches(services)).toHaveLength(1);
  });

  it('leaves no photo in the cache', async () => {
    await renderResult();

    await pressButton('Save to journal');

    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('dates a camera photo by the shutter, not by the save', async () => {
    const services = await renderApp();
    await pressButton('Start scan');
    const shutterTime = new Date().toISOString();
    await pressButton('Take photo');
    await advanceTime(120_000);

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      { caughtAt: shutterTime },
    ]);
  });

  it('dates a chosen photo by its own date', async () => {
    const services = await renderApp();
    await pressButton('Choose from photos');

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      { caughtAt: '2026-07-04T10:11:12.000Z' },
    ]);
  });

  it('celebrates the first catch of a species', async () => {
    await renderApp({ catches: [buildCatch({ speciesId: 'zander' })] });
    await scanFish();

    await pressButton('Save to journal');

    expect(screen.getByText('New species!')).toBeOnTheScreen();
    expect(screen.getByText('Dex 2 / 120')).toBeOnTheScreen();
  });

  it('does not celebrate the second catch of a species', async () => {
    await renderApp({ catches: [buildCatch({ speciesId: 'european-perch' })] });
    await scanFish();

    await pressButton('Save to journal');

    expect(screen.queryByText('New species!')).not.toBeOnTheScreen();
  });
});

describe('a save on a full disk', () => {
  let services: Services;
  let removeFault: () => Promise<void>;

  beforeEach(async () => {
    services = await renderResult();
    removeFault = await failStatements(services.database, 'INSERT ON catches');
    await enterText('Notes', 'On a jig');
    await pressButton('Save to journal');
  });

  it('keeps Result open with a message and the typed text', () => {
    expect(screen.getByText(/^Could not save/)).toBeOnTheScreen();
    expect(screen.getByLabelText('Notes')).toHaveDisplayValue('On a jig');
  });

  it('leaves no row and no file', async () => {
    expect(await readStoredCatches(services)).toEqual([]);
    expect(listFiles(Paths.document)).toEqual([]);
  });

  it('succeeds on the next tap once there is space', async () => {
    await removeFault();

    await pressButton('Save to journal');

    expect(await readStoredCatches(services)).toMatchObject([
      { notes: 'On a jig' },
    ]);
  });
});

describe('Discard', () => {
  it('leads back to the shutter without a second request', async () => {
    const { identifyPhoto } = await renderScan();
    await scanFish();

    await pressButton('Discard');

    expect(getButton('Take photo')).toBeEnabled();
    expect(identifyPhoto).toHaveBeenCalledTimes(1);
  });

  it('leaves no photo in the cache', async () => {
    await renderResult();

    await pressButton('Discard');

    expect(listFiles(Paths.cache)).toEqual([]);
  });
});

describe('Back on Result', () => {
  beforeEach(async () => {
    await renderResult();
    await pressButton('Back');
  });

  it('asks first', () => {
    expect(getHeading('Discard this catch?')).toBeOnTheScreen();
  });

  it('still saves the catch after "Keep editing"', async () => {
    await pressButton('Keep editing');

    await pressButton('Save to journal');

    expect(getHeading('Your catch')).toBeOnTheScreen();
  });

  it('leads back to the shutter once it is confirmed', async () => {
    await pressButton('Discard catch');

    expect(getButton('Take photo')).toBeEnabled();
  });
});
