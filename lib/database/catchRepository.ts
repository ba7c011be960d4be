import type { Catch, CatchFilter, JournalEntry } from '@/lib/domain/catch';
import type { CatchCounts } from '@/lib/domain/dex';
import { splitSearchTerms } from '@/lib/domain/search';

import { convertFromRow, convertToRow, type CatchRow } from './catchRow';
import type { SqlConnection, SqlValue } from './connection';

export const CATCH_PAGE_SIZE = 50;

/** The last catch of the previous page. */
export type CatchCursor = Pick<Catch, 'caughtAt' | 'id'>;

interface Condition {
  sql: string;
  parameters: SqlValue[];
}

/** Returns one page of catches, newest first. */
export function listCatches(
  connection: SqlConnection,
  filter: CatchFilter = {},
  cursor: CatchCursor | null = null
): Promise<JournalEntry[]> {
  const conditions = buildFilterConditions(filter);
  if (cursor) {
    conditions.push({
      sql: '(caught_at, id) < (?, ?)',
      parameters: [cursor.caughtAt, cursor.id],
    });
  }
  return selectEntries(connection, conditions);
}

export async function findCatch(
  connection: SqlConnection,
  catchId: string
): Promise<JournalEntry | null> {
  const [entry] = await selectEntries(connection, [
    { sql: 'id = ?', parameters: [catchId] },
  ]);
  return entry ?? null;
}

export async function findPersonalBest(
  connection: SqlConnection,
  speciesId: string
): Promise<JournalEntry | null> {
  const [entry] = await selectEntries(connection, [
    { sql: `id = (${buildPersonalBestSql('?')})`, parameters: [speciesId] },
  ]);
  return entry ?? null;
}

export async function upsertCatch(
  connection: SqlConnection,
  record: Catch
): Promise<void> {
  const row = convertToRow(record);
  const columns = Object.keys(row);
  await connection.runAsync(
    `INSERT OR REPLACE INTO catches (${columns.join(', ')})
     VALUES (${columns.map(() => '?').join(', ')})`,
    Object.values(row)
  );
}

export async function deleteCatchRow(
  connection: SqlConnection,
  catchId: string
): Promise<void> {
  await connection.runAsync('DELETE FROM catches WHERE id = ?', [catchId]);
}

export async function countCatchesBySpecies(
  connection: SqlConnection
): Promise<CatchCounts> {
  const rows = await connection.getAllAsync<{
    species_id: string;
    catch_count: number;
  }>(
    `SELECT species_id, COUNT(*) AS catch_count
     FROM catches GROUP BY species_id`,
    []
  );
  return Object.fromEntries(
    rows.map((row) => [row.species_id, row.catch_count])
  );
}

function buildFilterConditions({
  speciesId,
  cityCentre,
  searchQuery = '',
}: CatchFilter): Condition[] {
  // The longest term is usually the rarest, so it rejects a row soonest.
  const terms = splitSearchTerms(searchQuery).sort(
    (first, second) => second.length - first.length
  );
  // Unlike LIKE, instr has no wildcards, so % and _ are plain text.
  const conditions: Condition[] = terms.map((term) => ({
    sql: `(instr(search_text, ?) OR species_id IN
            (SELECT id FROM species WHERE instr(species.search_text, ?)))`,
    parameters: [term, term],
  }));
  if (speciesId) {
    conditions.push({ sql: 'species_id = ?', parameters: [speciesId] });
  }
  if (cityCentre) {
    conditions.push({
      sql: 'city_lat = ? AND city_lng = ?',
      parameters: [cityCentre.latitude, cityCentre.longitude],
    });
  }
  return conditions;
}

/**
 * Selects the id of a species' personal best: its longest measured catch, the
 * earliest on a tie. `speciesIdSql` is a column name or a placeholder.
 */
function buildPersonalBestSql(speciesIdSql: string): string {
  return `SELECT id FROM catches AS measured
          WHERE measured.species_id = ${speciesIdSql}
            AND length_edited = 1 AND length_cm IS NOT NULL
          ORDER BY length_cm DESC, caught_at LIMIT 1`;
}

async function selectEntries(
  connection: SqlConnection,
  conditions: Condition[]
): Promise<JournalEntry[]> {
  const rows = await connection.getAllAsync<
    CatchRow & { personal_best_id: string | null }
  >(
    `SELECT *, (${buildPersonalBestSql('catches.species_id')}) AS personal_best_id
     FROM catches
     WHERE ${['TRUE', ...conditions.map(({ sql }) => sql)].join(' AND ')}
     ORDER BY caught_at DESC, id DESC
     LIMIT ${CATCH_PAGE_SIZE}`,
    conditions.flatMap(({ parameters }) => parameters)
  );
  return rows.map((row) => ({
    ...convertFromRow(row),
    isPersonalBest: row.id === row.personal_best_id,
  }));
}
