import type { IdentificationResponse } from '@finfolio/contract';

import {
  createFakeIdentifier,
  type IdentifyScenario,
} from '@/dev/fakes/fakeIdentifier';

import { buildMatchResponse } from '../factories/candidate';
import { scanFish } from './actions';
import { renderApp } from './renderApp';

type AppState = Parameters<typeof renderApp>[0];

/** Launches the app with a spy on a fake identifier that plays `scenarios`. */
export async function renderScan(
  scenarios: IdentifyScenario[] = ['ok'],
  appState: AppState = {}
) {
  const identifier = createFakeIdentifier({ scenarios });
  const identifyPhoto = jest.spyOn(identifier, 'identifyPhoto');
  const services = await renderApp({
    ...appState,
    services: { ...appState.services, identifier },
  });
  return { services, identifyPhoto };
}

/** Launches the app and scans a camera photo that is answered with `response`. */
export async function renderResult(
  response: IdentificationResponse = buildMatchResponse(),
  appState: AppState = {}
) {
  const { services, identifyPhoto } = await renderScan(['ok'], appState);
  identifyPhoto.mockResolvedValue(response);
  await scanFish();
  return services;
}
