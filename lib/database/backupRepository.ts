import type { Catch } from '@/lib/domain/catch';

import { convertFromRow, type CatchRow } from './catchRow';
import type { SqlConnection } from './connection';

export const EXPORT_PAGE_SIZE = 500;

/** Lists catches oldest first. Reading in pages keeps the JS thread responsive. */
export async function listAllCatches(
  connection: SqlConnection
): Promise<Catch[]> {
  const catches: Catch[] = [];
  let rows: CatchRow[];
  do {
    rows = await connection.getAllAsync<CatchRow>(
      'SELECT * FROM catches ORDER BY caught_at, id LIMIT ? OFFSET ?',
      [EXPORT_PAGE_SIZE, catches.length]
    );
    catches.push(...rows.map(convertFromRow));
  } while (rows.length === EXPORT_PAGE_SIZE);
  return catches;
}

export async function getUpdatedAtByCatchId(
  connection: SqlConnection
): Promise<Map<string, string>> {
  const rows = await connection.getAllAsync<
    Pick<CatchRow, 'id' | 'updated_at'>
  >('SELECT id, updated_at FROM catches', []);
  return new Map(rows.map((row) => [row.id, row.updated_at]));
}
