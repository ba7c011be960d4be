import type { TestContext } from 'node:test';

import { buildApp, type AppOptions } from '../../src/app';
import { createFixedIdentifier } from './identifiers';
import { databaseUrl } from './migratedDatabase';

export interface TestAppOptions extends Partial<Omit<AppOptions, 'settings'>> {
  settings?: Partial<AppOptions['settings']>;
}

/** Serves the app on loopback, with a test identifier, until the test ends. */
export async function startTestApp(
  context: TestContext,
  { settings, ...options }: TestAppOptions = {}
) {
  const logLines: string[] = [];
  const app = buildApp({
    settings: {
      DATABASE_URL: databaseUrl,
      RATE_LIMIT_PER_MINUTE: 1000,
      TRUST_PROXY: false,
      ...settings,
    },
    identifier: createFixedIdentifier(),
    logger: { stream: { write: (line) => logLines.push(line) } },
    ...options,
  });
  context.after(async () => {
    app.server.closeAllConnections();
    await app.close();
  });
  const url = await app.listen({
    host: '127.0.0.1',
    port: 0,
    listenTextResolver: () => 'Listening.',
  });
  return { app, url, getLog: () => logLines.join('') };
}
