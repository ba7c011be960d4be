import { fireEvent, screen } from '@testing-library/react-native';

import type { Services } from '@/lib/services/services';

import { buildCatch, MALMO } from '../factories/catch';
import { advanceTime, enterText, pressButton } from '../support/actions';
import { renderJournal } from '../support/renderJournal';
import { getHeading, listLabels } from '../support/screenQueries';

const CATCHES = [
  buildCatch({ speciesId: 'european-perch', ...MALMO }),
  buildCatch({ speciesId: 'red-drum', notes: 'Dad’s rod' }),
  buildCatch({ speciesId: 'zander', notes: '100% fluorocarbon', ...MALMO }),
];

/** Lists the species of the listed catches, sorted by name. */
function listSpeciesNames(): string[] {
  return listLabels(/1 Jun 2026/)
    .map((label) => label.replace(/,.*/, ''))
    .sort();
}

async function filterByZander(): Promise<void> {
  await pressButton('Filter by species');
  await pressButton('Zander, 1 catch');
}

let services: Services;

beforeEach(async () => {
  services = await renderJournal(CATCHES);
});

describe('the Journal’s search', () => {
  it.each([
    ['ZANDER', ['Zander']],
    ['redfish', ['Red drum']],
    ["dad's", ['Red drum']],
    ['malmo', ['European perch', 'Zander']],
    ['%', ['Zander']],
  ])('for %j lists %j', async (query, expectedNames) => {
    await enterText('Search catches', query);

    expect(listSpeciesNames()).toEqual(expectedNames);
  });

  it('reads the database once for quickly typed text', async () => {
    const readSpy = jest.spyOn(services.database, 'read');

    for (const text of ['z', 'za', 'zan']) {
      fireEvent.changeText(screen.getByLabelText('Search catches'), text);
      await advanceTime(100);
    }
    await advanceTime();

    expect(readSpy).toHaveBeenCalledTimes(1);
  });

  it('has its own empty state', async () => {
    await enterText('Search catches', '_');

    expect(getHeading('No matching catches')).toBeOnTheScreen();
  });

  it('lists every catch again once it is cleared', async () => {
    await enterText('Search catches', 'zander');

    await pressButton('Clear search');

    expect(listSpeciesNames()).toHaveLength(CATCHES.length);
  });
});

describe('the Journal’s species filter', () => {
  it('lists only the chosen species', async () => {
    await filterByZander();

    expect(listSpeciesNames()).toEqual(['Zander']);
  });

  it('narrows a search', async () => {
    await enterText('Search catches', 'malmo');

    await filterByZander();

    expect(listSpeciesNames()).toEqual(['Zander']);
  });

  it('is removed by "Show all species"', async () => {
    await filterByZander();

    await pressButton('Show all species');

    expect(listSpeciesNames()).toHaveLength(CATCHES.length);
  });

  it('is removed with the search by "Show all catches"', async () => {
    await filterByZander();
    await enterText('Search catches', 'redfish');

    await pressButton('Show all catches');

    expect(listSpeciesNames()).toHaveLength(CATCHES.length);
  });
});
