import { Paths } from 'expo-file-system';

import { listAchievements } from '@/lib/database/achievementRepository';
import type { Catch } from '@/lib/domain/catch';
import { createCatch, deleteCatch, updateCatch } from '@/lib/services/journal';

import { buildCandidate } from '../../factories/candidate';
import { buildCatch } from '../../factories/catch';
import { buildNewCatch } from '../../factories/newCatch';
import { waitForSqlJs } from '../../fakes/sqlJsFile';
import { listFiles, readImage } from '../../support/imageFiles';
import { readStoredCatches, storeCatches } from '../../support/storedCatches';
import { createTestServices } from '../../support/testServices';

const NOW = '2027-01-15T09:30:00.000Z';

async function createJournal(catches: Catch[] = []) {
  const services = createTestServices();
  await storeCatches(services, catches);
  return services;
}

beforeAll(async () => {
  await waitForSqlJs();
  jest.useFakeTimers({ now: new Date(NOW) });
});

describe('createCatch', () => {
  it('stores the user’s details beside the suggestion', async () => {
    const services = await createJournal();
    const suggestion = buildCandidate({ speciesId: 'zander', lengthCm: 48 });
    const newCatch = buildNewCatch({ suggestion });

    const { catchId } = await createCatch(services, newCatch);

    expect(await readStoredCatches(services)).toMatchObject([
      {
        ...newCatch.details,
        id: catchId,
        photoPath: `photos/${catchId}.jpg`,
        aiSpeciesId: 'zander',
        aiLengthCm: 48,
        confidence: suggestion.confidence,
        traits: suggestion.traits,
        createdAt: NOW,
        updatedAt: NOW,
      },
    ]);
  });

  it('copies the photo and its thumbnail into app storage', async () => {
    const newCatch = buildNewCatch();

    await createCatch(await createJournal(), newCatch);

    expect(listFiles(Paths.document).map(readImage)).toEqual([
      readImage(newCatch.photo.photoUri),
      readImage(newCatch.photo.thumbnailUri),
    ]);
  });

  it.each([
    [true, 'zander'],
    [false, 'european-perch'],
  ])(
    'reports isNewSpecies: %s for a perch after a %s',
    async (expected, speciesId) => {
      const services = await createJournal([buildCatch({ speciesId })]);

      const outcome = await createCatch(services, buildNewCatch());

      expect(outcome.isNewSpecies).toBe(expected);
    }
  );

  it('reports only the achievements that this catch earns', async () => {
    const catches = Array.from({ length: 9 }, () => buildCatch());

    const outcome = await createCatch(
      await createJournal(catches),
      buildNewCatch()
    );

    expect(outcome.earnedAchievements).toMatchObject([
      { id: 'ten-catches', unlockedAt: NOW },
    ]);
  });
});

describe('updateCatch', () => {
  it('changes the details and updatedAt, and nothing else', async () => {
    const record = buildCatch();
    const services = await createJournal([record]);
    const details = { ...record, speciesId: 'zander', notes: 'Corrected' };

    await updateCatch(services, record, details);

    expect(await readStoredCatches(services)).toMatchObject([
      { ...details, updatedAt: NOW },
    ]);
  });

  it('reports no new species when the species stays the same', async () => {
    const record = buildCatch();
    const services = await createJournal([record]);

    const outcome = await updateCatch(services, record, record);

    expect(outcome.isNewSpecies).toBe(false);
  });

  it('earns an achievement with a corrected species', async () => {
    const record = buildCatch({ speciesId: 'zander' });
    const otherCatches = ['zander', 'bluegill', 'burbot', 'barbel'].map(
      (speciesId) => buildCatch({ speciesId })
    );
    const services = await createJournal([record, ...otherCatches]);

    const outcome = await updateCatch(services, record, {
      ...record,
      speciesId: 'red-drum',
    });

    expect(outcome.earnedAchievements).toMatchObject([{ id: 'five-species' }]);
  });
});

describe('deleteCatch', () => {
  it('deletes the photo files of that catch only', async () => {
    const record = buildCatch();
    const services = await createJournal([record, buildCatch({ id: 'kept' })]);

    await deleteCatch(services, record);

    expect(listFiles(Paths.document)).toEqual([
      services.photoStorage.getUri('photos/kept.jpg'),
      services.photoStorage.getUri('photos/kept.thumbnail.jpg'),
    ]);
  });

  it('deletes a catch whose photo is missing', async () => {
    const record = buildCatch();
    const services = await createJournal([record]);
    await services.photoStorage.deleteAllFiles();

    await deleteCatch(services, record);

    expect(await readStoredCatches(services)).toEqual([]);
  });

  it('lowers an achievement’s progress and leaves it unlocked', async () => {
    const record = buildCatch();
    const services = await createJournal([record]);

    await deleteCatch(services, record);

    expect(await services.database.read(listAchievements)).toContainEqual(
      expect.objectContaining({
        id: 'first-catch',
        progress: 0,
        unlockedAt: record.createdAt,
      })
    );
  });
});
