import assert from 'node:assert/strict';
import { it } from 'node:test';

import { migrateDatabase } from '../../src/database/migrate';
import { runWithConnection } from '../../src/database/pool';
import { runConcurrently } from '../support/async';
import { createTestDatabase } from '../support/testDatabase';

it('applies each migration once when replicas start together', async (context) => {
  const { databaseUrl, dropDatabase } = await createTestDatabase();
  context.after(dropDatabase);

  await runConcurrently(4, () => migrateDatabase(databaseUrl));

  const { rows } = await runWithConnection(databaseUrl, (client) =>
    client.query('SELECT name FROM pgmigrations ORDER BY id')
  );
  assert.deepEqual(rows, [{ name: '001_create-allowance' }]);
});
