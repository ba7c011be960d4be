import { defineConfig } from '@playwright/test';
import which from 'which';

import { CAMERA_FEED_PATH } from './e2e/support/photos';
import {
  API_URL,
  E2E_DATABASE_URL,
  METRO_PORT,
  SERVER_PORT,
} from './e2e/support/addresses';

/** The first run downloads the model. */
const SERVER_START_TIMEOUT_MS = 30 * 60_000;

export default defineConfig({
  testDir: 'e2e',
  globalSetup: './e2e/support/globalSetup.ts',
  reporter: 'list',
  workers: 1,
  timeout: 180_000,
  expect: { timeout: 30_000 },
  use: {
    baseURL: `http://localhost:${METRO_PORT}`,
    viewport: { width: 390, height: 844 },
    timezoneId: 'Europe/Paris',
    permissions: ['camera'],
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: which.sync(process.env.CHROMIUM_PATH ?? 'chromium'),
      args: [
        '--use-fake-device-for-media-stream',
        `--use-file-for-fake-video-capture=${CAMERA_FEED_PATH}`,
      ],
    },
  },
  webServer: {
    command: 'npm run dev',
    url: `${API_URL}/health`,
    timeout: SERVER_START_TIMEOUT_MS,
    gracefulShutdown: { signal: 'SIGINT', timeout: 10_000 },
    env: {
      DATABASE_URL: E2E_DATABASE_URL,
      PORT: String(SERVER_PORT),
      RCT_METRO_PORT: String(METRO_PORT),
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      EXPO_UNSTABLE_HEADLESS: '1',
    },
  },
});
