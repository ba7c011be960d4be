import { Paths } from 'expo-file-system';
import { strToU8, zipSync } from 'fflate';

import { unlockAchievement } from '@/lib/database/achievementRepository';
import { upsertCatch } from '@/lib/database/catchRepository';
import { restoreJournal } from '@/lib/services/restoreJournal';
import type { Services } from '@/lib/services/services';
import { buildExportFiles, buildExportZip } from '@/test/factories/backup';
import { buildCatch } from '@/test/factories/catch';
import journalVersion1 from '@/test/fixtures/journalVersion1.json';
import { pickDocumentOnce } from '@/test/mocks/documentPicker';
import { readJournalState, restoreZip } from '@/test/support/backup';
import { listFiles } from '@/test/support/imageFiles';
import { storeCatches } from '@/test/support/storedCatches';
import { createTestServices } from '@/test/support/testServices';

const EARLIER = '2026-05-01T08:00:00.000Z';
const LATER = '2026-07-01T08:00:00.000Z';

const catchA = buildCatch({ caughtAt: '2026-04-01T08:00:00.000Z' });
const catchB = buildCatch({
  caughtAt: '2026-04-02T08:00:00.000Z',
  updatedAt: EARLIER,
});
const catchC = buildCatch({ caughtAt: '2026-04-03T08:00:00.000Z' });
const editedB = { ...catchB, notes: 'Edited', updatedAt: LATER };
let services: Services;

beforeEach(() => {
  services = createTestServices();
});

async function readCatches() {
  return (await readJournalState(services)).catches;
}

async function readUnlockDates() {
  return (await readJournalState(services)).unlockDates;
}

it('returns null when the picker is cancelled', async () => {
  expect(await restoreJournal(services, jest.fn())).toBeNull();
});

it('reports its steps in order', async () => {
  const steps = new Set<string>();
  pickDocumentOnce(buildExportZip([catchA]));

  await restoreJournal(services, (step) => steps.add(step));

  expect([...steps]).toEqual([
    'pick',
    'extract',
    'validate',
    'copy',
    'merge',
    'cleanup',
  ]);
});

it('leaves no file in the cache', async () => {
  await restoreZip(services, buildExportZip([catchA]));

  expect(listFiles(Paths.cache)).toEqual([]);
});

it('restores an export that macOS zipped again inside a directory', async () => {
  const zipBytes = zipSync({
    'Fiske på Öland 2': {
      ...buildExportFiles([catchA]),
      '.DS_Store': strToU8('metadata'),
    },
    '__MACOSX/Fiske på Öland 2/._journal.json': strToU8('metadata'),
  });

  expect(await restoreZip(services, zipBytes)).toMatchObject({
    addedCount: 1,
    missingPhotoCount: 0,
  });
});

// Users keep old exports, so the fixture is never edited.
it('restores a version 1 journal', async () => {
  const journalFile = strToU8(JSON.stringify(journalVersion1));

  await restoreZip(services, zipSync({ 'journal.json': journalFile }));

  expect(await readJournalState(services)).toMatchObject({
    catches: journalVersion1.catches,
    unlockDates: { 'first-catch': '2026-06-01T08:01:00.000Z' },
  });
});

describe('catches', () => {
  it('merges {A, B} into {B, C} as {A, B, C}', async () => {
    await storeCatches(services, [catchB, catchC]);

    await restoreZip(services, buildExportZip([catchA, catchB]));

    expect(await readCatches()).toEqual([catchA, catchB, catchC]);
  });

  it('takes the exported catch when it is newer', async () => {
    await storeCatches(services, [catchB]);

    await restoreZip(services, buildExportZip([editedB]));

    expect(await readCatches()).toEqual([editedB]);
  });

  it('keeps the saved catch when it is newer', async () => {
    await storeCatches(services, [editedB]);

    await restoreZip(services, buildExportZip([catchB]));

    expect(await readCatches()).toEqual([editedB]);
  });

  it('keeps an edit that is made while photos are copied', async () => {
    const latestB = { ...catchB, updatedAt: '2026-08-01T08:00:00.000Z' };
    await storeCatches(services, [catchB]);
    jest
      .spyOn(services.photoStorage, 'storeFile')
      .mockImplementationOnce(() =>
        services.database.write((connection) =>
          upsertCatch(connection, latestB)
        )
      );

    await restoreZip(services, buildExportZip([catchA, editedB]));

    expect(await readCatches()).toEqual([catchA, latestB]);
  });

  it('counts the added and updated catches', async () => {
    await storeCatches(services, [catchB, catchC]);

    const outcome = await restoreZip(
      services,
      buildExportZip([catchA, editedB, catchC])
    );

    expect(outcome).toMatchObject({ addedCount: 1, updatedCount: 1 });
  });

  it('changes nothing in a second restore', async () => {
    const zipBytes = buildExportZip([catchA, editedB]);
    await storeCatches(services, [catchB, catchC]);
    await restoreZip(services, zipBytes);
    const firstState = await readJournalState(services);

    await restoreZip(services, zipBytes);

    expect(await readJournalState(services)).toEqual(firstState);
  });
});

describe('achievements', () => {
  it.each([
    ['saved', EARLIER, LATER],
    ['exported', LATER, EARLIER],
  ])(
    'keeps the %s unlock date when it is earlier',
    async (_source, savedDate, exportedDate) => {
      await services.database.write((connection) =>
        unlockAchievement(connection, 'ten-catches', savedDate)
      );
      const achievements = [{ id: 'ten-catches', unlockedAt: exportedDate }];

      await restoreZip(services, buildExportZip([], { achievements }));

      expect(await readUnlockDates()).toMatchObject({ 'ten-catches': EARLIER });
    }
  );

  it('unlocks an achievement that only the merged journal earns', async () => {
    await storeCatches(services, [catchA]);
    const nineCatches = Array.from({ length: 9 }, () => buildCatch());

    await restoreZip(services, buildExportZip(nineCatches));

    expect(await readUnlockDates()).toMatchObject({
      'ten-catches': expect.any(String),
    });
  });

  it('does not report an exported achievement as newly earned', async () => {
    const achievements = [{ id: 'first-catch', unlockedAt: EARLIER }];

    const outcome = await restoreZip(
      services,
      buildExportZip([catchA], { achievements })
    );

    expect(outcome?.earnedAchievements).toEqual([]);
  });
});
