import { FREE_SCANS_PER_MONTH, getPeriodStart } from '@finfolio/contract';

export interface Allowance {
  /** The UTC month, as YYYY-MM. */
  periodStart: string;
  used: number;
  limit: number;
  source: 'server' | 'cache';
}

export function createAllowance(remaining: number, now: Date): Allowance {
  return {
    periodStart: getPeriodStart(now),
    used: FREE_SCANS_PER_MONTH - remaining,
    limit: FREE_SCANS_PER_MONTH,
    source: 'server',
  };
}

/** An allowance of another UTC month has expired, and counts as unused. */
export function countRemainingScans(
  allowance: Allowance | null,
  now: Date
): number {
  return allowance?.periodStart === getPeriodStart(now)
    ? allowance.limit - allowance.used
    : FREE_SCANS_PER_MONTH;
}

export function formatRemainingScans(remainingScans: number): string {
  return `${remainingScans} of ${FREE_SCANS_PER_MONTH} free scans left this month`;
}
