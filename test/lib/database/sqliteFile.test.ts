import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';

import { sqliteFile } from '@/lib/database/sqliteFile';

jest.mock('expo-sqlite', () => ({
  openDatabaseAsync: jest.fn(),
  deleteDatabaseAsync: jest.fn(),
}));

describe('sqliteFile', () => {
  it('opens the file that the first release created', async () => {
    await sqliteFile.open();

    expect(openDatabaseAsync).toHaveBeenCalledWith('finfolio.db');
  });

  it('deletes the same file', async () => {
    await sqliteFile.delete();

    expect(deleteDatabaseAsync).toHaveBeenCalledWith('finfolio.db');
  });
});
