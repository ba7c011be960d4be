import { z } from 'zod';

/** Validates the server address of a release, where the systems block http. */
export function parseApiUrl(value: string | undefined): string {
  const result = z.url({ protocol: /^https$/ }).safeParse(value);
  if (!result.success) {
    throw new Error(
      `EXPO_PUBLIC_API_URL must be an https URL, received ${JSON.stringify(value)}`
    );
  }
  return result.data.replace(/\/+$/, '');
}
