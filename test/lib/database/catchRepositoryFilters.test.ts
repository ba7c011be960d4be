import { listCatches } from '@/lib/database/catchRepository';
import type { Catch, CatchFilter } from '@/lib/domain/catch';

import { buildCatch, MALMO } from '../../factories/catch';
import { createTestDatabase } from '../../support/testDatabase';

async function listMatchingIds(catches: Catch[], filter: CatchFilter) {
  const database = await createTestDatabase(catches);
  const entries = await database.read((connection) =>
    listCatches(connection, filter)
  );
  return entries.map(({ id }) => id);
}

describe('listCatches with a search query', () => {
  it.each<[string, string, Partial<Catch>]>([
    ['a common name', 'RED DRUM', { speciesId: 'red-drum' }],
    ['a scientific name', 'sciaenops', { speciesId: 'red-drum' }],
    ['an alias', 'redfish', { speciesId: 'red-drum' }],
    ['part of a note', 'spinner', { notes: 'White Spinnerbait' }],
    ['a city without its accent', 'malmo', MALMO],
    ['an accent that the note lacks', 'CAFÉ', { notes: 'By the cafe' }],
    ['words of two fields', 'perch sweden', MALMO],
    ['a percent sign', '%', { notes: '100% fluorocarbon' }],
    ['an underscore', '_', { notes: 'IMG_0042' }],
    ['a backslash', '\\', { notes: 'Rod \\ reel' }],
    ['a single quote', "'", { notes: 'Dad’s rod' }],
    ['a double quote', '"', { notes: 'A 4" shad' }],
  ])('matches %s', async (_name, searchQuery, overrides) => {
    const catches = [
      buildCatch({ id: 'match', ...overrides }),
      buildCatch({ notes: 'On a worm' }),
    ];

    expect(await listMatchingIds(catches, { searchQuery })).toEqual(['match']);
  });

  it.each<[string, string, Partial<Catch>]>([
    ['only one of two words', 'worm jig', { notes: 'On a worm' }],
    ['a rejected suggestion', 'walleye', { aiSpeciesId: 'walleye' }],
    ['an absent city as "null"', 'null', { cityLabel: null }],
  ])('does not match %s', async (_name, searchQuery, overrides) => {
    const catches = [buildCatch(overrides)];

    expect(await listMatchingIds(catches, { searchQuery })).toEqual([]);
  });

  it('no longer matches a city that an edit removed', async () => {
    const versions = [
      buildCatch({ id: 'edited', ...MALMO }),
      buildCatch({ id: 'edited' }),
    ];

    const matchingIds = await listMatchingIds(versions, {
      searchQuery: 'malmo',
    });

    expect(matchingIds).toEqual([]);
  });
});

describe('listCatches with other filters', () => {
  const catches = [
    buildCatch({ id: 'zander', speciesId: 'zander' }),
    buildCatch({ id: 'malmo-zander', speciesId: 'zander', ...MALMO }),
    buildCatch({ id: 'malmo-perch', ...MALMO }),
    buildCatch({ id: 'namesake-perch', ...MALMO, cityLng: -93.5 }),
  ];

  it('filters by species', async () => {
    expect(await listMatchingIds(catches, { speciesId: 'zander' })).toEqual([
      'zander',
      'malmo-zander',
    ]);
  });

  it('filters by city centre', async () => {
    const cityCentre = { latitude: MALMO.cityLat, longitude: MALMO.cityLng };

    expect(await listMatchingIds(catches, { cityCentre })).toEqual([
      'malmo-zander',
      'malmo-perch',
    ]);
  });

  it('applies the species and the search query together', async () => {
    const filter = { speciesId: 'zander', searchQuery: 'malmo' };

    expect(await listMatchingIds(catches, filter)).toEqual(['malmo-zander']);
  });
});
