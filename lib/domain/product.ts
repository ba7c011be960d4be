export interface Period {
  count: number;
  unit: 'day' | 'week' | 'month' | 'year';
}

/** A subscription, as the store offers it to this user. */
export interface Product {
  id: string;
  title: string;
  /** The recurring price, formatted by the store. */
  displayPrice: string;
  period: Period;
  /** The free trial that a purchase would start, if any. */
  trialPeriod: Period | null;
}

/** Formats a period to follow "per" or "every": "month", "3 months". */
function formatInterval({ count, unit }: Period): string {
  return count === 1 ? unit : `${count} ${unit}s`;
}

export function formatRecurringPrice({
  displayPrice,
  period,
}: Product): string {
  return `${displayPrice} ${period.count === 1 ? 'per' : 'every'} ${formatInterval(period)}`;
}

export function formatTrial({ count, unit }: Period): string {
  return unit === 'week'
    ? `${count * 7}-day free trial`
    : `${count}-${unit} free trial`;
}
