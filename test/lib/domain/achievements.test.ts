import { CATALOG } from '@finfolio/contract';
import fc from 'fast-check';

import { computeAchievementProgress } from '@/lib/domain/achievements';
import type { CatchCounts } from '@/lib/domain/dex';

fc.configureGlobal({ seed: 1 });

const ALL_SPECIES_IDS = CATALOG.map(({ id }) => id);
const speciesIdArbitrary = fc.constantFrom(...ALL_SPECIES_IDS);
/** The species id of each catch in a journal. */
const journalArbitrary = fc.oneof(
  fc.array(speciesIdArbitrary, { maxLength: 8 }),
  fc.array(speciesIdArbitrary, { maxLength: 200, size: 'max' })
);

function computeAchievements(speciesIds: string[], cityCount = 0) {
  const catchCounts: CatchCounts = {};
  for (const speciesId of speciesIds) {
    catchCounts[speciesId] = (catchCounts[speciesId] ?? 0) + 1;
  }
  return computeAchievementProgress(catchCounts, cityCount);
}

function computeProgressById(speciesIds: string[], cityCount = 0) {
  const achievements = computeAchievements(speciesIds, cityCount);
  return Object.fromEntries(
    achievements.map(({ id, progress }) => [id, progress])
  );
}

describe('computeAchievementProgress', () => {
  it('reaches the eight targets with every species and three cities', () => {
    expect(computeProgressById(ALL_SPECIES_IDS, 3)).toEqual({
      'first-catch': 1,
      'five-species': 5,
      'twenty-five-species': 25,
      'all-species': 120,
      'ten-catches': 10,
      'five-saltwater-species': 5,
      'five-freshwater-species': 5,
      'three-cities': 3,
    });
  });

  it('has no progress for an empty journal', () => {
    expect(Object.values(computeProgressById([]))).toEqual(Array(8).fill(0));
  });

  it.each([
    ['european-perch', 1, 0],
    ['red-drum', 0, 1],
    ['atlantic-salmon', 1, 1],
  ])(
    'counts %s as %d freshwater and %d saltwater species',
    (speciesId, freshwaterCount, saltwaterCount) => {
      expect(computeProgressById([speciesId])).toMatchObject({
        'five-freshwater-species': freshwaterCount,
        'five-saltwater-species': saltwaterCount,
      });
    }
  );
});

describe('computeAchievementProgress properties', () => {
  it('keeps progress between 0 and the target', () => {
    fc.assert(
      fc.property(journalArbitrary, fc.nat(10), (speciesIds, cityCount) => {
        const achievements = computeAchievements(speciesIds, cityCount);

        for (const { progress, target } of achievements) {
          expect(progress).toBeGreaterThanOrEqual(0);
          expect(progress).toBeLessThanOrEqual(target);
        }
      })
    );
  });

  it('never lowers progress when a catch is added', () => {
    fc.assert(
      fc.property(journalArbitrary, speciesIdArbitrary, (speciesIds, newId) => {
        const newProgress = computeProgressById([...speciesIds, newId]);

        for (const { id, progress } of computeAchievements(speciesIds)) {
          expect(newProgress[id]).toBeGreaterThanOrEqual(progress);
        }
      })
    );
  });

  it('counts a species once, however often it is caught', () => {
    fc.assert(
      fc.property(journalArbitrary, (speciesIds) => {
        const progress = computeProgressById([...speciesIds, ...speciesIds]);

        expect(progress['all-species']).toBe(new Set(speciesIds).size);
      })
    );
  });

  it('counts every catch of one species towards ten catches', () => {
    fc.assert(
      fc.property(speciesIdArbitrary, fc.nat(10), (speciesId, catchCount) => {
        const progress = computeProgressById(Array(catchCount).fill(speciesId));

        expect(progress['ten-catches']).toBe(catchCount);
      })
    );
  });
});
