import {
  ENTITLEMENT_HEADER,
  entitlementStatusSchema,
  identificationResponseSchema,
  INSTALL_ID_HEADER,
} from '@finfolio/contract';
import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import { finished } from 'node:stream';
import { z } from 'zod';

import { createDeadline } from '../http/deadline';
import { limitLargeUploads } from '../http/largeUploadLimit';
import { MAX_PHOTO_BYTES } from '../limits';
import type { ScanService } from '../scan/scanService';
import { errorResponseSchemas, installIdSchema } from './schemas';

const schema = {
  headers: z.object({
    [INSTALL_ID_HEADER]: installIdSchema,
    [ENTITLEMENT_HEADER]: entitlementStatusSchema.default('free'),
  }),
  body: z.instanceof(Buffer).refine((body) => body.length > 0),
  response: { 200: identificationResponseSchema, ...errorResponseSchemas },
};

export const identifyRoute: FastifyPluginAsyncZod<{
  scanService: ScanService;
  deadlineMs: number;
}> = async (app, { scanService, deadlineMs }) => {
  limitLargeUploads(app);
  app.removeAllContentTypeParsers();
  app.addContentTypeParser(
    'image/jpeg',
    { parseAs: 'buffer', bodyLimit: MAX_PHOTO_BYTES },
    (_request, body, done) => done(null, body)
  );

  // Discards the rest of a rejected upload before answering. A client that is
  // still writing would otherwise get a connection reset instead of the error.
  app.addHook('onError', (request, _reply, _error, done) => {
    finished(request.raw.resume(), () => done());
  });

  app.post('/identify', { schema }, (request, reply) =>
    scanService.runScan({
      jpeg: request.body,
      installId: request.headers[INSTALL_ID_HEADER],
      entitlement: request.headers[ENTITLEMENT_HEADER],
      deadline: createDeadline(reply, deadlineMs),
    })
  );
};
