import { FREE_SCANS_PER_MONTH, getPeriodStart } from '@finfolio/contract';
import type pg from 'pg';

import { runTransaction } from '../database/pool';

export type Clock = () => Date;

// A row's period never moves back, so a replica whose clock is still in the
// previous month cannot reset the count.
const SELECT_USED = `
  SELECT used FROM allowance WHERE install_id = $1 AND period_start >= $2`;

const INCREMENT_USED = `
  INSERT INTO allowance (install_id, period_start, used) VALUES ($1, $2, 1)
  ON CONFLICT (install_id) DO UPDATE SET
    period_start = GREATEST(allowance.period_start, $2),
    used = CASE WHEN allowance.period_start < $2 THEN 1 ELSE allowance.used + 1 END
  WHERE allowance.period_start < $2 OR allowance.used < $3
  RETURNING used`;

const DELETE_ROW = 'DELETE FROM allowance WHERE install_id = $1';

export function createAllowanceRepository(pool: pg.Pool, clock: Clock) {
  return {
    async getRemainingScans(installId: string): Promise<number> {
      const { rows } = await pool.query<{ used: number }>(SELECT_USED, [
        installId,
        getPeriodStart(clock()),
      ]);
      return Math.max(0, FREE_SCANS_PER_MONTH - (rows[0]?.used ?? 0));
    },

    /**
     * Atomically counts one scan and returns the number left, or null if none
     * was left to count. Counts nothing if `signal` aborts before the commit.
     */
    consumeScan(
      installId: string,
      signal: AbortSignal
    ): Promise<number | null> {
      return runTransaction(pool, async (client) => {
        const { rows } = await client.query<{ used: number }>(INCREMENT_USED, [
          installId,
          getPeriodStart(clock()),
          FREE_SCANS_PER_MONTH,
        ]);
        signal.throwIfAborted();
        return rows[0] ? FREE_SCANS_PER_MONTH - rows[0].used : null;
      });
    },

    async deleteAllowance(installId: string): Promise<void> {
      await pool.query(DELETE_ROW, [installId]);
    },
  };
}

export type AllowanceRepository = ReturnType<typeof createAllowanceRepository>;
