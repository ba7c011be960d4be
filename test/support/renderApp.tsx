import { render } from '@testing-library/react-native';

import { App } from '@/app/App';
import { createAllowance } from '@/lib/domain/allowance';
import type { Catch } from '@/lib/domain/catch';
import { FREE_ENTITLEMENT, type Entitlement } from '@/lib/domain/entitlement';
import type { Services } from '@/lib/services/services';
import { useAllowanceStore } from '@/lib/store/allowanceStore';
import { useBackupStore } from '@/lib/store/backupStore';
import { answerConfirmation } from '@/lib/store/confirmationStore';
import { useEntitlementStore } from '@/lib/store/entitlementStore';
import {
  createDefaultSettings,
  updateSettings,
  type Settings,
} from '@/lib/store/settingsStore';
import { takeUnidentifiedPhoto } from '@/lib/store/unidentifiedPhotoStore';

import { waitForSqlJs } from '../fakes/sqlJsFile';
import { advanceTime } from './actions';
import { storeCatches } from './storedCatches';
import { createTestServices } from './testServices';

export const LAUNCH_TIME = new Date('2027-01-15T09:30:00.000Z');

interface AppState {
  services?: Partial<Services>;
  catches?: Catch[];
  settings?: Partial<Settings>;
  entitlement?: Entitlement;
  remainingScans?: number;
}

/** Launches the whole app on fake timers, by default past onboarding. */
export async function renderApp({
  catches = [],
  settings,
  entitlement = FREE_ENTITLEMENT,
  remainingScans = 10,
  ...state
}: AppState = {}): Promise<Services> {
  const services = createTestServices(state.services);
  await waitForSqlJs();
  await storeCatches(services, catches);

  jest.useFakeTimers({ now: LAUNCH_TIME });
  updateSettings({
    ...createDefaultSettings(),
    onboardingDone: true,
    ...settings,
  });
  useAllowanceStore.setState({
    allowance: createAllowance(remainingScans, LAUNCH_TIME),
  });
  useEntitlementStore.setState(entitlement);
  useBackupStore.setState(useBackupStore.getInitialState());
  takeUnidentifiedPhoto();
  answerConfirmation(false);

  render(<App services={services} />);
  await advanceTime();
  return services;
}
