import rateLimit from '@fastify/rate-limit';
import Fastify, {
  type FastifyInstance,
  type FastifyLoggerOptions,
} from 'fastify';
import {
  serializerCompiler,
  validatorCompiler,
} from 'fastify-type-provider-zod';
import type pg from 'pg';

import {
  createAllowanceRepository,
  type Clock,
} from './allowance/allowanceRepository';
import { ApiError } from './apiError';
import { drainConnectionsOnClose } from './http/drainConnections';
import { handleError } from './http/errorHandler';
import { logSerializers } from './http/logSerializers';
import type { Identifier } from './inference/identifier';
import { SCAN_DEADLINE_MS, UPLOAD_TIMEOUT_MS } from './limits';
import { healthRoute } from './routes/health';
import { identifyRoute } from './routes/identify';
import { installRoute } from './routes/install';
import { privacyRoute } from './routes/privacy';
import { createScanService } from './scan/scanService';
import type { Settings } from './settings';

export interface AppOptions {
  settings: Pick<Settings, 'RATE_LIMIT_PER_MINUTE' | 'TRUST_PROXY'>;
  pool: pg.Pool;
  identifier: Identifier;
  clock?: Clock;
  deadlineMs?: number;
  logger?: Pick<FastifyLoggerOptions, 'level' | 'stream'>;
}

export function buildApp({
  settings,
  pool,
  identifier,
  clock = () => new Date(),
  deadlineMs = SCAN_DEADLINE_MS,
  logger,
}: AppOptions): FastifyInstance {
  const app = Fastify({
    logger: { ...logger, serializers: logSerializers },
    trustProxy: settings.TRUST_PROXY,
    requestTimeout: UPLOAD_TIMEOUT_MS,
    frameworkErrors: handleError,
    // Fastify's own 503 has no `code`; a request that still arrives is served.
    return503OnClosing: false,
  });

  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(handleError);
  app.setNotFoundHandler(() => {
    throw new ApiError('not_found');
  });
  drainConnectionsOnClose(app);
  app.register(rateLimit, {
    max: settings.RATE_LIMIT_PER_MINUTE,
    timeWindow: '1 minute',
    errorResponseBuilder: () => new ApiError('rate_limited'),
  });

  const allowanceRepository = createAllowanceRepository(pool, clock);
  const scanService = createScanService(identifier, allowanceRepository);
  app.register(identifyRoute, { scanService, deadlineMs });
  app.register(installRoute, { allowanceRepository });
  app.register(healthRoute, { pool, identifier });
  app.register(privacyRoute);

  return app;
}
