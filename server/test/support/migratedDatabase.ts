import { getPeriodStart } from '@finfolio/contract';
import { after } from 'node:test';

import { migrateDatabase } from '../../src/database/migrate';
import { createPool } from '../../src/database/pool';
import { createTestDatabase } from './testDatabase';

// Each test file runs in its own process, and so gets its own database.
const testDatabase = await createTestDatabase();

export const { databaseUrl } = testDatabase;
export const pool = createPool(databaseUrl);

await migrateDatabase(databaseUrl);

// This runs once the tests declared so far have ended, so a test file must not
// use a top-level await after its first test.
after(async () => {
  await pool.end();
  await testDatabase.dropDatabase();
});

export async function getUsedCount(installId: string): Promise<number> {
  const { rows } = await pool.query<{ used: number }>(
    'SELECT used FROM allowance WHERE install_id = $1',
    [installId]
  );
  return rows[0]?.used ?? 0;
}

/** Returns a new installId that has used `usedCount` scans in `date`'s month. */
export async function insertInstall(
  usedCount: number,
  date = new Date()
): Promise<string> {
  const installId = crypto.randomUUID();
  await pool.query(
    'INSERT INTO allowance (install_id, period_start, used) VALUES ($1, $2, $3)',
    [installId, getPeriodStart(date), usedCount]
  );
  return installId;
}
