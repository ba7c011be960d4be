import { z } from 'zod';

import { DEFAULT_MODEL_DIRECTORY } from './encoders/modelDirectory';

const proxySchema = z.union([
  z.ipv4(),
  z.ipv6(),
  z.cidrv4(),
  z.cidrv6(),
  z.enum(['loopback', 'linklocal', 'uniquelocal']),
]);

const proxyListSchema = z
  .string()
  .transform((list) => list.split(',').map((proxy) => proxy.trim()))
  .pipe(z.array(proxySchema));

export const portSchema = z.coerce
  .number('must be an integer from 0 to 65535')
  .int()
  .min(0)
  .max(65_535);

export const settingsSchema = z.object({
  DATABASE_URL: z
    .string('must be a URL like postgres://user:password@host:5432/database')
    .regex(/^postgres(ql)?:\/\//),
  PORT: portSchema.default(3000),
  HOST: z.string().default('0.0.0.0'),
  MODEL_DIRECTORY: z.string().default(DEFAULT_MODEL_DIRECTORY),
  RATE_LIMIT_PER_MINUTE: z.coerce
    .number('must be a positive integer')
    .int()
    .positive()
    .default(60),
  TRUST_PROXY: z
    .union(
      [z.stringbool({ truthy: ['true'], falsy: ['false'] }), proxyListSchema],
      'must be true, false or a comma-separated list of IP addresses or CIDR ranges'
    )
    .default(false),
});

export type Settings = z.infer<typeof settingsSchema>;

/** Validates `environment` against `schema`. An empty variable is unset. */
export function parseSettings<Output>(
  schema: z.ZodType<Output>,
  environment: Record<string, string | undefined>
): Output {
  const result = schema.safeParse(
    Object.fromEntries(Object.entries(environment).filter(([, value]) => value))
  );
  if (!result.success) {
    const problems = result.error.issues.map(
      ({ path, message }) => `${String(path[0])} ${message}`
    );
    throw new Error(`Invalid settings: ${problems.join('; ')}.`);
  }
  return result.data;
}
