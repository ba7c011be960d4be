import {
  CATCH_PAGE_SIZE,
  countCatchesBySpecies,
  deleteCatchRow,
  findCatch,
  findPersonalBest,
  listCatches,
} from '@/lib/database/catchRepository';
import type { Catch } from '@/lib/domain/catch';

import { buildCatch, MALMO } from '../../factories/catch';
import { createTestDatabase } from '../../support/testDatabase';

function buildMeasuredCatch(overrides: Partial<Catch>): Catch {
  return buildCatch({ lengthEdited: true, ...overrides });
}

describe('upsertCatch', () => {
  it.each<[string, Partial<Catch>]>([
    ['a city and notes', { ...MALMO, notes: `Dad's "jig"; 100% 🐟\nAt dusk` }],
    [
      'no suggestion and no length',
      { aiSpeciesId: null, aiLengthCm: null, traits: [], lengthCm: null },
    ],
  ])('stores every field of a catch with %s', async (_name, overrides) => {
    const record = buildCatch(overrides);

    const database = await createTestDatabase([record]);

    expect(await database.read(listCatches)).toEqual([
      { ...record, isPersonalBest: false },
    ]);
  });

  it('replaces the catch that has the same id', async () => {
    const record = buildCatch();

    const database = await createTestDatabase([
      record,
      { ...record, notes: 'Edited' },
    ]);

    expect(await database.read(listCatches)).toMatchObject([
      { notes: 'Edited' },
    ]);
  });

  it.each<Partial<Catch>>([
    { speciesId: 'goldfish' },
    { aiSpeciesId: 'goldfish' },
    { confidence: 1.1 },
  ])('rejects %j', async (overrides) => {
    await expect(createTestDatabase([buildCatch(overrides)])).rejects.toThrow(
      'constraint failed'
    );
  });
});

describe('listCatches', () => {
  it('orders by the catch date, newest first', async () => {
    const database = await createTestDatabase([
      buildCatch({ id: 'june', caughtAt: '2026-06-01T08:00:00.000Z' }),
      buildCatch({ id: 'july', caughtAt: '2026-07-01T08:00:00.000Z' }),
      buildCatch({ id: 'may', caughtAt: '2026-05-01T08:00:00.000Z' }),
    ]);

    const entries = await database.read(listCatches);

    expect(entries.map(({ id }) => id)).toEqual(['july', 'june', 'may']);
  });

  it('pages through equal dates without a gap or a repeat', async () => {
    const catches = Array.from({ length: CATCH_PAGE_SIZE + 3 }, () =>
      buildCatch()
    );
    const database = await createTestDatabase(catches);
    const firstPage = await database.read(listCatches);

    const secondPage = await database.read((connection) =>
      listCatches(connection, {}, firstPage.at(-1))
    );

    expect(secondPage).toHaveLength(3);
    expect([...firstPage, ...secondPage].map(({ id }) => id).sort()).toEqual(
      catches.map(({ id }) => id).sort()
    );
  });

  it('marks one personal best per species', async () => {
    const database = await createTestDatabase([
      buildMeasuredCatch({ id: 'short-perch', lengthCm: 20 }),
      buildMeasuredCatch({ id: 'long-perch', lengthCm: 40 }),
      buildMeasuredCatch({ id: 'zander', speciesId: 'zander', lengthCm: 30 }),
    ]);

    const entries = await database.read(listCatches);

    expect(entries.filter((entry) => entry.isPersonalBest)).toMatchObject([
      { id: 'zander' },
      { id: 'long-perch' },
    ]);
  });

  it('marks no shorter catch when a search hides the personal best', async () => {
    const database = await createTestDatabase([
      buildMeasuredCatch({ lengthCm: 20, notes: 'On a worm' }),
      buildMeasuredCatch({ lengthCm: 40 }),
    ]);

    const entries = await database.read((connection) =>
      listCatches(connection, { searchQuery: 'worm' })
    );

    expect(entries).toMatchObject([{ isPersonalBest: false }]);
  });
});

describe('findCatch', () => {
  async function findAmongTwoCatches(catchId: string) {
    const database = await createTestDatabase([
      buildCatch({ id: 'first' }),
      buildCatch({ id: 'second' }),
    ]);
    return database.read((connection) => findCatch(connection, catchId));
  }

  it('returns the catch with the id', async () => {
    expect(await findAmongTwoCatches('first')).toMatchObject({ id: 'first' });
  });

  it('returns null for an unknown id', async () => {
    expect(await findAmongTwoCatches('third')).toBeNull();
  });
});

describe('findPersonalBest', () => {
  async function findBestPerch(catches: Catch[]) {
    const database = await createTestDatabase(catches);
    return database.read((connection) =>
      findPersonalBest(connection, 'european-perch')
    );
  }

  it('prefers the longest measured catch to a longer estimate', async () => {
    const personalBest = await findBestPerch([
      buildMeasuredCatch({ lengthCm: 9 }),
      buildMeasuredCatch({ lengthCm: 30 }),
      buildCatch({ lengthCm: 50, lengthEdited: false }),
    ]);

    expect(personalBest?.lengthCm).toBe(30);
  });

  it('prefers the earlier catch on a tie', async () => {
    const personalBest = await findBestPerch([
      buildMeasuredCatch({ id: 'july', caughtAt: '2026-07-01T08:00:00.000Z' }),
      buildMeasuredCatch({ id: 'may', caughtAt: '2026-05-01T08:00:00.000Z' }),
    ]);

    expect(personalBest?.id).toBe('may');
  });

  it.each<[string, Partial<Catch>]>([
    ['an unedited estimate', { lengthEdited: false }],
    ['an emptied length', { lengthCm: null }],
    ['another species', { speciesId: 'zander' }],
  ])('does not count %s', async (_name, overrides) => {
    expect(await findBestPerch([buildMeasuredCatch(overrides)])).toBeNull();
  });
});

describe('deleteCatchRow', () => {
  it('deletes only the catch with the id', async () => {
    const database = await createTestDatabase([
      buildCatch({ id: 'kept' }),
      buildCatch({ id: 'deleted' }),
    ]);

    await database.write((connection) => deleteCatchRow(connection, 'deleted'));

    expect(await database.read(listCatches)).toMatchObject([{ id: 'kept' }]);
  });
});

describe('countCatchesBySpecies', () => {
  it('counts by the chosen species, not the suggested one', async () => {
    const database = await createTestDatabase([
      buildCatch({ speciesId: 'zander' }),
      buildCatch({ speciesId: 'zander', aiSpeciesId: 'walleye' }),
      buildCatch({ speciesId: 'bluegill' }),
    ]);

    expect(await database.read(countCatchesBySpecies)).toEqual({
      zander: 2,
      bluegill: 1,
    });
  });
});
