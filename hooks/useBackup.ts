import { useState } from 'react';

import {
  describeExportError,
  describeRestoreError,
  describeRestoreOutcome,
  type BackupNotice,
} from '@/lib/domain/backupNotice';
import {
  computeBackupProgress,
  type BackupProgress,
  type BackupStep,
} from '@/lib/domain/backupProgress';
import { exportJournal } from '@/lib/services/exportJournal';
import { restoreJournal } from '@/lib/services/restoreJournal';
import { announceAchievements } from '@/lib/services/toast';

import { useInvalidateCatches } from './useCatches';
import { useExclusiveAction } from './useExclusiveAction';
import { useServices } from './useServices';

interface BackupControls {
  exportJournal(): void;
  restoreJournal(): void;
  /** Set while either runs, including the share sheet and the picker. */
  progress: BackupProgress | null;
  /** The last outcome. A share has none, since a cancelled one resolves too. */
  notice: BackupNotice | null;
}

/** Runs one export or restore at a time, and ignores calls meanwhile. */
export function useBackup(): BackupControls {
  const services = useServices();
  const invalidateCatches = useInvalidateCatches();
  // Primitive values, so that React skips the many reports that change nothing.
  const [label, setLabel] = useState('');
  const [fraction, setFraction] = useState(0);
  const [notice, setNotice] = useState<BackupNotice | null>(null);

  const { run, isRunning } = useExclusiveAction((task: () => Promise<void>) => {
    setNotice(null);
    return task();
  });

  function reportProgress(step: BackupStep, stepFraction: number): void {
    const progress = computeBackupProgress(step, stepFraction);
    setLabel(progress.label);
    setFraction(progress.fraction);
  }

  async function runExport(): Promise<void> {
    try {
      await exportJournal(services, reportProgress);
    } catch (error) {
      setNotice(describeExportError(error));
    }
  }

  async function runRestore(): Promise<void> {
    try {
      const outcome = await restoreJournal(services, reportProgress);
      if (outcome) {
        invalidateCatches();
        announceAchievements(outcome.earnedAchievements);
        setNotice(describeRestoreOutcome(outcome));
      }
    } catch (error) {
      setNotice(describeRestoreError(error));
    }
  }

  return {
    exportJournal: () => void run(runExport),
    restoreJournal: () => void run(runRestore),
    progress: isRunning ? { label, fraction } : null,
    notice,
  };
}
