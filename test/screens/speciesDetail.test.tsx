import { getSpecies } from '@finfolio/contract';
import { screen } from '@testing-library/react-native';

import type { Catch } from '@/lib/domain/catch';
import type { Settings } from '@/lib/store/settingsStore';

import { buildCatch } from '../factories/catch';
import { getButton, openTab, pressButton } from '../support/actions';
import { mockListLayout, queryCatchCards } from '../support/listLayout';
import { renderApp } from '../support/renderApp';
import { openCatch } from '../support/renderJournal';
import { getHeading } from '../support/screenQueries';
import { chooseSpecies } from '../support/speciesActions';

const BASS = getSpecies('largemouth-bass');

function buildBassCatch(overrides: Partial<Catch> = {}): Catch {
  return buildCatch({ speciesId: BASS.id, ...overrides });
}

async function renderBassDetail(
  catches: Catch[] = [],
  settings?: Partial<Settings>
): Promise<void> {
  await renderApp({ catches, settings });
  await openTab('Dex');
  await pressButton(/^Largemouth bass,/);
}

beforeAll(mockListLayout);

describe('Species Detail', () => {
  it('shows the facts of the catalog', async () => {
    await renderBassDetail();

    for (const text of [
      'Micropterus salmoides',
      'Centrarchidae',
      'Freshwater',
      '38 cm',
      '97 cm',
      BASS.habitat,
      ...BASS.traits.map(({ phrase }) => phrase),
    ]) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  it('shows the typical and maximum length in the unit of the settings', async () => {
    await renderBassDetail([], { lengthUnit: 'in' });

    expect(screen.getByText('15 in')).toBeOnTheScreen();
    expect(screen.getByText('38.2 in')).toBeOnTheScreen();
  });

  it('tells the species apart from each similar one', async () => {
    await renderBassDetail();

    expect.hasAssertions();
    for (const { speciesId, distinction } of BASS.similarSpecies) {
      expect(getButton(getSpecies(speciesId).commonName)).toBeOnTheScreen();
      expect(screen.getByText(distinction)).toBeOnTheScreen();
    }
  });

  it('opens a similar species', async () => {
    await renderBassDetail();

    await pressButton('Spotted bass');

    expect(getHeading('Spotted bass')).toBeOnTheScreen();
  });

  it('says so when the species has not been caught', async () => {
    await renderBassDetail([buildCatch({ speciesId: 'zander' })]);

    expect(screen.getByText('Not caught yet')).toBeOnTheScreen();
  });

  it('lists the catches of this species only', async () => {
    await renderBassDetail([
      buildBassCatch(),
      buildBassCatch(),
      buildCatch({ speciesId: 'zander' }),
    ]);

    expect(queryCatchCards()).toHaveLength(2);
  });

  it('shows the longest measured catch as the personal best', async () => {
    await renderBassDetail([
      buildBassCatch({ lengthCm: 41, lengthEdited: true }),
      buildBassCatch({ lengthCm: 55, lengthEdited: false }),
    ]);

    expect(screen.getByText('Your personal best')).toBeOnTheScreen();
    expect(screen.getByText('41 cm on 1 Jun 2026')).toBeOnTheScreen();
  });

  it('shows no personal best for estimates alone', async () => {
    await renderBassDetail([buildBassCatch({ lengthEdited: false })]);

    expect(screen.queryByText('Your personal best')).not.toBeOnTheScreen();
  });

  it('drops a catch that is corrected to another species', async () => {
    const record = buildBassCatch({ lengthEdited: true });
    await renderBassDetail([record]);
    await openCatch(record);
    await pressButton('Edit');
    await chooseSpecies('Spotted bass');
    await pressButton('Save changes');

    await pressButton('Back');

    expect(screen.getByText('Not caught yet')).toBeOnTheScreen();
    expect(screen.queryByText('Your personal best')).not.toBeOnTheScreen();
  });
});
