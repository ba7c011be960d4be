import Constants from 'expo-constants';
import { Platform } from 'react-native';

import type { Services } from '@/lib/services/services';

import { createFakeBilling } from './fakes/fakeBilling';
import {
  createFakeIdentifier,
  IDENTIFY_SCENARIOS,
} from './fakes/fakeIdentifier';
import { readLaunchOptions } from './launchOptions';
import { insertSampleCatches } from './sampleCatches';

const FAKE_LATENCY_MS = 800;

function getApiUrl(metroUrl: string): string {
  const port = process.env.EXPO_PUBLIC_DEV_SERVER_PORT ?? '3000';
  return `http://${new URL(metroUrl).hostname}:${port}`;
}

/** Imported on demand, since each set loads modules that the other platform lacks. */
async function createPlatformServices(): Promise<Omit<Services, 'billing'>> {
  if (Platform.OS === 'web') {
    const { createBrowserServices } =
      await import('./browser/createBrowserServices');
    return createBrowserServices(getApiUrl(window.location.href));
  }
  const { createExpoGoServices } =
    await import('./expoGo/createExpoGoServices');
  return createExpoGoServices(
    getApiUrl(`http://${Constants.expoConfig?.hostUri}`)
  );
}

export async function createDevServices(): Promise<Services> {
  const options = readLaunchOptions();
  const services = {
    ...(await createPlatformServices()),
    billing: createFakeBilling(options.billing),
  };

  if (options.scan || process.env.EXPO_PUBLIC_IDENTIFIER === 'fake') {
    services.identifier = createFakeIdentifier({
      scenarios: options.scan ? [options.scan] : IDENTIFY_SCENARIOS,
      latencyMs: FAKE_LATENCY_MS,
    });
    // The server serves this page.
    services.privacyUrl = null;
  }
  if (options.catches > 0) {
    await insertSampleCatches(services.database, options.catches);
  }
  return services;
}
