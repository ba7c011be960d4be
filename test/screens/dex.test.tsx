import { screen } from '@testing-library/react-native';

import { colors } from '@/lib/theme';

import { buildCatch } from '../factories/catch';
import {
  enterText,
  openTab,
  pressButton,
  pressControl,
} from '../support/actions';
import { renderApp } from '../support/renderApp';
import { openCatch } from '../support/renderJournal';
import { getHeading, getImage, listLabels } from '../support/screenQueries';

const TILE_LABEL = /, (not caught yet|\d+ catch(es)?)$/;
const ZANDER_CATCH = buildCatch({ speciesId: 'zander' });

beforeEach(async () => {
  await renderApp({ catches: [buildCatch(), buildCatch(), ZANDER_CATCH] });
  await openTab('Dex');
});

describe('the Dex', () => {
  it('has a tile for each of the 120 species', () => {
    expect(new Set(listLabels(TILE_LABEL)).size).toBe(120);
  });

  it('counts species, not catches, as its progress', () => {
    expect(screen.getByText('2 / 120')).toBeOnTheScreen();
    expect(screen.getByRole('progressbar')).toHaveAccessibilityValue({
      now: 2,
    });
  });

  it('shows a caught species in colour, with its count', () => {
    const tile = screen.getByLabelText('European perch, 2 catches');

    expect(getImage(tile).props.tintColor).toBeNull();
    expect(tile).toHaveTextContent(/×2/);
  });

  it('shows another species as a silhouette', () => {
    const tile = screen.getByLabelText('Largemouth bass, not caught yet');

    expect(getImage(tile).props.tintColor).toBe(colors.silhouette);
  });

  it.each([
    ['Freshwater', ['Atlantic salmon', 'Bluegill']],
    ['Saltwater', ['Atlantic salmon', 'Red drum']],
  ])(
    'filters to %s, which includes species of both waters',
    async (filter, expectedNames) => {
      await pressControl('radio', filter);

      expect(
        listLabels(/^(Atlantic salmon|Bluegill|Red drum),/).sort()
      ).toEqual(expectedNames.map((name) => `${name}, not caught yet`));
    }
  );

  it('searches by alias', async () => {
    await enterText('Search species', 'Redfish');

    expect(listLabels(TILE_LABEL)).toEqual(['Red drum, not caught yet']);
  });

  it('shows an empty state for a search without a match', async () => {
    await enterText('Search species', 'goldfish');

    expect(getHeading('No species found')).toBeOnTheScreen();
  });

  it('loses a species when its last catch is deleted', async () => {
    await enterText('Search species', 'zander');
    await pressButton('Zander, 1 catch');
    await openCatch(ZANDER_CATCH);
    await pressButton('Delete');
    await pressButton('Delete catch');

    await pressButton('Back');

    expect(screen.getByText('1 / 120')).toBeOnTheScreen();
    expect(listLabels(TILE_LABEL)).toEqual(['Zander, not caught yet']);
  });
});
