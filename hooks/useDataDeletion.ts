import { useMutation, useQueryClient } from '@tanstack/react-query';
import { Image } from 'expo-image';
import { useCallback, useEffect } from 'react';

import { showToast } from '@/lib/services/toast';
import { useAllowanceStore } from '@/lib/store/allowanceStore';
import { useBackupStore } from '@/lib/store/backupStore';
import {
  addPendingDeletion,
  removePendingDeletion,
  usePendingDeletionStore,
} from '@/lib/store/pendingDeletionStore';
import { clearAsyncStorage } from '@/lib/store/persistence';
import {
  createDefaultSettings,
  updateSettings,
  useSettingsStore,
} from '@/lib/store/settingsStore';

import { useForeground } from './useForeground';
import { useIsOffline } from './useIsOffline';
import { useServices } from './useServices';

/**
 * Wipes the phone, and leaves the server row to `useInstallDeletionSync`. The
 * settings go last, so after a failure the user is still in Settings to retry.
 */
export function useDeleteAllData() {
  const { database, photoStorage } = useServices();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: async () => {
      await database.erase();
      await photoStorage.deleteAllFiles();
      await photoStorage.clearCache();
      await Promise.all([Image.clearMemoryCache(), Image.clearDiskCache()]);
      await clearAsyncStorage();
      addPendingDeletion(useSettingsStore.getState().installId);
      useAllowanceStore.setState({ allowance: null });
      useBackupStore.setState({ notice: null });
      updateSettings(createDefaultSettings());
    },
    onSuccess: () =>
      showToast(
        'success',
        'Your data is deleted',
        'If you have a subscription, cancel it in the store.'
      ),
    onSettled: () => queryClient.resetQueries(),
  });
}

/** Deletes former installs on the server, retrying on reconnection and foreground. */
export function useInstallDeletionSync(): void {
  const { identifier } = useServices();
  const isOffline = useIsOffline();
  const installId = usePendingDeletionStore(({ installIds }) => installIds[0]);

  const deleteInstall = useCallback(async () => {
    if (!installId || isOffline) {
      return;
    }
    try {
      await identifier.deleteInstall(installId);
      removePendingDeletion(installId);
    } catch {
      // installId stays pending for the next attempt.
    }
  }, [identifier, installId, isOffline]);

  useForeground(deleteInstall);
  useEffect(() => {
    deleteInstall();
  }, [deleteInstall]);
}
