import { z } from 'zod';

import { speciesIdSchema } from './catalog';

export const FREE_SCANS_PER_MONTH = 10;
export const LOW_CONFIDENCE_THRESHOLD = 0.4;
export const MAX_ALTERNATIVE_COUNT = 4;
export const MAX_TRAIT_COUNT = 4;

/** The client's timeout. The server's deadline must stay below it. */
export const IDENTIFY_TIMEOUT_MS = 20_000;

export const INSTALL_ID_HEADER = 'x-install-id';
export const ENTITLEMENT_HEADER = 'x-entitlement';

export const entitlementStatusSchema = z.enum([
  'free',
  'trial',
  'active',
  'expired',
]);

const candidateSchema = z.object({
  speciesId: speciesIdSchema,
  confidence: z.number().min(0).max(1),
  traits: z.array(z.string()).max(MAX_TRAIT_COUNT),
  lengthCm: z.number().positive(),
});

/** Free scans left this month, or null for a subscriber. */
const remainingSchema = z.number().int().min(0).nullable();

export const identificationResponseSchema = z.discriminatedUnion('status', [
  candidateSchema.extend({
    status: z.literal('ok'),
    alternatives: z.array(candidateSchema).max(MAX_ALTERNATIVE_COUNT),
    remaining: remainingSchema,
  }),
  z.object({
    status: z.enum(['not_fish', 'limit_reached']),
    speciesId: z.null(),
    confidence: z.literal(0),
    traits: z.array(z.string()).max(0),
    lengthCm: z.null(),
    alternatives: z.array(candidateSchema).max(0),
    remaining: remainingSchema,
  }),
]);

export const errorResponseSchema = z.object({
  code: z.string(),
  message: z.string(),
});

export type EntitlementStatus = z.infer<typeof entitlementStatusSchema>;
export type Candidate = z.infer<typeof candidateSchema>;
export type IdentificationResponse = z.infer<
  typeof identificationResponseSchema
>;
export type ErrorResponse = z.infer<typeof errorResponseSchema>;

export function createEmptyResponse(
  status: 'not_fish' | 'limit_reached',
  remaining: number | null
): IdentificationResponse {
  return {
    status,
    speciesId: null,
    confidence: 0,
    traits: [],
    lengthCm: null,
    alternatives: [],
    remaining,
  };
}

export function hasUnlimitedScans(status: EntitlementStatus): boolean {
  return status === 'trial' || status === 'active';
}

/** Returns the allowance period of `date`: its UTC month as YYYY-MM. */
export function getPeriodStart(date: Date): string {
  return date.toISOString().slice(0, 7);
}
