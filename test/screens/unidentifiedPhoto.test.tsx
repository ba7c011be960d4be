import { act, screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { setIsConnected } from '../mocks/netInfo';
import { getButton, openTab, pressButton, scanFish } from '../support/actions';
import { listFiles } from '../support/imageFiles';
import { renderScan } from '../support/renderScan';
import { getHeading } from '../support/screenQueries';
import { chooseSpecies } from '../support/speciesActions';
import { readStoredCatches } from '../support/storedCatches';

const CARD_TITLE = 'Keep this catch?';

describe('the unidentified-photo card', () => {
  it.each([
    ['not_fish', 'Discard'],
    ['network_failure', 'Cancel'],
    ['delay', 'Cancel'],
    ['limit_reached', 'Back'],
  ] as const)(
    'adds the photo without scanning after %s and %s',
    async (scenario, exitLabel) => {
      const { services } = await renderScan([scenario]);
      await scanFish();
      await pressButton(exitLabel);
      await pressButton('Add without scanning');
      await chooseSpecies('Zander');

      await pressButton('Save to journal');

      expect(await readStoredCatches(services)).toMatchObject([
        { speciesId: 'zander', aiSpeciesId: null },
      ]);
    }
  );

  it('is not shown after a discarded match', async () => {
    await renderScan(['ok']);
    await scanFish();

    await pressButton('Discard');

    expect(screen.queryByText(CARD_TITLE)).not.toBeOnTheScreen();
  });
});

describe('the card after not_fish', () => {
  beforeEach(async () => {
    await renderScan(['not_fish', 'ok']);
    await scanFish();
    await pressButton('Discard');
  });

  it('stays when the camera is closed', async () => {
    await pressButton('Close camera');

    expect(screen.getByText(CARD_TITLE)).toBeOnTheScreen();
  });

  it('does not offer to spend another scan on the same photo', () => {
    expect(screen.queryByText('Scan this photo')).not.toBeOnTheScreen();
  });

  it('is removed with its photo when it is dismissed', async () => {
    await pressButton('Dismiss photo');

    expect(screen.queryByText(CARD_TITLE)).not.toBeOnTheScreen();
    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('is removed with its photo by the next scan', async () => {
    await pressButton('Take photo');
    await pressButton('Discard');

    expect(screen.queryByText(CARD_TITLE)).not.toBeOnTheScreen();
    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('is removed with its photo when the user leaves Scan', async () => {
    await pressButton('Close camera');

    await openTab('Journal');
    await openTab('Scan');

    expect(screen.queryByText(CARD_TITLE)).not.toBeOnTheScreen();
    expect(listFiles(Paths.cache)).toEqual([]);
  });
});

describe('the card after a network failure', () => {
  async function failScan(nextScenario: 'ok' | 'network_failure' = 'ok') {
    await renderScan(['network_failure', nextScenario]);
    await scanFish();
    await pressButton('Cancel');
  }

  it('scans the photo again', async () => {
    await failScan();

    await pressButton('Scan this photo');

    expect(getHeading('European perch')).toBeOnTheScreen();
  });

  it('returns when that scan fails too', async () => {
    await failScan('network_failure');
    await pressButton('Scan this photo');

    await pressButton('Cancel');

    expect(screen.getByText(CARD_TITLE)).toBeOnTheScreen();
  });

  it('is not contradicted by an offline hint to leave for the Journal', async () => {
    await failScan();

    await act(async () => setIsConnected(false));

    expect(screen.queryByText(/in the Journal/)).not.toBeOnTheScreen();
  });

  it('offers only "Add without scanning" while offline', async () => {
    await failScan();

    await act(async () => setIsConnected(false));

    expect(getButton('Add without scanning')).toBeEnabled();
    expect(screen.queryByText('Scan this photo')).not.toBeOnTheScreen();
  });
});
