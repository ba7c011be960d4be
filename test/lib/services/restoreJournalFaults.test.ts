import { Directory, Paths } from 'expo-file-system';
import { strToU8, zipSync } from 'fflate';

import { javaScriptZip } from '@/dev/expoGo/javaScriptZip';
import { listZipEntries } from '@/dev/zipBytes';
import { MAX_ENTRY_BYTES } from '@/lib/domain/backupEntries';
import type { BackupFailure } from '@/lib/domain/backupError';
import { FORMAT_VERSION } from '@/lib/domain/backupFormat';
import { phonePhotoStorage } from '@/lib/services/photoStorage';
import type { Services } from '@/lib/services/services';
import { buildExportFiles, buildExportZip } from '@/test/factories/backup';
import { buildCatch } from '@/test/factories/catch';
import { listContents, unzip } from '@/test/mocks/zipArchive';
import {
  getStoredFile,
  readJournalState,
  restoreZip,
} from '@/test/support/backup';
import { matchBackupError } from '@/test/support/backupFailure';
import { listFiles } from '@/test/support/imageFiles';
import { storeCatches } from '@/test/support/storedCatches';
import { createTestServices } from '@/test/support/testServices';

const FAULT = new Error('Injected fault');

const savedCatch = buildCatch();
const newCatch = buildCatch();
const lastCatch = buildCatch();
/** Updates one catch, adds two with four files, and unlocks an achievement. */
const validZip = buildExportZip(
  [
    { ...savedCatch, notes: 'Edited', updatedAt: '2026-07-01T08:00:00.000Z' },
    newCatch,
    lastCatch,
  ],
  { achievements: [{ id: 'ten-catches', unlockedAt: savedCatch.createdAt }] }
);

let services: Services;
let initialState: unknown;

beforeEach(async () => {
  services = createTestServices({ photoStorage: { ...phonePhotoStorage } });
  await storeCatches(services, [savedCatch]);
  initialState = await readJournalState(services);
});

/** No row or photo is changed, lost or added, and the cache is empty. */
async function expectNoChange(): Promise<void> {
  expect(await readJournalState(services)).toEqual(initialState);
  expect(listFiles(Paths.cache)).toEqual([]);
}

function declareEntrySize(path: string, size: number): void {
  listContents.mockResolvedValueOnce(
    listZipEntries(validZip).map((entry) =>
      entry.path === path ? { ...entry, size } : entry
    )
  );
}

function failInsert(table: string, id: string): Promise<void> {
  return services.database.write((connection) =>
    connection.execAsync(
      `CREATE TRIGGER fault BEFORE INSERT ON ${table} WHEN NEW.id = '${id}'
       BEGIN SELECT RAISE(ABORT, '${FAULT.message}'); END`
    )
  );
}

describe('an unusable file changes nothing', () => {
  it.each<[string, Uint8Array, BackupFailure]>([
    ['a file that is not a zip', strToU8('A text file'), { reason: 'not_zip' }],
    ['a truncated zip', validZip.slice(0, -100), { reason: 'not_zip' }],
    [
      'a zip of other files',
      zipSync({ 'a.txt': strToU8('text') }),
      { reason: 'foreign' },
    ],
    [
      'a newer version',
      buildExportZip([newCatch], { version: FORMAT_VERSION + 1 }),
      { reason: 'newer_version' },
    ],
    [
      'an invalid catch after a valid one',
      buildExportZip([newCatch, buildCatch({ lengthCm: -1 })]),
      { reason: 'invalid_field', field: 'lengthCm', catchIndex: 1 },
    ],
    [
      'two catches with one id',
      buildExportZip([newCatch, newCatch]),
      { reason: 'duplicate_catch', catchIndex: 1 },
    ],
    [
      'an entry outside the root of the zip',
      zipSync({ ...buildExportFiles([newCatch]), '../a.txt': strToU8('text') }),
      { reason: 'corrupt' },
    ],
  ])('rejects %s', async (_description, zipBytes, failure) => {
    await expect(restoreZip(services, zipBytes)).rejects.toThrow(
      matchBackupError(failure)
    );

    await expectNoChange();
  });

  it('rejects an oversized zip without extracting it', async () => {
    declareEntrySize(newCatch.photoPath, MAX_ENTRY_BYTES + 1);

    await expect(restoreZip(services, validZip)).rejects.toThrow(
      matchBackupError({ reason: 'oversized' })
    );

    expect(unzip).not.toHaveBeenCalled();
    await expectNoChange();
  });

  it('rejects a zip that does not fit on the disk', async () => {
    jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValueOnce(100);

    await expect(restoreZip(services, validZip)).rejects.toThrow(
      matchBackupError({
        reason: 'disk_full',
        missingBytes: expect.any(Number),
      })
    );

    await expectNoChange();
  });

  it.each([
    ['journal file', 'journal.json'],
    ['photo', newCatch.photoPath],
  ])('rejects a %s that is larger than declared', async (_file, path) => {
    declareEntrySize(path, 1);

    await expect(restoreZip(services, validZip)).rejects.toThrow(
      matchBackupError({ reason: 'corrupt' })
    );

    await expectNoChange();
  });
});

describe('a failed step changes nothing', () => {
  it('deletes the output of a failed extraction', async () => {
    unzip.mockImplementationOnce(async (zipPath, directoryPath) => {
      await javaScriptZip.unzip(zipPath, directoryPath);
      throw FAULT;
    });

    await expect(restoreZip(services, validZip)).rejects.toThrow(
      matchBackupError({ reason: 'corrupt' })
    );

    await expectNoChange();
  });

  it.each<[string, () => unknown]>([
    [
      'reading the journal file',
      () =>
        jest.spyOn(services.archive, 'readBytes').mockRejectedValueOnce(FAULT),
    ],
    [
      'reading the saved catches',
      () => jest.spyOn(services.database, 'read').mockRejectedValueOnce(FAULT),
    ],
    ['updating a catch', () => failInsert('catches', savedCatch.id)],
    ['adding the last catch', () => failInsert('catches', lastCatch.id)],
    [
      'unlocking an achievement',
      () => failInsert('achievements', 'ten-catches'),
    ],
  ])('rolls back when %s fails', async (_step, injectFault) => {
    await injectFault();

    await expect(restoreZip(services, validZip)).rejects.toThrow(FAULT);

    await expectNoChange();
  });

  it.each([1, 2, 3, 4])(
    'rolls back when file copy %i fails after writing',
    async (failingCopyNumber) => {
      let copyCount = 0;
      services.photoStorage.storeFile = async (sourceUri, path) => {
        await phonePhotoStorage.storeFile(sourceUri, path);
        copyCount += 1;
        if (copyCount === failingCopyNumber) {
          throw FAULT;
        }
      };

      await expect(restoreZip(services, validZip)).rejects.toThrow(FAULT);

      await expectNoChange();
    }
  );
});

describe('a failed cleanup', () => {
  it('does not stop the rollback', async () => {
    await failInsert('catches', lastCatch.id);
    jest
      .spyOn(services.photoStorage, 'deleteFile')
      .mockRejectedValueOnce(new Error('File is locked'));

    await expect(restoreZip(services, validZip)).rejects.toThrow(FAULT);

    expect(getStoredFile(lastCatch.photoPath).exists).toBe(false);
  });

  it('does not fail a committed restore', async () => {
    jest.spyOn(Directory.prototype, 'delete').mockImplementationOnce(() => {
      throw FAULT;
    });

    expect(await restoreZip(services, validZip)).toMatchObject({
      addedCount: 2,
    });
  });
});
