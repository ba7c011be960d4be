import { Mutex } from 'async-mutex';

import type { DatabaseFile, SqlConnection } from './connection';
import { migrateDatabase } from './migrations';
import { syncSpeciesTable } from './speciesRepository';

type Task<Result> = (connection: SqlConnection) => Promise<Result>;

export interface Database {
  /** Opens and migrates the file. The other methods do so on demand. */
  open(): Promise<void>;
  read<Result>(task: Task<Result>): Promise<Result>;
  /** Runs `task` in a transaction. */
  write<Result>(task: Task<Result>): Promise<Result>;
  /** Deletes the file. The next call creates an empty one. */
  erase(): Promise<void>;
}

/**
 * Serializes every task on one connection, because expo-sqlite rolls back a
 * transaction when another one overlaps it.
 */
export function createDatabase(file: DatabaseFile): Database {
  const mutex = new Mutex();
  let openConnection: SqlConnection | null = null;

  function runTask<Result>(task: Task<Result>): Promise<Result> {
    return mutex.runExclusive(async () => {
      openConnection ??= await openMigratedConnection(file);
      return task(openConnection);
    });
  }

  return {
    open: () => runTask(async () => undefined),
    read: runTask,
    write: (task) => runTask((connection) => runTransaction(connection, task)),
    erase: () =>
      runTask(async (connection) => {
        await connection.closeAsync();
        openConnection = null;
        await file.delete();
      }),
  };
}

async function openMigratedConnection(
  file: DatabaseFile
): Promise<SqlConnection> {
  const connection = await file.open();
  try {
    // Without secure_delete, deleted notes stay readable in the file.
    await connection.execAsync(
      'PRAGMA secure_delete = ON; PRAGMA foreign_keys = ON;'
    );
    await migrateDatabase(connection);
    await syncSpeciesTable(connection);
    return connection;
  } catch (error) {
    // A failure to close must not replace the error that names the cause.
    await connection.closeAsync().catch(() => {});
    throw error;
  }
}

async function runTransaction<Result>(
  connection: SqlConnection,
  task: Task<Result>
): Promise<Result> {
  let result!: Result;
  await connection.withTransactionAsync(async () => {
    result = await task(connection);
  });
  return result;
}
