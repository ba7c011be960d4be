import AsyncStorage from '@react-native-async-storage/async-storage';
import { render, screen } from '@testing-library/react-native';

import { App } from '@/app/App';
import type { Services } from '@/lib/services/services';
import { useAllowanceStore } from '@/lib/store/allowanceStore';
import {
  createDefaultSettings,
  updateSettings,
} from '@/lib/store/settingsStore';

import { advanceTime } from './actions';

/** Launches again, with the settings and the allowance only in AsyncStorage. */
export async function relaunchApp(services: Services): Promise<void> {
  screen.unmount();
  const storedKeys = await AsyncStorage.getAllKeys();
  const storedEntries = await AsyncStorage.multiGet(storedKeys);

  // Resetting a store also overwrites its entry, which is then put back.
  updateSettings(createDefaultSettings());
  useAllowanceStore.setState({ allowance: null });
  await AsyncStorage.clear();
  await AsyncStorage.multiSet(storedEntries as [string, string][]);

  render(<App services={services} />);
  await advanceTime();
}
