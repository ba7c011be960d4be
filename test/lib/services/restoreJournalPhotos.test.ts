import { strToU8, zipSync } from 'fflate';

import { getThumbnailPath } from '@/lib/domain/photo';
import type { Services } from '@/lib/services/services';
import { buildExportZip, buildJournalFile } from '@/test/factories/backup';
import { buildCatch } from '@/test/factories/catch';
import {
  getStoredFile,
  readJournalState,
  restoreZip,
  writeStoredFile,
} from '@/test/support/backup';
import { storeCatches } from '@/test/support/storedCatches';
import { createTestServices } from '@/test/support/testServices';

const record = buildCatch();
const { photoPath } = record;
const thumbnailPath = getThumbnailPath(photoPath);
const journalFile = buildJournalFile({ catches: [record] });
let services: Services;

beforeEach(() => {
  services = createTestServices();
});

it.each([
  ['photo', photoPath],
  ['thumbnail', thumbnailPath],
])('stores the %s of an added catch', async (_file, path) => {
  await restoreZip(services, buildExportZip([record]));

  expect(getStoredFile(path).textSync()).toBe(`exported ${path}`);
});

it('uses the photo as the thumbnail when the zip has none', async () => {
  await restoreZip(
    services,
    zipSync({ 'journal.json': journalFile, [photoPath]: strToU8('photo') })
  );

  expect(getStoredFile(thumbnailPath).textSync()).toBe('photo');
});

it.each([
  ['missing', {}],
  ['empty', { [photoPath]: new Uint8Array() }],
])('adds and counts a catch whose photo is %s', async (_state, photoFiles) => {
  const zipBytes = zipSync({ 'journal.json': journalFile, ...photoFiles });

  expect(await restoreZip(services, zipBytes)).toMatchObject({
    addedCount: 1,
    missingPhotoCount: 1,
  });
});

it('keeps the files of a saved catch that the export updates', async () => {
  await storeCatches(services, [record]);
  const { files } = await readJournalState(services);
  const newerRecord = { ...record, updatedAt: '2026-07-01T08:00:00.000Z' };

  await restoreZip(services, buildExportZip([newerRecord]));

  expect((await readJournalState(services)).files).toEqual(files);
});

it('recovers the lost photo of a saved catch', async () => {
  await storeCatches(services, [record]);
  getStoredFile(photoPath).delete();

  const outcome = await restoreZip(services, buildExportZip([record]));

  expect(outcome?.recoveredPhotoCount).toBe(1);
  expect(getStoredFile(photoPath).textSync()).toBe(`exported ${photoPath}`);
});

it('replaces the partial file of an interrupted restore', async () => {
  writeStoredFile(photoPath, 'partial');

  await restoreZip(services, buildExportZip([record]));

  expect(getStoredFile(photoPath).textSync()).toBe(`exported ${photoPath}`);
});

it('stores no file that belongs to no catch', async () => {
  await restoreZip(services, buildExportZip([record], { catches: [] }));

  expect((await readJournalState(services)).files).toEqual({});
});
