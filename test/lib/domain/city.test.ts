import {
  formatCityLabel,
  getCityName,
  isNearFix,
  roundCoordinates,
} from '@/lib/domain/city';

import { ADDRESS } from '../../fakes/fakeGeocoder';

describe('roundCoordinates', () => {
  it('rounds to two decimal places', () => {
    expect(
      roundCoordinates({ latitude: -33.86785, longitude: 151.20432 })
    ).toEqual({ latitude: -33.87, longitude: 151.2 });
  });

  it('drops the other fields of a fix', () => {
    const fix = { latitude: 45, longitude: 6, altitude: 447, heading: 90 };

    expect(roundCoordinates(fix)).toEqual({ latitude: 45, longitude: 6 });
  });
});

describe('formatCityLabel', () => {
  it('joins the city, region and country', () => {
    expect(formatCityLabel(ADDRESS)).toBe(
      'Annecy, Auvergne-Rhône-Alpes, France'
    );
  });

  it('omits a missing region', () => {
    expect(formatCityLabel({ ...ADDRESS, region: null })).toBe(
      'Annecy, France'
    );
  });

  it.each([null, ''])('returns null for the city %j', (city) => {
    expect(formatCityLabel({ ...ADDRESS, city })).toBeNull();
  });
});

describe('getCityName', () => {
  it('drops the region and country', () => {
    expect(getCityName('Malmö, Skåne, Sweden')).toBe('Malmö');
  });
});

describe('isNearFix', () => {
  const fix = { latitude: 60, longitude: 179.9 };

  it.each([
    ['99 km north', { latitude: 60.89, longitude: 179.9 }],
    ['95 km west', { latitude: 60, longitude: 178.2 }],
    [
      '11 km east, across the antimeridian',
      { latitude: 60, longitude: -179.9 },
    ],
  ])('accepts a centre %s', (_name, centre) => {
    expect(isNearFix(centre, fix)).toBe(true);
  });

  it.each([
    ['101 km north', { latitude: 60.91, longitude: 179.9 }],
    ['at the antipode', { latitude: -60, longitude: -0.1 }],
  ])('rejects a centre %s', (_name, centre) => {
    expect(isNearFix(centre, fix)).toBe(false);
  });
});
