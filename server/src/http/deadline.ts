import type { FastifyReply } from 'fastify';
import { finished } from 'node:stream';

import { ApiError } from '../apiError';

export interface Deadline {
  /** The expiry time, on the `performance.now()` clock. */
  expiresAtMs: number;
  /** Aborts with an ApiError at expiry, or when the client disconnects. */
  signal: AbortSignal;
}

/**
 * Creates a deadline `durationMs` after the request's arrival, so that a slow
 * upload counts against it. Fastify's `request.signal` and `handlerTimeout`
 * do not fit: both end as soon as the request body has been read.
 */
export function createDeadline(
  reply: FastifyReply,
  durationMs: number
): Deadline {
  const controller = new AbortController();
  const remainingMs = Math.max(0, durationMs - reply.elapsedTime);
  const timer = setTimeout(
    () =>
      controller.abort(
        new ApiError('deadline_exceeded', { retryAfterSeconds: 1 })
      ),
    remainingMs
  );
  finished(reply.raw, () => {
    clearTimeout(timer);
    controller.abort(new ApiError('client_disconnected'));
  });
  return {
    expiresAtMs: performance.now() + remainingMs,
    signal: controller.signal,
  };
}
