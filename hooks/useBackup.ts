import { useQueryClient } from '@tanstack/react-query';
import { useShallow } from 'zustand/react/shallow';

import {
  describeExportError,
  describeRestoreError,
  describeRestoreOutcome,
  type BackupNotice,
} from '@/lib/domain/backupNotice';
import {
  computeBackupProgress,
  type BackupStep,
} from '@/lib/domain/backupProgress';
import { exportJournal } from '@/lib/services/exportJournal';
import { restoreJournal } from '@/lib/services/restoreJournal';
import { announceAchievements } from '@/lib/services/toast';
import { useBackupStore } from '@/lib/store/backupStore';

import { catchKeys } from './useCatches';
import { useServices } from './useServices';

/** Runs one export or restore at a time, and ignores calls meanwhile. */
export function useBackup() {
  const services = useServices();
  const queryClient = useQueryClient();
  // useShallow skips the many progress reports that change nothing.
  const progress = useBackupStore(useShallow((state) => state.progress));
  const notice = useBackupStore((state) => state.notice);

  async function runExport(): Promise<BackupNotice | null> {
    await exportJournal(services, reportProgress);
    return null;
  }

  async function runRestore(): Promise<BackupNotice | null> {
    const outcome = await restoreJournal(services, reportProgress);
    if (!outcome) {
      return null;
    }
    // A reset replaces unchanged records too, so their missing photos load again.
    queryClient.resetQueries({ queryKey: catchKeys.all });
    announceAchievements(outcome.earnedAchievements);
    return describeRestoreOutcome(outcome);
  }

  return {
    exportJournal: () =>
      void runTask('collect', () => runExport().catch(describeExportError)),
    restoreJournal: () =>
      void runTask('pick', () => runRestore().catch(describeRestoreError)),
    progress,
    notice,
  };
}

async function runTask(
  firstStep: BackupStep,
  task: () => Promise<BackupNotice | null>
): Promise<void> {
  if (useBackupStore.getState().progress) {
    return;
  }
  useBackupStore.setState({
    progress: computeBackupProgress(firstStep, 0),
    notice: null,
  });
  const notice = await task();
  useBackupStore.setState({ progress: null, notice });
}

function reportProgress(step: BackupStep, stepFraction: number): void {
  useBackupStore.setState({
    progress: computeBackupProgress(step, stepFraction),
  });
}
