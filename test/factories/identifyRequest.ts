import type { IdentifyRequest } from '@/lib/services/identifier';

export const INSTALL_ID = '7d444840-9dc0-41d1-b245-5ffdce74fad2';

export function buildIdentifyRequest(
  overrides: Partial<IdentifyRequest> = {}
): IdentifyRequest {
  return {
    jpeg: new Uint8Array([0xff, 0xd8, 0xff, 0xd9]).buffer,
    installId: INSTALL_ID,
    entitlementStatus: 'free',
    signal: new AbortController().signal,
    ...overrides,
  };
}
