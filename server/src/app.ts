import rateLimit from '@fastify/rate-limit';
import Fastify, {
  type FastifyInstance,
  type FastifyLoggerOptions,
} from 'fastify';
import {
  serializerCompiler,
  validatorCompiler,
} from 'fastify-type-provider-zod';

import {
  createAllowanceRepository,
  type Clock,
} from './allowance/allowanceRepository';
import { ApiError } from './apiError';
import { createPool } from './database/pool';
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
  settings: Pick<
    Settings,
    'DATABASE_URL' | 'RATE_LIMIT_PER_MINUTE' | 'TRUST_PROXY'
  >;
  identifier: Identifier;
  clock?: Clock;
  deadlineMs?: number;
  logger?: Pick<FastifyLoggerOptions, 'level' | 'stream'>;
}

export function buildApp({
  settings,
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

  const pool = createPool(settings.DATABASE_URL);
  // With its own pool, /health never waits behind the queries of scans.
  const healthPool = createPool(settings.DATABASE_URL, 1);
  app.addHook('onClose', () => Promise.all([pool.end(), healthPool.end()]));

  const allowanceRepository = createAllowanceRepository(pool, clock);
  const scanService = createScanService(identifier, allowanceRepository);
  app.register(identifyRoute, { scanService, deadlineMs });
  app.register(installRoute, { allowanceRepository });
  app.register(healthRoute, { pool: healthPool, identifier });
  app.register(privacyRoute);

  return app;
}
