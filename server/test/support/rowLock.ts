import { waitUntil } from './async';
import { pool } from './migratedDatabase';

const SELECT_BLOCKED_QUERIES = `
  SELECT 1 FROM pg_stat_activity
  WHERE datname = current_database() AND wait_event_type = 'Lock'`;

/** Locks an install's row, which holds a scan in the middle of its count. */
export async function lockInstallRow(installId: string) {
  const client = await pool.connect();
  await client.query('BEGIN');
  await client.query(
    'SELECT 1 FROM allowance WHERE install_id = $1 FOR UPDATE',
    [installId]
  );
  return {
    waitForBlockedQuery: () =>
      waitUntil(async () => {
        const { rows } = await pool.query(SELECT_BLOCKED_QUERIES);
        return rows.length > 0;
      }),
    releaseLock: () => client.release(true),
  };
}
