import '@/global.css';

import { QueryClientProvider } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { ConfirmDialog } from '@/components/common/ConfirmDialog';
import { ToastHost } from '@/components/common/ToastHost';
import { ServicesContext } from '@/hooks/useServices';
import { createQueryClient } from '@/lib/queryClient';
import type { Services } from '@/lib/services/services';

import { RootNavigator } from './navigation/RootNavigator';
import { StartupBoundary } from './StartupBoundary';

export function App({ services }: { services: Services }) {
  const [queryClient] = useState(createQueryClient);
  return (
    <ServicesContext value={services}>
      <QueryClientProvider client={queryClient}>
        <SafeAreaProvider>
          <KeyboardProvider preload={false}>
            <StatusBar style="light" />
            <StartupBoundary>
              <RootNavigator />
            </StartupBoundary>
            <ConfirmDialog />
            <ToastHost />
          </KeyboardProvider>
        </SafeAreaProvider>
      </QueryClientProvider>
    </ServicesContext>
  );
}
