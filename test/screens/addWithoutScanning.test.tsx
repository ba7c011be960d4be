import { screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { buildCatch } from '../factories/catch';
import { Camera } from '../mocks/camera';
import { setIsConnected } from '../mocks/netInfo';
import { enterText, getButton, openTab, pressButton } from '../support/actions';
import { listFiles } from '../support/imageFiles';
import type { renderApp } from '../support/renderApp';
import { renderScan } from '../support/renderScan';
import { getCitySwitch, getHeading } from '../support/screenQueries';
import { chooseSpecies } from '../support/speciesActions';
import { readStoredCatches } from '../support/storedCatches';

/** With a catch in the Journal, only its header has the button. */
async function renderFirstStep(appState?: Parameters<typeof renderApp>[0]) {
  const app = await renderScan(['ok'], {
    ...appState,
    catches: [buildCatch()],
  });
  await openTab('Journal');
  await pressButton('Add without scanning');
  return app;
}

async function takePhoto(): Promise<void> {
  await pressButton('Open camera');
  await pressButton('Take photo');
}

function choosePhoto(): Promise<void> {
  return pressButton('Choose from photos');
}

async function saveAsZander(): Promise<void> {
  await chooseSpecies('Zander');
  await pressButton('Save to journal');
}

describe('"Add without scanning"', () => {
  it.each([
    ['camera', takePhoto],
    ['chosen', choosePhoto],
  ])(
    'saves a %s photo offline and with 0 scans left',
    async (_source, addPhoto) => {
      setIsConnected(false);
      await renderFirstStep({ remainingScans: 0 });
      await addPhoto();

      await saveAsZander();

      expect(getHeading('Your catch')).toBeOnTheScreen();
    }
  );

  it('sends no request', async () => {
    const { identifyPhoto } = await renderFirstStep();
    await takePhoto();

    await saveAsZander();

    expect(identifyPhoto).not.toHaveBeenCalled();
  });

  it('stores no suggestion and no estimate', async () => {
    const { services } = await renderFirstStep();
    await choosePhoto();

    await saveAsZander();

    const [record] = await readStoredCatches(services);
    expect(record).toMatchObject({
      speciesId: 'zander',
      aiSpeciesId: null,
      aiLengthCm: null,
      confidence: 0,
      traits: [],
      lengthCm: null,
    });
  });

  it('keeps the date of a chosen photo', async () => {
    const { services } = await renderFirstStep();
    await choosePhoto();

    await saveAsZander();

    const [record] = await readStoredCatches(services);
    expect(record?.caughtAt).toBe('2026-07-04T10:11:12.000Z');
  });

  it('counts a typed length for the personal best', async () => {
    await renderFirstStep();
    await choosePhoto();
    await enterText('Length in cm', '55');

    await saveAsZander();

    expect(screen.getByText('Personal best')).toBeOnTheScreen();
  });

  it('asks for the species when Save is tapped without one', async () => {
    await renderFirstStep();
    await choosePhoto();

    await pressButton('Save to journal');

    expect(getHeading('Choose a species')).toBeOnTheScreen();
  });

  it('offers "Open settings" when the camera is denied', async () => {
    await renderFirstStep();
    Camera.requestCameraPermissionsAsync.mockResolvedValueOnce({
      granted: false,
    });

    await pressButton('Open camera');

    expect(getButton('Open settings')).toBeOnTheScreen();
  });

  it('leaves no photo in the cache once the catch is discarded', async () => {
    await renderFirstStep();
    await choosePhoto();
    await pressButton('Back');

    await pressButton('Discard catch');

    expect(listFiles(Paths.cache)).toEqual([]);
  });
});

describe('"Add without scanning" with the location default on', () => {
  beforeEach(() => renderFirstStep({ settings: { locationDefaultOn: true } }));

  it('starts "Add city" on for a camera photo', async () => {
    await takePhoto();

    expect(getCitySwitch()).toBeChecked();
  });

  it('starts "Add city" off for a chosen photo', async () => {
    await choosePhoto();

    expect(getCitySwitch()).not.toBeChecked();
  });
});
