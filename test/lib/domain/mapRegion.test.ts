import { computeMapRegion } from '@/lib/domain/mapRegion';

it('gives a single city a minimum span', () => {
  expect(computeMapRegion([{ latitude: 55.6, longitude: 13 }])).toEqual({
    latitude: 55.6,
    longitude: 13,
    latitudeDelta: 1,
    longitudeDelta: 1,
  });
});

it('centres several cities with a margin', () => {
  const region = computeMapRegion([
    { latitude: 50, longitude: -2 },
    { latitude: 60, longitude: 18 },
  ]);

  expect(region).toEqual({
    latitude: 55,
    longitude: 8,
    latitudeDelta: 15,
    longitudeDelta: 30,
  });
});

it('spans the date line when that is shorter', () => {
  const region = computeMapRegion([
    { latitude: -37, longitude: 175 },
    { latitude: 21, longitude: -157 },
  ]);

  expect(region).toMatchObject({ longitude: -171, longitudeDelta: 42 });
});

it('stays within the latitudes of a Mercator map', () => {
  const region = computeMapRegion([
    { latitude: 70, longitude: 19 },
    { latitude: -46, longitude: 168 },
  ]);

  expect(region.latitude + region.latitudeDelta / 2).toBe(85);
});
