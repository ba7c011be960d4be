import NetInfo, { useNetInfo } from '@react-native-community/netinfo';

import { useForeground } from './useForeground';

// By default, NetInfo polls a Google URL on iOS. This must precede any listener.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** An unknown connection state counts as online. */
export function useIsOffline(): boolean {
  useForeground(() => NetInfo.refresh());
  return useNetInfo().isConnected === false;
}
