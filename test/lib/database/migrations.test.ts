import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { isCatalogSpecies } from '@finfolio/contract';

import { listAchievements } from '@/lib/database/achievementRepository';
import { listCatches } from '@/lib/database/catchRepository';
import { createDatabase, type Database } from '@/lib/database/database';
import { NewerDatabaseError } from '@/lib/database/migrations';

import { createSqlJsFile } from '../../fakes/sqlJsFile';
import {
  buildDatabaseBytes,
  createTestDatabase,
  queryFile,
} from '../../support/testDatabase';

const VERSION_1_DUMP = readFileSync(
  join(__dirname, '../../fixtures/databaseVersion1.sql'),
  'utf8'
);

async function createFile(sql: string) {
  return createSqlJsFile(await buildDatabaseBytes(sql));
}

function readSchema(database: Database) {
  return database.read((connection) =>
    connection.getAllAsync('SELECT sql FROM sqlite_schema ORDER BY name', [])
  );
}

describe('a version 1 database', () => {
  let database: Database;

  beforeEach(async () => {
    database = createDatabase(await createFile(VERSION_1_DUMP));
  });

  it('keeps every field of its catches', async () => {
    expect(await database.read(listCatches)).toMatchObject([
      {
        id: '00000000-0000-4000-8000-000000000001',
        speciesId: 'zander',
        photoPath: 'photos/00000000-0000-4000-8000-000000000001.jpg',
        aiSpeciesId: 'walleye',
        confidence: 0.62,
        traits: ['Spiny first dorsal fin', 'Long, lean body'],
        aiLengthCm: 48,
        lengthCm: 55.5,
        lengthEdited: true,
        cityLabel: 'Malmö, Skåne, Sweden',
        cityLat: 55.6,
        cityLng: 13,
        notes: "Dad's jig, at dusk 🐟",
        caughtAt: '2026-06-01T08:00:00.000Z',
        createdAt: '2026-06-01T08:01:00.000Z',
        updatedAt: '2026-06-02T19:00:00.000Z',
      },
      { speciesId: 'red-drum', aiSpeciesId: null, lengthCm: null, traits: [] },
    ]);
  });

  it('keeps its unlock dates', async () => {
    const achievements = await database.read(listAchievements);

    expect(achievements.filter(({ unlockedAt }) => unlockedAt)).toMatchObject([
      { id: 'first-catch', unlockedAt: '2026-06-01T08:01:00.000Z' },
    ]);
  });

  it('keeps its catches searchable', async () => {
    const entries = await database.read((connection) =>
      listCatches(connection, { searchQuery: 'Dad’s Malmö' })
    );

    expect(entries).toMatchObject([{ speciesId: 'zander' }]);
  });

  it('holds only species that are still in the catalog', async () => {
    const rows = await database.read((connection) =>
      connection.getAllAsync<{ id: string }>('SELECT id FROM species', [])
    );

    expect(rows.filter(({ id }) => !isCatalogSpecies(id))).toEqual([]);
  });

  it('reaches the schema of a new database', async () => {
    const expectedSchema = await readSchema(await createTestDatabase());

    expect(await readSchema(database)).toEqual(expectedSchema);
  });
});

describe('a database of a newer release', () => {
  const NEWER_DUMP = `${VERSION_1_DUMP} PRAGMA user_version = 1000;`;

  it('is refused', async () => {
    const database = createDatabase(await createFile(NEWER_DUMP));

    await expect(database.open()).rejects.toThrow(NewerDatabaseError);
  });

  it('keeps its catches and its version', async () => {
    const file = await createFile(NEWER_DUMP);

    await Promise.allSettled([createDatabase(file).open()]);

    expect(await queryFile(file, 'SELECT id FROM catches')).toHaveLength(2);
    expect(await queryFile(file, 'PRAGMA user_version')).toEqual([
      { user_version: 1000 },
    ]);
  });
});

describe('a migration that fails at its last statement', () => {
  it('is rolled back whole', async () => {
    const file = await createFile('CREATE TABLE achievements (id);');

    await Promise.allSettled([createDatabase(file).open()]);

    expect(await queryFile(file, 'SELECT name FROM sqlite_schema')).toEqual([
      { name: 'achievements' },
    ]);
  });
});

describe.each<[string, (bytes: Uint8Array) => Uint8Array]>([
  ['an overwritten header', (bytes) => bytes.fill(0xff, 0, 100)],
  ['zeroed pages', (bytes) => bytes.fill(0, 4096)],
  ['half of its bytes', (bytes) => bytes.slice(0, bytes.length / 2)],
])('a database with %s', (_name, corruptBytes) => {
  it('is not recreated by a failed open', async () => {
    const bytes = corruptBytes(await buildDatabaseBytes(VERSION_1_DUMP));
    const database = createDatabase(createSqlJsFile(bytes));

    await Promise.allSettled([database.open()]);

    await expect(database.open()).rejects.toThrow(/malformed|not a database/);
  });
});
