export type LengthUnit = 'cm' | 'in';

export const MIN_LENGTH_CM = 1;
export const MAX_LENGTH_CM = 500;

const CM_PER_INCH = 2.54;
const IMPLAUSIBLE_LENGTH_FACTOR = 1.5;

function roundToTenth(value: number): number {
  return Math.round(value * 10) / 10;
}

/** Converts `value` to the stored form: cm, to one decimal place. */
export function convertToCm(value: number, unit: LengthUnit): number {
  return roundToTenth(unit === 'in' ? value * CM_PER_INCH : value);
}

/**
 * Converts a stored length for display. A quarter inch that maps to `lengthCm`
 * is preferred, so that a typed 18 1/4 reads 18.25 and not 18.3.
 */
export function convertFromCm(lengthCm: number, unit: LengthUnit): number {
  if (unit === 'cm') {
    return lengthCm;
  }
  const inches = lengthCm / CM_PER_INCH;
  const nearestQuarter = Math.round(inches * 4) / 4;
  return convertToCm(nearestQuarter, 'in') === lengthCm
    ? nearestQuarter
    : roundToTenth(inches);
}

export function formatLength(lengthCm: number, unit: LengthUnit): string {
  return `${convertFromCm(lengthCm, unit)} ${unit}`;
}

/** Formats a catch's length and marks an unedited estimate. */
export function formatCatchLength(
  {
    lengthCm,
    lengthEdited,
  }: { lengthCm: number | null; lengthEdited: boolean },
  unit: LengthUnit
): string | null {
  if (lengthCm === null) {
    return null;
  }
  const length = formatLength(lengthCm, unit);
  return lengthEdited ? length : `${length} (estimate)`;
}

export function isImplausibleLength(
  lengthCm: number,
  maxLengthCm: number
): boolean {
  return lengthCm > IMPLAUSIBLE_LENGTH_FACTOR * maxLengthCm;
}
