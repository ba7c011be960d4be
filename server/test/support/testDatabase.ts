import { randomBytes } from 'node:crypto';
import pg from 'pg';

import {
  createDatabaseIfMissing,
  DATABASE_URL,
  getDatabaseName,
  replaceDatabaseName,
  runMaintenanceQuery,
} from '../../../dev/server/localDatabase';

/** Creates an empty database beside the one that DATABASE_URL names. */
export async function createTestDatabase() {
  const name = `${getDatabaseName(DATABASE_URL)}_test_${randomBytes(4).toString('hex')}`;
  const databaseUrl = replaceDatabaseName(DATABASE_URL, name);
  await createDatabaseIfMissing(databaseUrl);

  return {
    databaseUrl,
    dropDatabase: () =>
      runMaintenanceQuery(
        databaseUrl,
        `DROP DATABASE ${pg.escapeIdentifier(name)} WITH (FORCE)`
      ),
  };
}
