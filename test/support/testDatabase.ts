import initSqlJs from 'sql.js';

import { upsertCatch } from '@/lib/database/catchRepository';
import type { DatabaseFile } from '@/lib/database/connection';
import { createDatabase, type Database } from '@/lib/database/database';
import type { Catch } from '@/lib/domain/catch';

import { createSqlJsFile } from '../fakes/sqlJsFile';

export const DISK_FULL_MESSAGE = 'database or disk is full';

/** Holds the rows of `catches`, without their photos or achievements. */
export async function createTestDatabase(
  catches: Catch[] = []
): Promise<Database> {
  const database = createDatabase(createSqlJsFile());
  await database.write(async (connection) => {
    for (const record of catches) {
      await upsertCatch(connection, record);
    }
  });
  return database;
}

/** Returns the bytes of a database file that was built by `sql`. */
export async function buildDatabaseBytes(sql: string): Promise<Uint8Array> {
  const sqlJs = await initSqlJs();
  const database = new sqlJs.Database();
  database.exec(sql);
  return database.export();
}

/** Queries `file` as it is, without migrating it. */
export async function queryFile(file: DatabaseFile, sql: string) {
  const connection = await file.open();
  return connection.getAllAsync(sql, []);
}

/** Fails each such statement, until the returned function is called. */
export async function failStatements(
  database: Database,
  statement:
    'INSERT ON catches' | 'INSERT ON achievements' | 'DELETE ON catches'
): Promise<() => Promise<void>> {
  const executeSql = (sql: string) =>
    database.write((connection) => connection.execAsync(sql));
  await executeSql(
    `CREATE TEMP TRIGGER failure BEFORE ${statement}
     BEGIN SELECT RAISE(ABORT, '${DISK_FULL_MESSAGE}'); END`
  );
  return () => executeSql('DROP TRIGGER failure');
}
