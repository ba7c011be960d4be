import { runner } from 'node-pg-migrate';
import path from 'node:path';

import { runWithConnection } from './pool';

const MIGRATION_DIRECTORY = path.join(import.meta.dirname, '../../migrations');

export async function migrateDatabase(databaseUrl: string): Promise<void> {
  await runWithConnection(databaseUrl, (dbClient) =>
    runner({
      dbClient,
      dir: MIGRATION_DIRECTORY,
      direction: 'up',
      migrationsTable: 'pgmigrations',
      // Replicas that start together migrate one after another.
      advisoryLockMode: 'wait',
      log: () => {},
    })
  );
}
