import { create } from 'zustand';

import type { BackupNotice } from '@/lib/domain/backupNotice';
import type { BackupProgress } from '@/lib/domain/backupProgress';

interface BackupState {
  /** Set during an export or restore, including the share sheet and the picker. */
  progress: BackupProgress | null;
  /** The last outcome. A share has none, since a cancelled one resolves too. */
  notice: BackupNotice | null;
}

/** An export or restore outlives Settings, which saving a catch unmounts. */
export const useBackupStore = create<BackupState>(() => ({
  progress: null,
  notice: null,
}));
