import type { BackupFailure } from '@/lib/domain/backupError';

/** An argument for `toThrow` that matches a `BackupError` with `failure`. */
export function matchBackupError(failure: BackupFailure) {
  return expect.objectContaining({ failure });
}
