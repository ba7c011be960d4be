import pTimeout from 'p-timeout';

import {
  formatCityLabel,
  isNearFix,
  roundCoordinates,
  type City,
} from '@/lib/domain/city';

import type { Geocoder } from './geocoder';

export const LOCATION_STEP_TIMEOUT_MS = 10_000;

function limitDuration<Result>(step: Promise<Result>): Promise<Result> {
  return pTimeout(step, { milliseconds: LOCATION_STEP_TIMEOUT_MS });
}

/**
 * Finds the current city and its centre, or rejects. The fix is rounded at
 * once, and neither the result nor an error message contains it.
 */
export async function resolveCity(geocoder: Geocoder): Promise<City> {
  if (!(await geocoder.requestPermission())) {
    throw new Error('Location permission is denied');
  }
  const fix = roundCoordinates(await limitDuration(geocoder.getPosition()));

  const [address] = await limitDuration(geocoder.reverseGeocode(fix));
  const label = address && formatCityLabel(address);
  if (!label) {
    throw new Error('Reverse geocoding returned no city');
  }

  const centres = await limitDuration(geocoder.forwardGeocode(label));
  const centre = centres.find((candidate) => isNearFix(candidate, fix));
  if (!centre) {
    throw new Error('Forward geocoding returned no centre near the fix');
  }
  return { label, ...roundCoordinates(centre) };
}
