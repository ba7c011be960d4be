import { add } from 'date-fns/add';

import type { Period } from '../product';

const UNIT_BY_DESIGNATOR: Record<string, Period['unit']> = {
  D: 'day',
  W: 'week',
  M: 'month',
  Y: 'year',
};

/** Parses an ISO 8601 duration, or returns null if no Period equals it. */
export function parseIsoPeriod(duration: string | null): Period | null {
  // Play can report a 10-day trial as P1W3D.
  const [, weeks, days] = duration?.match(/^P([1-9]\d*)W(\d+)D$/) ?? [];
  if (weeks && days) {
    return { count: Number(weeks) * 7 + Number(days), unit: 'day' };
  }

  const [, count, designator] = duration?.match(/^P([1-9]\d*)([DWMY])$/) ?? [];
  const unit = designator && UNIT_BY_DESIGNATOR[designator];
  return unit ? { count: Number(count), unit } : null;
}

/** Returns the total length of an offer of `cycleCount` times `duration`. */
export function parseOfferPeriod(
  duration: string | null,
  cycleCount: number
): Period | null {
  const period = parseIsoPeriod(duration);
  // Play reports 0 cycles for a phase that occurs once.
  return period && { ...period, count: period.count * Math.max(cycleCount, 1) };
}

export function addPeriod(date: Date, { count, unit }: Period): Date {
  return add(date, { [`${unit}s`]: count });
}
