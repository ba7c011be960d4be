import pg from 'pg';

import { runWithConnection } from '../../server/src/database/pool';

export const DATABASE_URL =
  process.env.DATABASE_URL ||
  'postgres://postgres:postgres@localhost:5432/finfolio';

const MISSING_DATABASE_CODE = '3D000';

export function replaceDatabaseName(databaseUrl: string, name: string): string {
  const url = new URL(databaseUrl);
  url.pathname = name;
  return url.href;
}

function isMissingDatabase({ cause }: Error): boolean {
  return (
    cause instanceof pg.DatabaseError && cause.code === MISSING_DATABASE_CODE
  );
}

export async function createDatabaseIfMissing(
  databaseUrl: string
): Promise<void> {
  try {
    await runWithConnection(databaseUrl, (client) => client.query('SELECT 1'));
  } catch (error) {
    if (!isMissingDatabase(error as Error)) {
      throw error;
    }
    const name = decodeURI(new URL(databaseUrl).pathname.slice(1));
    await runWithConnection(
      replaceDatabaseName(databaseUrl, 'postgres'),
      (client) => client.query(`CREATE DATABASE ${pg.escapeIdentifier(name)}`)
    ).catch((cause: Error) => {
      throw new Error(
        `Cannot create the database "${name}" of DATABASE_URL (${cause.message}).`
      );
    });
  }
}
