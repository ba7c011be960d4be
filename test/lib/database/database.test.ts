import { listCatches, upsertCatch } from '@/lib/database/catchRepository';
import type { SqlConnection } from '@/lib/database/connection';
import { createDatabase } from '@/lib/database/database';

import { buildCatch } from '../../factories/catch';
import { createSqlJsFile } from '../../fakes/sqlJsFile';
import { createTestDatabase } from '../../support/testDatabase';

async function insertThenFail(connection: SqlConnection): Promise<void> {
  await upsertCatch(connection, buildCatch());
  throw new Error('The task failed after its insert');
}

describe('opening', () => {
  it.each([
    ['secure_delete', 1],
    ['journal_mode', 'delete'],
  ])('leaves %s at %j, so deleted notes are erased', async (pragma, value) => {
    const database = await createTestDatabase();

    const rows = await database.read((connection) =>
      connection.getAllAsync(`PRAGMA ${pragma}`, [])
    );

    expect(rows).toEqual([{ [pragma]: value }]);
  });

  it('shares one connection between concurrent tasks', async () => {
    const file = createSqlJsFile();
    jest.spyOn(file, 'open');
    const database = createDatabase(file);

    await Promise.all([database.open(), database.read(listCatches)]);

    expect(file.open).toHaveBeenCalledTimes(1);
  });

  it('is tried again after a failure', async () => {
    const file = createSqlJsFile();
    jest.spyOn(file, 'open').mockRejectedValueOnce(new Error('disk I/O error'));
    const database = createDatabase(file);
    await Promise.allSettled([database.open()]);

    expect(await database.read(listCatches)).toEqual([]);
  });
});

describe('write', () => {
  it('rejects with the error of its task', async () => {
    const database = await createTestDatabase();

    await expect(database.write(insertThenFail)).rejects.toThrow(
      'The task failed after its insert'
    );
  });

  it('rolls back a failed task and commits an overlapping one', async () => {
    const database = await createTestDatabase();
    const record = buildCatch();

    await Promise.allSettled([
      database.write((connection) => upsertCatch(connection, record)),
      database.write(insertThenFail),
    ]);

    expect(await database.read(listCatches)).toMatchObject([record]);
  });

  it('finishes before a read that was started after it', async () => {
    const database = await createTestDatabase();

    const [, entries] = await Promise.all([
      database.write(async (connection) => {
        await upsertCatch(connection, buildCatch());
        await upsertCatch(connection, buildCatch());
      }),
      database.read(listCatches),
    ]);

    expect(entries).toHaveLength(2);
  });
});

describe('erase', () => {
  it('leaves an empty journal, also of a write that was still queued', async () => {
    const database = await createTestDatabase([buildCatch()]);

    await Promise.all([
      database.write((connection) => upsertCatch(connection, buildCatch())),
      database.erase(),
    ]);

    expect(await database.read(listCatches)).toEqual([]);
  });

  it('closes the connection before it deletes the file', async () => {
    const file = createSqlJsFile();
    const connection = await file.open();
    const recordCall = jest.fn();
    const database = createDatabase({
      open: async () => ({
        ...connection,
        closeAsync: async () => recordCall('close'),
      }),
      delete: async () => recordCall('delete'),
    });

    await database.erase();

    expect(recordCall.mock.calls).toEqual([['close'], ['delete']]);
  });

  it('keeps the journal readable when the file cannot be deleted', async () => {
    const file = createSqlJsFile();
    jest.spyOn(file, 'delete').mockRejectedValue(new Error('disk I/O error'));
    const database = createDatabase(file);
    await database.write((connection) => upsertCatch(connection, buildCatch()));

    await Promise.allSettled([database.erase()]);

    expect(await database.read(listCatches)).toHaveLength(1);
  });
});
