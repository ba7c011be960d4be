import type { Coordinates } from './city';

export interface MapRegion extends Coordinates {
  latitudeDelta: number;
  longitudeDelta: number;
}

/** Keeps the map of a single city at city level, and not at street level. */
const MIN_SPAN_DEGREES = 1;
const MARGIN_FACTOR = 1.5;
/** The edge of a Mercator map. */
const MAX_LATITUDE = 85;

/** Returns a region that shows all `points`, of which there is at least one. */
export function computeMapRegion(points: Coordinates[]): MapRegion {
  const latitudes = computeExtent(points.map(({ latitude }) => latitude));
  const acrossGreenwich = computeExtent(
    points.map(({ longitude }) => longitude)
  );
  const acrossPacific = computeExtent(
    points.map(({ longitude }) => (longitude < 0 ? longitude + 360 : longitude))
  );
  const longitudes =
    acrossPacific.span < acrossGreenwich.span ? acrossPacific : acrossGreenwich;

  return {
    latitude: latitudes.centre,
    longitude:
      longitudes.centre > 180 ? longitudes.centre - 360 : longitudes.centre,
    latitudeDelta: Math.min(
      latitudes.span,
      2 * (MAX_LATITUDE - Math.abs(latitudes.centre))
    ),
    longitudeDelta: Math.min(longitudes.span, 359),
  };
}

function computeExtent(degrees: number[]) {
  const min = Math.min(...degrees);
  const max = Math.max(...degrees);
  return {
    centre: (min + max) / 2,
    span: Math.max((max - min) * MARGIN_FACTOR, MIN_SPAN_DEGREES),
  };
}

export function formatCoordinatesKey({
  latitude,
  longitude,
}: Coordinates): string {
  return `${latitude},${longitude}`;
}
