import * as Linking from 'expo-linking';
import { z } from 'zod';

import { BILLING_SCENARIOS } from './fakes/fakeBilling';
import { IDENTIFY_SCENARIOS } from './fakes/fakeIdentifier';

const launchOptionsSchema = z.object({
  /** The number of sample catches to add to the journal. */
  catches: z.coerce.number().int().min(0).default(0),
  /** Makes the fake Identifier answer every scan with this scenario. */
  scan: z.enum(IDENTIFY_SCENARIOS).optional(),
  /** The scenario of the fake Billing. */
  billing: z.enum(BILLING_SCENARIOS).optional(),
});

/** Reads the query string of the launch URL, such as `?catches=40`. */
export function readLaunchOptions() {
  const url = Linking.getLinkingURL();
  return launchOptionsSchema.parse(
    (url && Linking.parse(url).queryParams) || {}
  );
}
