import { errorResponseSchema } from '@finfolio/contract';
import { z } from 'zod';

export const installIdSchema = z.guid();

export const errorResponseSchemas = {
  '4xx': errorResponseSchema,
  '5xx': errorResponseSchema,
};
