import { IDENTIFY_TIMEOUT_MS } from '@finfolio/contract';
import type { FastifyInstance } from 'fastify';

import { buildApp, type AppOptions } from './app';
import { migrateDatabase } from './database/migrate';
import { prepareEncoders } from './encoders/prepareEncoders';
import { startWorkerIdentifier } from './inference/workerIdentifier';
import type { Settings } from './settings';

/** Migrates the database, loads the model and builds the app on both. */
export async function prepareApp(
  settings: Settings,
  logger?: AppOptions['logger']
): Promise<FastifyInstance> {
  await migrateDatabase(settings.DATABASE_URL);
  await prepareEncoders(settings.MODEL_DIRECTORY);
  const identifier = await startWorkerIdentifier(settings.MODEL_DIRECTORY);

  const app = buildApp({ settings, identifier, logger });
  identifier.workerPool.on('error', (error) =>
    app.log.error(error, 'The identification worker failed.')
  );
  app.addHook('onClose', () => identifier.workerPool.close());
  return app;
}

/** Listens, and drains the requests in progress on SIGINT or SIGTERM. */
export async function serveApp(
  app: FastifyInstance,
  { HOST, PORT }: Settings
): Promise<void> {
  await app.ready();
  await app.listen({ host: HOST, port: PORT }).catch((cause: Error) => {
    throw new Error(
      `Cannot listen on HOST ${HOST} and PORT ${PORT} (${cause.message}).`,
      { cause }
    );
  });

  async function closeApp(signal: NodeJS.Signals): Promise<void> {
    app.log.info({ signal }, 'Draining the requests in progress.');
    // Only a stalled upload can still be open when every client has timed out.
    setTimeout(
      () => app.server.closeAllConnections(),
      IDENTIFY_TIMEOUT_MS
    ).unref();
    await app.close();
  }
  process.on('SIGINT', closeApp);
  process.on('SIGTERM', closeApp);
}
