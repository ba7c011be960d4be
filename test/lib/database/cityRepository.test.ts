import { listCities } from '@/lib/database/cityRepository';
import type { Catch } from '@/lib/domain/catch';

import { buildCatch, MALMO } from '../../factories/catch';
import { createTestDatabase } from '../../support/testDatabase';

const BERGEN = { cityLabel: 'Bergen', cityLat: 60.39, cityLng: 5.32 };
const LATER_TIME = '2026-08-01T08:00:00.000Z';

async function listCitiesOf(catches: Partial<Catch>[]) {
  const database = await createTestDatabase(catches.map(buildCatch));
  return database.read(listCities);
}

describe('listCities', () => {
  it('sums up the catches of a city', async () => {
    const cities = await listCitiesOf([
      MALMO,
      { ...MALMO, caughtAt: LATER_TIME },
    ]);

    expect(cities).toEqual([
      {
        label: 'Malmö, Skåne, Sweden',
        latitude: 55.6,
        longitude: 13,
        catchCount: 2,
        lastCaughtAt: LATER_TIME,
      },
    ]);
  });

  it('omits catches without a city', async () => {
    expect(await listCitiesOf([{ cityLabel: null }])).toEqual([]);
  });

  it('lists the city with the most catches first', async () => {
    const cities = await listCitiesOf([MALMO, BERGEN, BERGEN]);

    expect(cities).toMatchObject([
      { label: BERGEN.cityLabel },
      { label: MALMO.cityLabel },
    ]);
  });

  it('joins the labels of one centre under the newest', async () => {
    const cities = await listCitiesOf([
      MALMO,
      { ...MALMO, cityLabel: 'Malmö, Scanie, Suède', caughtAt: LATER_TIME },
      MALMO,
    ]);

    expect(cities).toMatchObject([{ label: 'Malmö, Scanie, Suède' }]);
  });

  it('keeps namesakes with different centres apart', async () => {
    const cities = await listCitiesOf([BERGEN, { ...BERGEN, cityLat: 52.67 }]);

    expect(cities).toHaveLength(2);
  });
});
