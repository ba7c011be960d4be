import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';

import type { DatabaseFile } from './connection';

const DATABASE_NAME = 'finfolio.db';

export const sqliteFile: DatabaseFile = {
  open: () => openDatabaseAsync(DATABASE_NAME),
  delete: () => deleteDatabaseAsync(DATABASE_NAME),
};
