import initSqlJs from 'sql.js';

import type {
  DatabaseFile,
  SqlConnection,
  SqlValue,
} from '@/lib/database/connection';

const sqlJsPromise = initSqlJs();

/** Loading reads a file in real time, so it must finish before timers are faked. */
export async function waitForSqlJs(): Promise<void> {
  await sqlJsPromise;
}

/** A database file in memory, on the same SQLite engine as the phone's. */
export function createSqlJsFile(initialBytes?: Uint8Array): DatabaseFile {
  let bytes = initialBytes;

  async function open(): Promise<SqlConnection> {
    const database = new (await sqlJsPromise).Database(bytes);
    return {
      async execAsync(sql) {
        database.exec(sql);
      },
      async runAsync(sql, parameters) {
        database.run(sql, parameters);
      },
      async getAllAsync<Row>(sql: string, parameters: SqlValue[]) {
        const statement = database.prepare(sql, parameters);
        const rows: Row[] = [];
        while (statement.step()) {
          rows.push(statement.getAsObject() as Row);
        }
        statement.free();
        return rows;
      },
      async withTransactionAsync(task) {
        database.exec('BEGIN');
        try {
          await task();
          database.exec('COMMIT');
        } catch (error) {
          database.exec('ROLLBACK');
          throw error;
        }
      },
      async closeAsync() {
        bytes = database.export();
        database.close();
      },
    };
  }

  return {
    open,
    async delete() {
      bytes = undefined;
    },
  };
}
