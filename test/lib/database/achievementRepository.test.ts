import { CATALOG } from '@finfolio/contract';
import fc from 'fast-check';

import {
  listAchievements,
  unlockAchievement,
  unlockEarnedAchievements,
} from '@/lib/database/achievementRepository';
import { deleteCatchRow, upsertCatch } from '@/lib/database/catchRepository';
import type { Database } from '@/lib/database/database';
import type { Achievement, AchievementId } from '@/lib/domain/achievements';

import { buildCatch, MALMO } from '../../factories/catch';
import { createTestDatabase } from '../../support/testDatabase';

const JUNE = '2026-06-01T08:00:00.000Z';
const JULY = '2026-07-01T08:00:00.000Z';

function unlockEarned(database: Database, unlockedAt: string) {
  return database.write((connection) =>
    unlockEarnedAchievements(connection, unlockedAt)
  );
}

async function findAchievement(database: Database, id: AchievementId) {
  const achievements = await database.read(listAchievements);
  return achievements.find((achievement) => achievement.id === id);
}

describe('unlockEarnedAchievements', () => {
  it('unlocks only the achievements that reached their target', async () => {
    const catches = Array.from({ length: 9 }, () => buildCatch());
    const database = await createTestDatabase(catches);

    expect(await unlockEarned(database, JUNE)).toMatchObject([
      { id: 'first-catch', unlockedAt: JUNE },
    ]);
  });

  it('reports an achievement only once', async () => {
    const database = await createTestDatabase([buildCatch()]);
    await unlockEarned(database, JUNE);

    expect(await unlockEarned(database, JULY)).toEqual([]);
  });
});

describe('unlockAchievement', () => {
  it.each([
    [JUNE, JULY],
    [JULY, JUNE],
  ])('keeps the earlier of %s and %s', async (storedTime, newTime) => {
    const database = await createTestDatabase([buildCatch()]);
    await unlockEarned(database, storedTime);

    await database.write((connection) =>
      unlockAchievement(connection, 'first-catch', newTime)
    );

    expect(await findAchievement(database, 'first-catch')).toMatchObject({
      unlockedAt: JUNE,
    });
  });
});

describe('listAchievements', () => {
  it('counts a city once, whatever the language of its label', async () => {
    const database = await createTestDatabase([
      buildCatch(MALMO),
      buildCatch({ ...MALMO, cityLabel: 'Malmö, Scanie, Suède' }),
    ]);

    expect(await findAchievement(database, 'three-cities')).toMatchObject({
      progress: 1,
    });
  });
});

describe('achievements over any series of saves, edits and deletions', () => {
  const PROPERTY_OPTIONS = { seed: 1, numRuns: 20 };

  /** A change saves or edits the catch `id`, or deletes it without a species. */
  interface Change {
    id: string;
    speciesId: string | null;
  }

  const changesArbitrary = fc.array(
    fc.record({
      id: fc.nat(12).map(String),
      speciesId: fc.option(fc.constantFrom(...CATALOG.map(({ id }) => id)), {
        freq: 3,
      }),
    }),
    { maxLength: 40, size: 'max' }
  );

  function applyChange(
    database: Database,
    { id, speciesId }: Change,
    timeMs: number
  ): Promise<Achievement[]> {
    return database.write(async (connection) => {
      await (speciesId
        ? upsertCatch(connection, buildCatch({ id, speciesId }))
        : deleteCatchRow(connection, id));
      await unlockEarnedAchievements(
        connection,
        new Date(timeMs).toISOString()
      );
      return listAchievements(connection);
    });
  }

  it('dates each unlock by the change that first reached its target', async () => {
    await fc.assert(
      fc.asyncProperty(changesArbitrary, async (changes) => {
        const database = await createTestDatabase();
        const expectedTimes: Record<string, string> = {};

        for (const [timeMs, change] of changes.entries()) {
          const achievements = await applyChange(database, change, timeMs);

          for (const { id, progress, target, unlockedAt } of achievements) {
            if (progress === target) {
              expectedTimes[id] ??= new Date(timeMs).toISOString();
            }
            expect(unlockedAt).toBe(expectedTimes[id] ?? null);
          }
        }
      }),
      PROPERTY_OPTIONS
    );
  });

  it('computes progress from the catches that remain', async () => {
    await fc.assert(
      fc.asyncProperty(changesArbitrary, async (changes) => {
        const database = await createTestDatabase();
        const speciesIdByCatch = new Map<string, string | null>();

        for (const [timeMs, change] of changes.entries()) {
          await applyChange(database, change, timeMs);
          speciesIdByCatch.set(change.id, change.speciesId);
        }

        const speciesIds = [...speciesIdByCatch.values()].filter(Boolean);
        expect(await findAchievement(database, 'all-species')).toMatchObject({
          progress: new Set(speciesIds).size,
        });
      }),
      PROPERTY_OPTIONS
    );
  });
});
