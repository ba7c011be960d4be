export interface Coordinates {
  latitude: number;
  longitude: number;
}

export interface Address {
  city: string | null;
  region: string | null;
  country: string | null;
}

/** A label and the coordinates of the city's centre. */
export interface City extends Coordinates {
  label: string;
}

export interface CitySummary extends City {
  catchCount: number;
  lastCaughtAt: string;
}

const EARTH_RADIUS_KM = 6371;
/** A centre further than this from the fix belongs to a namesake. */
const MAX_CENTRE_DISTANCE_KM = 100;

/** Rounds to two decimal places, which is about 1 km. */
export function roundCoordinates({
  latitude,
  longitude,
}: Coordinates): Coordinates {
  return {
    latitude: Number(latitude.toFixed(2)),
    longitude: Number(longitude.toFixed(2)),
  };
}

/** Returns "City, Region, Country", or null for an address without a city. */
export function formatCityLabel({
  city,
  region,
  country,
}: Address): string | null {
  return city ? [city, region, country].filter(Boolean).join(', ') : null;
}

export function getCityName(cityLabel: string): string {
  return cityLabel.replace(/,.*/, '');
}

export function isNearFix(centre: Coordinates, fix: Coordinates): boolean {
  return computeDistanceKm(centre, fix) <= MAX_CENTRE_DISTANCE_KM;
}

function computeDistanceKm(from: Coordinates, to: Coordinates): number {
  const convertToRadians = (degrees: number) => (degrees * Math.PI) / 180;
  const haversine =
    Math.sin(convertToRadians(to.latitude - from.latitude) / 2) ** 2 +
    Math.cos(convertToRadians(from.latitude)) *
      Math.cos(convertToRadians(to.latitude)) *
      Math.sin(convertToRadians(to.longitude - from.longitude) / 2) ** 2;
  return 2 * EARTH_RADIUS_KM * Math.asin(Math.sqrt(haversine));
}
