import { CATALOG } from '@finfolio/contract';

import { unlockEarnedAchievements } from '@/lib/database/achievementRepository';
import { upsertCatch } from '@/lib/database/catchRepository';
import type { Database } from '@/lib/database/database';
import type { Catch } from '@/lib/domain/catch';
import type { City } from '@/lib/domain/city';
import { getPhotoPath } from '@/lib/domain/photo';

const NEWEST_CATCH_TIME_MS = Date.parse('2026-10-04T07:40:00Z');
const CATCH_INTERVAL_MS = 29 * 60 * 60 * 1000;

const CITIES: (City | null)[] = [
  { label: 'Malmö, Skåne, Sweden', latitude: 55.6, longitude: 13 },
  {
    label: 'Norwich, England, United Kingdom',
    latitude: 52.63,
    longitude: 1.3,
  },
  null,
  {
    label: 'Annecy, Auvergne-Rhône-Alpes, France',
    latitude: 45.9,
    longitude: 6.13,
  },
  { label: 'Malmö, Skåne, Sweden', latitude: 55.6, longitude: 13 },
  { label: 'Bergen, Vestland, Norway', latitude: 60.39, longitude: 5.32 },
  {
    label: 'Giżycko, Warmia-Masuria, Poland',
    latitude: 54.04,
    longitude: 21.76,
  },
];

const NOTES = [
  'Took a white spinnerbait by the reeds at first light.',
  '',
  'Slow retrieve along the drop-off. Released.',
  '',
  'Last cast of the day, in heavy rain.',
];

function pickCyclically<Item>(items: readonly Item[], index: number): Item {
  return items[index % items.length] as Item;
}

/** The same `index` always gives the same catch. It has no photo file. */
export function createSampleCatch(index: number): Catch {
  const id = `00000000-0000-4000-8000-${String(index).padStart(12, '0')}`;
  // Triangular numbers repeat some species and omit others, as a real journal does.
  const species = pickCyclically(CATALOG, (index * (index + 1)) / 2);
  const city = pickCyclically(CITIES, index);
  const lengthEdited = index % 3 !== 1;
  const timestamp = new Date(
    NEWEST_CATCH_TIME_MS - index * CATCH_INTERVAL_MS
  ).toISOString();
  return {
    id,
    speciesId: species.id,
    photoPath: getPhotoPath(id),
    aiSpeciesId: species.id,
    confidence: 0.94 - (index % 7) * 0.06,
    traits: species.traits.slice(0, 3).map(({ phrase }) => phrase),
    aiLengthCm: species.typicalLengthCm,
    lengthCm: species.typicalLengthCm + (lengthEdited ? (index % 11) + 0.5 : 0),
    lengthEdited,
    cityLabel: city?.label ?? null,
    cityLat: city?.latitude ?? null,
    cityLng: city?.longitude ?? null,
    notes: pickCyclically(NOTES, index),
    caughtAt: timestamp,
    createdAt: timestamp,
    updatedAt: timestamp,
  };
}

export function insertSampleCatches(
  database: Database,
  catchCount: number
): Promise<void> {
  return database.write(async (connection) => {
    for (let index = 0; index < catchCount; index++) {
      await upsertCatch(connection, createSampleCatch(index));
    }
    await unlockEarnedAchievements(
      connection,
      new Date(NEWEST_CATCH_TIME_MS).toISOString()
    );
  });
}
