import { create } from 'zustand';
import { persist } from 'zustand/middleware';

import { createPersistOptions } from './persistence';

interface PendingDeletionState {
  /** Former install ids whose server row has not been deleted yet. */
  installIds: string[];
}

export const usePendingDeletionStore = create<PendingDeletionState>()(
  persist(
    (): PendingDeletionState => ({ installIds: [] }),
    createPersistOptions('pendingDeletions')
  )
);

export function addPendingDeletion(installId: string): void {
  usePendingDeletionStore.setState(({ installIds }) => ({
    installIds: [...installIds, installId],
  }));
}

export function removePendingDeletion(installId: string): void {
  usePendingDeletionStore.setState(({ installIds }) => ({
    installIds: installIds.filter((id) => id !== installId),
  }));
}
