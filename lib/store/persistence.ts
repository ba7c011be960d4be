import AsyncStorage from '@react-native-async-storage/async-storage';
import { createJSONStorage, type PersistOptions } from 'zustand/middleware';

/** Raising it needs a `migrate` option, or zustand drops the stored state. */
const STORE_FORMAT_VERSION = 1;

/** Options of a store that `useStartup` hydrates from AsyncStorage. */
export function createPersistOptions<State>(
  name: string
): PersistOptions<State> {
  return {
    name: `finfolio.${name}`,
    version: STORE_FORMAT_VERSION,
    storage: createJSONStorage(() => AsyncStorage),
    skipHydration: true,
  };
}

/** A store writes its entry again at its next change. */
export async function clearAsyncStorage(): Promise<void> {
  // On iOS, AsyncStorage.clear rejects when its directory does not exist.
  await AsyncStorage.multiRemove(await AsyncStorage.getAllKeys());
}
