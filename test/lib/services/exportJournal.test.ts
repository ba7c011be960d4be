import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import { unzipFiles } from '@/dev/zipBytes';
import { getThumbnailPath } from '@/lib/domain/photo';
import { exportJournal } from '@/lib/services/exportJournal';
import type { Services } from '@/lib/services/services';
import { buildCatch, MALMO } from '@/test/factories/catch';
import { zip } from '@/test/mocks/zipArchive';
import { exportZip, readJournalState } from '@/test/support/backup';
import { matchBackupError } from '@/test/support/backupFailure';
import { listFiles } from '@/test/support/imageFiles';
import { storeCatches } from '@/test/support/storedCatches';
import { createTestServices } from '@/test/support/testServices';

const record = buildCatch(MALMO);
const thumbnailPath = getThumbnailPath(record.photoPath);
let services: Services;

beforeEach(async () => {
  services = createTestServices();
  await storeCatches(services, [record]);
});

function listFilePaths(zipBytes: Uint8Array): string[] {
  return Object.keys(unzipFiles(zipBytes));
}

it('zips the journal file with each photo and thumbnail', async () => {
  expect(listFilePaths(await exportZip(services))).toEqual([
    'journal.json',
    record.photoPath,
    thumbnailPath,
  ]);
});

it('writes the catches and unlock dates, and no installId', async () => {
  const files = unzipFiles(await exportZip(services));

  expect(JSON.parse(new TextDecoder().decode(files['journal.json']))).toEqual({
    format: 'finfolio-journal',
    version: 1,
    exportedAt: expect.any(String),
    achievements: [{ id: 'first-catch', unlockedAt: record.createdAt }],
    catches: [record],
  });
});

it('skips a missing photo', async () => {
  await services.photoStorage.deleteFile(record.photoPath);

  expect(listFilePaths(await exportZip(services))).toEqual([
    'journal.json',
    thumbnailPath,
  ]);
});

it('shares a file URI with the MIME type of a zip', async () => {
  await exportJournal(services, jest.fn());

  expect(shareAsync).toHaveBeenCalledWith(
    expect.stringMatching(/^file:\/\/.+\/finfolio-journal-[\d-]{10}\.zip$/),
    expect.objectContaining({ mimeType: 'application/zip' })
  );
});

it('reports its steps in order', async () => {
  const steps = new Set<string>();

  await exportJournal(services, (step) => steps.add(step));

  expect([...steps]).toEqual(['collect', 'zip', 'share']);
});

it('refuses a journal that does not fit on the disk', async () => {
  jest.spyOn(services.archive, 'getAvailableBytes').mockResolvedValue(0);

  await expect(exportZip(services)).rejects.toThrow(
    matchBackupError({ reason: 'disk_full', missingBytes: expect.any(Number) })
  );
});

function throwFault(): never {
  throw new Error('Injected fault');
}

describe.each([
  [
    'reading the database',
    () =>
      jest.spyOn(services.database, 'read').mockImplementationOnce(throwFault),
  ],
  [
    'writing the journal file',
    () =>
      jest.spyOn(File.prototype, 'write').mockImplementationOnce(throwFault),
  ],
  [
    'copying a photo',
    () => jest.spyOn(File.prototype, 'copy').mockImplementationOnce(throwFault),
  ],
  ['zipping', () => zip.mockImplementationOnce(throwFault)],
])('when %s fails', (_step, injectFault) => {
  it('leaves the journal unchanged', async () => {
    const initialState = await readJournalState(services);
    injectFault();

    await expect(exportZip(services)).rejects.toThrow('Injected fault');

    expect(await readJournalState(services)).toEqual(initialState);
  });

  it('leaves no file in the cache', async () => {
    injectFault();

    await expect(exportZip(services)).rejects.toThrow('Injected fault');

    expect(listFiles(Paths.cache)).toEqual([]);
  });
});
