import { useMutation } from '@tanstack/react-query';
import { useEffect } from 'react';

import { NewerDatabaseError } from '@/lib/database/migrations';
import { recoverPickedPhoto } from '@/lib/services/photoPicker';
import type { PhotoStorage } from '@/lib/services/photoStorage';
import { useAllowanceStore } from '@/lib/store/allowanceStore';
import { useEntitlementStore } from '@/lib/store/entitlementStore';
import { usePendingDeletionStore } from '@/lib/store/pendingDeletionStore';
import { useSettingsStore } from '@/lib/store/settingsStore';
import { keepUnidentifiedPhoto } from '@/lib/store/unidentifiedPhotoStore';

import { useServices } from './useServices';

/** Loads the settings and opens the database before the first screen. */
export function useStartup() {
  const { database, photoStorage } = useServices();
  const {
    mutate: startApp,
    status,
    error,
  } = useMutation({
    mutationFn: async () => {
      await Promise.all([
        useSettingsStore.persist.rehydrate(),
        useAllowanceStore.persist.rehydrate(),
        useEntitlementStore.persist.rehydrate(),
        usePendingDeletionStore.persist.rehydrate(),
        database.open(),
        // A cache fault must not keep the user from the journal.
        photoStorage.clearCache().catch(() => {}),
      ]);
      // Last, because a retry clears the cache that this writes into.
      await keepRecoveredPhoto(photoStorage).catch(() => {});
    },
  });

  useEffect(() => startApp(), [startApp]);

  return {
    status,
    needsAppUpdate: error instanceof NewerDatabaseError,
    retry: () => startApp(),
  };
}

async function keepRecoveredPhoto(photoStorage: PhotoStorage): Promise<void> {
  const photo = await recoverPickedPhoto(photoStorage);
  if (photo) {
    keepUnidentifiedPhoto(photo, { canRetry: true });
  }
}
