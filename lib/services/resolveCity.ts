import pTimeout from 'p-timeout';

import {
  formatCityLabel,
  isNearFix,
  roundCoordinates,
  type City,
} from '@/lib/domain/city';

import type { Geocoder } from './geocoder';

export const LOCATION_STEP_TIMEOUT_MS = 10_000;

/**
 * Finds the current city and its centre, or rejects. The fix is rounded at
 * once, and neither the result nor an error message contains it. Once
 * `signal` is aborted, no further step starts.
 */
export async function resolveCity(
  geocoder: Geocoder,
  signal?: AbortSignal
): Promise<City> {
  function runStep<Result>(step: () => Promise<Result>): Promise<Result> {
    throwIfAborted(signal);
    return pTimeout(step(), { milliseconds: LOCATION_STEP_TIMEOUT_MS });
  }

  // The permission dialog waits for the user, so it has no timeout.
  throwIfAborted(signal);
  if (!(await geocoder.requestPermission())) {
    throw new Error('Location permission is denied');
  }
  const fix = roundCoordinates(await runStep(() => geocoder.getPosition()));

  const [address] = await runStep(() => geocoder.reverseGeocode(fix));
  const label = address && formatCityLabel(address);
  if (!label) {
    throw new Error('Reverse geocoding returned no city');
  }

  const centres = await runStep(() => geocoder.forwardGeocode(label));
  const centre = centres.find((candidate) => isNearFix(candidate, fix));
  if (!centre) {
    throw new Error('Forward geocoding returned no centre near the fix');
  }
  return { label, ...roundCoordinates(centre) };
}

/** React Native's AbortSignal lacks this method. */
function throwIfAborted(signal?: AbortSignal): void {
  if (signal?.aborted) {
    throw new Error('The city lookup was aborted');
  }
}
