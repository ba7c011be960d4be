import type { FastifyError, FastifyRequest } from 'fastify';

/**
 * The only fields of a request or an error that reach the log. The defaults
 * would add the client's address, the URL (which can hold an installId) and
 * the `detail` of a PostgreSQL error (which quotes the row).
 */
export const logSerializers = {
  req: ({ method, routeOptions }: FastifyRequest) => ({
    method,
    route: routeOptions?.url,
  }),
  err: ({ name, code, message, stack = '' }: FastifyError) => ({
    type: name,
    code,
    message,
    stack,
  }),
};
