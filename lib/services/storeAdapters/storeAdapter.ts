import type { Billing } from '../billing';

/** The part of Billing that differs between the stores. */
export type StoreAdapter = Omit<Billing, 'isTrialEligible'>;
