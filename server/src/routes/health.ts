import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import type pg from 'pg';
import { z } from 'zod';

import { ApiError } from '../apiError';
import type { Identifier } from '../inference/identifier';
import { errorResponseSchemas } from './schemas';

const schema = {
  response: {
    200: z.object({ status: z.literal('ok') }),
    ...errorResponseSchemas,
  },
};

export const healthRoute: FastifyPluginAsyncZod<{
  pool: pg.Pool;
  identifier: Identifier;
}> = async (app, { pool, identifier }) => {
  app.get(
    '/health',
    { schema, logLevel: 'warn', config: { rateLimit: false } },
    async () => {
      await pool.query('SELECT 1').catch((cause: unknown) => {
        throw new ApiError('database_unavailable', { cause });
      });
      if (!identifier.isReady()) {
        throw new ApiError('model_unavailable');
      }
      return { status: 'ok' as const };
    }
  );
};
