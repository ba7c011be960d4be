import pg from 'pg';

import { runWithConnection } from '../../server/src/database/pool';

export const DATABASE_URL =
  process.env.DATABASE_URL ||
  'postgres://postgres:postgres@localhost:5432/finfolio';

const MISSING_DATABASE_CODE = '3D000';

export function getDatabaseName(databaseUrl: string): string {
  return decodeURI(new URL(databaseUrl).pathname.slice(1));
}

export function replaceDatabaseName(databaseUrl: string, name: string): string {
  const url = new URL(databaseUrl);
  url.pathname = name;
  return url.href;
}

/** Runs `sql` in the `postgres` database of the server at `databaseUrl`. */
export async function runMaintenanceQuery(
  databaseUrl: string,
  sql: string
): Promise<void> {
  await runWithConnection(
    replaceDatabaseName(databaseUrl, 'postgres'),
    (client) => client.query(sql)
  );
}

async function hasDatabase(databaseUrl: string): Promise<boolean> {
  try {
    return await runWithConnection(databaseUrl, async () => true);
  } catch (error) {
    const { cause } = error as Error;
    if (
      cause instanceof pg.DatabaseError &&
      cause.code === MISSING_DATABASE_CODE
    ) {
      return false;
    }
    throw error;
  }
}

export async function createDatabaseIfMissing(
  databaseUrl: string
): Promise<void> {
  if (await hasDatabase(databaseUrl)) {
    return;
  }
  const quotedName = pg.escapeIdentifier(getDatabaseName(databaseUrl));
  await runMaintenanceQuery(databaseUrl, `CREATE DATABASE ${quotedName}`).catch(
    (cause: Error) => {
      throw new Error(
        `Cannot create the database ${quotedName} of DATABASE_URL (${cause.message}).`
      );
    }
  );
}
