import cors from '@fastify/cors';
import { setTimeout as sleep } from 'node:timers/promises';

import { exitWithError } from '../../server/src/exitWithError';
import { prepareApp, serveApp } from '../../server/src/lifecycle';
import { readDevSettings } from './devSettings';

const POLL_INTERVAL_MS = 200;

async function waitForMetro(metroUrl: string): Promise<void> {
  while (!(await fetch(`${metroUrl}/status`).catch(() => null))?.ok) {
    await sleep(POLL_INTERVAL_MS);
  }
}

async function startDevServer(): Promise<void> {
  const settings = readDevSettings();
  const metroUrl = `http://localhost:${settings.RCT_METRO_PORT}`;

  const app = await prepareApp(settings, { level: 'warn' });
  // The browser preview is served by Metro, from another origin.
  app.register(cors, {
    origin: new RegExp(`:${settings.RCT_METRO_PORT}$`),
    methods: ['GET', 'POST', 'DELETE'],
  });

  // Listening last makes /health a readiness check for Metro too.
  await waitForMetro(metroUrl);
  await serveApp(app, settings);

  console.log(`\nServer:          http://localhost:${settings.PORT}`);
  console.log(`Browser preview: ${metroUrl}\n`);
}

await startDevServer().catch(exitWithError);
