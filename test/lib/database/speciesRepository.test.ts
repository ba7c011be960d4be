import { listCatches } from '@/lib/database/catchRepository';
import type { Database } from '@/lib/database/database';
import { syncSpeciesTable } from '@/lib/database/speciesRepository';

import { buildCatch } from '../../factories/catch';
import { createTestDatabase } from '../../support/testDatabase';

function runSql(database: Database, sql: string) {
  return database.write((connection) => connection.getAllAsync(sql, []));
}

describe('syncSpeciesTable', () => {
  it('fills a new database with 120 species', async () => {
    const database = await createTestDatabase();

    expect(await runSql(database, 'SELECT id FROM species')).toHaveLength(120);
  });

  it('stores each catalog field in its column', async () => {
    const database = await createTestDatabase();

    expect(
      await runSql(database, "SELECT * FROM species WHERE id = 'red-drum'")
    ).toMatchObject([
      {
        common_name: 'Red drum',
        scientific_name: 'Sciaenops ocellatus',
        family: 'Sciaenidae',
        water: 'salt',
        max_length_cm: 155,
        source_code: 1191,
        silhouette_asset: 'species/red-drum.svg',
      },
    ]);
  });

  it('lets an alias of a new release find an old catch', async () => {
    const database = await createTestDatabase([
      buildCatch({ speciesId: 'red-drum' }),
    ]);
    await runSql(database, "UPDATE species SET search_text = ''");

    await database.write(syncSpeciesTable);

    const entries = await database.read((connection) =>
      listCatches(connection, { searchQuery: 'redfish' })
    );
    expect(entries).toHaveLength(1);
  });

  it('writes no row while the catalog is unchanged', async () => {
    const database = await createTestDatabase();

    await database.write(syncSpeciesTable);

    expect(await runSql(database, 'SELECT changes() AS row_count')).toEqual([
      { row_count: 0 },
    ]);
  });
});
