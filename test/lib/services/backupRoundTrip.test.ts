import { CATALOG, MAX_TRAIT_COUNT } from '@finfolio/contract';
import fc from 'fast-check';

import {
  unlockAchievement,
  unlockEarnedAchievements,
} from '@/lib/database/achievementRepository';
import { upsertCatch } from '@/lib/database/catchRepository';
import { ACHIEVEMENT_DEFINITIONS } from '@/lib/domain/achievements';
import { MAX_NOTES_LENGTH } from '@/lib/domain/catch';
import { getThumbnailPath } from '@/lib/domain/photo';
import type { Services } from '@/lib/services/services';
import { buildCatch } from '@/test/factories/catch';
import {
  eraseJournal,
  exportZip,
  readJournalState,
  restoreZip,
  writeStoredFile,
} from '@/test/support/backup';
import { createTestServices } from '@/test/support/testServices';

const speciesId = fc.constantFrom(...CATALOG.map(({ id }) => id));
const lengthCm = fc.option(fc.double({ min: 0.1, max: 1000, noNaN: true }));
const timestamp = fc
  .date({
    min: new Date('0001-01-01T00:00:00Z'),
    max: new Date('9999-12-31T00:00:00Z'),
    noInvalidDate: true,
  })
  .map((date) => date.toISOString());

const city = fc.record({
  cityLabel: fc.string({ unit: 'grapheme', minLength: 1 }),
  cityLat: fc.integer({ min: -9000, max: 9000 }).map((value) => value / 100),
  cityLng: fc.integer({ min: -18000, max: 18000 }).map((value) => value / 100),
});

const catchFields = fc.record({
  id: fc.uuid({ version: 4 }),
  speciesId,
  aiSpeciesId: fc.option(speciesId),
  confidence: fc.double({ min: 0, max: 1, noNaN: true }),
  traits: fc.array(fc.string(), { maxLength: MAX_TRAIT_COUNT }),
  aiLengthCm: lengthCm,
  lengthCm,
  lengthEdited: fc.boolean(),
  notes: fc.string({
    unit: 'binary',
    maxLength: MAX_NOTES_LENGTH,
    size: 'max',
  }),
  caughtAt: timestamp,
  createdAt: timestamp,
  updatedAt: timestamp,
});

const savedCatch = fc.record({
  record: fc
    .tuple(catchFields, fc.option(city))
    .map(([fields, cityFields]) => buildCatch({ ...fields, ...cityFields })),
  images: fc.option(
    fc.record({
      photo: fc.uint8Array({ minLength: 1 }),
      thumbnail: fc.uint8Array({ minLength: 1 }),
    })
  ),
});

const journal = fc.record({
  catches: fc.uniqueArray(savedCatch, { selector: ({ record }) => record.id }),
  unlocks: fc.array(
    fc.record({
      id: fc.constantFrom(...ACHIEVEMENT_DEFINITIONS.map(({ id }) => id)),
      unlockedAt: timestamp,
    })
  ),
});

type Journal = typeof journal extends fc.Arbitrary<infer Value> ? Value : never;

function storeJournal({ database }: Services, { catches, unlocks }: Journal) {
  return database.write(async (connection) => {
    for (const { record, images } of catches) {
      await upsertCatch(connection, record);
      await unlockEarnedAchievements(connection, record.createdAt);
      if (images) {
        writeStoredFile(record.photoPath, images.photo);
        writeStoredFile(getThumbnailPath(record.photoPath), images.thumbnail);
      }
    }
    for (const { id, unlockedAt } of unlocks) {
      await unlockAchievement(connection, id, unlockedAt);
    }
  });
}

it('gives equal catches, photo bytes and unlock dates after export, erase and restore', async () => {
  const services = createTestServices();

  await fc.assert(
    fc
      .asyncProperty(journal, async (generatedJournal) => {
        await storeJournal(services, generatedJournal);
        const initialState = await readJournalState(services);

        const zipBytes = await exportZip(services);
        await eraseJournal(services);
        await restoreZip(services, zipBytes);

        expect(await readJournalState(services)).toEqual(initialState);
      })
      .afterEach(() => eraseJournal(services)),
    { seed: 1, numRuns: 25 }
  );
});
