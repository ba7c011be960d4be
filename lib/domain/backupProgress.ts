/** Each step fills the progress bar from `start` to `end` percent. */
const EXPORT_STEPS = {
  collect: { label: 'Gathering your catches', start: 0, end: 10 },
  zip: { label: 'Packing your photos', start: 10, end: 100 },
  share: { label: 'Your export is ready', start: 100, end: 100 },
};

const RESTORE_STEPS = {
  pick: { label: 'Opening your export', start: 0, end: 0 },
  extract: { label: 'Unpacking your export', start: 0, end: 40 },
  validate: { label: 'Checking your catches', start: 40, end: 50 },
  copy: { label: 'Restoring your photos', start: 50, end: 80 },
  merge: { label: 'Restoring your catches', start: 80, end: 95 },
  cleanup: { label: 'Finishing up', start: 95, end: 100 },
};

const STEPS = { ...EXPORT_STEPS, ...RESTORE_STEPS };

export type BackupStep = keyof typeof STEPS;

/** `stepFraction` goes from 0 to 1 within each step. */
export type BackupProgressListener = (
  step: BackupStep,
  stepFraction: number
) => void;

export interface BackupProgress {
  label: string;
  /** Of the whole export or restore, from 0 to 1 in steps of 0.01. */
  fraction: number;
}

export function computeBackupProgress(
  step: BackupStep,
  stepFraction: number
): BackupProgress {
  const { label, start, end } = STEPS[step];
  const percentage = Math.floor(start + (end - start) * stepFraction);
  return { label, fraction: percentage / 100 };
}
