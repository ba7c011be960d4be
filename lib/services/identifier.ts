import {
  IDENTIFY_TIMEOUT_MS,
  type EntitlementStatus,
  type IdentificationResponse,
} from '@finfolio/contract';

export interface IdentifyRequest {
  jpeg: ArrayBuffer;
  installId: string;
  entitlementStatus: EntitlementStatus;
  signal: AbortSignal;
}

export interface Identifier {
  identifyPhoto(request: IdentifyRequest): Promise<IdentificationResponse>;
  /** Deletes the allowance row of `installId`. */
  deleteInstall(installId: string): Promise<void>;
}

export type IdentifyFailure =
  'timeout' | 'unavailable' | 'rate_limited' | 'refused';

export class IdentifyError extends Error {
  constructor(
    readonly failure: IdentifyFailure,
    options?: ErrorOptions
  ) {
    super(`Identification failed: ${failure}`, options);
  }
}

/** Aborts the request on `request.signal` or after `IDENTIFY_TIMEOUT_MS`. */
export async function identifyWithTimeout(
  identifier: Identifier,
  request: IdentifyRequest
): Promise<IdentificationResponse> {
  // React Native's AbortSignal has no `any`, no `timeout` and no abort reason.
  const controller = new AbortController();
  const abortRequest = () => controller.abort();
  const timer = setTimeout(abortRequest, IDENTIFY_TIMEOUT_MS);
  request.signal.addEventListener('abort', abortRequest);
  if (request.signal.aborted) {
    abortRequest();
  }

  try {
    return await identifier.identifyPhoto({
      ...request,
      signal: controller.signal,
    });
  } catch (error) {
    const hasTimedOut = controller.signal.aborted && !request.signal.aborted;
    throw hasTimedOut ? new IdentifyError('timeout', { cause: error }) : error;
  } finally {
    clearTimeout(timer);
  }
}
