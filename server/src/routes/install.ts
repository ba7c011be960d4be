import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import { z } from 'zod';

import type { AllowanceRepository } from '../allowance/allowanceRepository';
import { errorResponseSchemas, installIdSchema } from './schemas';

const schema = {
  params: z.object({ installId: installIdSchema }),
  response: { 204: z.undefined(), ...errorResponseSchemas },
};

export const installRoute: FastifyPluginAsyncZod<{
  allowanceRepository: AllowanceRepository;
}> = async (app, { allowanceRepository }) => {
  app.delete('/install/:installId', { schema }, async (request, reply) => {
    await allowanceRepository.deleteAllowance(request.params.installId);
    return reply.code(204).send();
  });
};
