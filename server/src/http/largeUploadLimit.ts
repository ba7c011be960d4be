import type { FastifyInstance } from 'fastify';
import { finished } from 'node:stream';

import { ApiError } from '../apiError';
import { LARGE_UPLOAD_BYTES, MAX_LARGE_UPLOAD_COUNT } from '../limits';

/**
 * Rejects excess large uploads before they are buffered, since the queue sees
 * a request only once its body is in memory. An unknown length counts as large.
 */
export function limitLargeUploads(app: FastifyInstance): void {
  let largeUploadCount = 0;
  app.addHook('preParsing', async (request, reply) => {
    if (Number(request.headers['content-length']) <= LARGE_UPLOAD_BYTES) {
      return;
    }
    if (largeUploadCount >= MAX_LARGE_UPLOAD_COUNT) {
      throw new ApiError('overloaded', { retryAfterSeconds: 1 });
    }
    largeUploadCount += 1;
    finished(reply.raw, () => (largeUploadCount -= 1));
  });
}
