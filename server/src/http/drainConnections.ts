import type { FastifyInstance } from 'fastify';

/**
 * Makes each response during shutdown close its connection. Otherwise
 * `app.close()` waits for the keep-alive timeout of every connection that had
 * a request in progress.
 */
export function drainConnectionsOnClose(app: FastifyInstance): void {
  let isClosing = false;
  app.addHook('preClose', async () => {
    isClosing = true;
  });
  app.addHook('onSend', async (_request, reply) => {
    if (isClosing) {
      reply.header('connection', 'close');
    }
  });
}
