import type { Tone } from '@/lib/theme';

import {
  JOURNAL_FILE_NAME,
  MAX_ENTRY_BYTES,
  MAX_TOTAL_BYTES,
} from './backupEntries';
import { BackupError, type BackupFailure } from './backupError';
import type { RestoreOutcome } from './backupMerge';
import { formatCatchCount } from './format';

export interface BackupNotice {
  tone: Tone;
  title: string;
  message?: string;
}

export function describeRestoreOutcome({
  addedCount,
  updatedCount,
  recoveredPhotoCount,
  missingPhotoCount,
}: RestoreOutcome): BackupNotice {
  const hasChanges = addedCount + updatedCount + recoveredPhotoCount > 0;
  const sentences = [
    !hasChanges && 'It already has every catch in this export.',
    addedCount > 0 && `${formatCatchCount(addedCount)} added.`,
    updatedCount > 0 && `${formatCatchCount(updatedCount)} updated.`,
    recoveredPhotoCount > 0 &&
      `${formatCatchCount(recoveredPhotoCount)} got a lost photo back.`,
    missingPhotoCount > 0 &&
      `The export had no photo for ${formatCatchCount(missingPhotoCount)}.`,
  ];
  return {
    tone: missingPhotoCount > 0 ? 'warning' : 'fresh',
    title: hasChanges ? 'Journal restored' : 'Your journal is up to date',
    message: sentences.filter(Boolean).join(' '),
  };
}

export function describeExportError(error: unknown): BackupNotice {
  return {
    tone: 'destructive',
    title: 'Could not export your journal',
    message: describeCause(error),
  };
}

export function describeRestoreError(error: unknown): BackupNotice {
  return {
    tone: 'destructive',
    title: 'Could not restore from this file',
    message: `${describeCause(error)} Your journal has not changed.`,
  };
}

function describeCause(error: unknown): string {
  return error instanceof BackupError
    ? describeFailure(error.failure)
    : 'Check that your phone has free space, then try again.';
}

function describeFailure(failure: BackupFailure): string {
  switch (failure.reason) {
    case 'not_zip':
      return 'It is not a zip file, or it did not finish downloading. Choose the zip that Finfolio exported.';
    case 'encrypted':
      return 'The zip is locked with a password. Zip it again without one.';
    case 'corrupt':
      return 'The export is damaged. Try another copy of it.';
    case 'foreign':
      return 'It is not a Finfolio export. Look for a zip whose name starts with “finfolio-journal”.';
    case 'multiple_journals':
      return 'The zip holds more than one export. Zip and restore them one at a time.';
    case 'invalid_json':
      return `The export is damaged: its ${JOURNAL_FILE_NAME} cannot be read. If you edited that file, save it as valid JSON in UTF-8.`;
    case 'newer_version':
      return 'It comes from a newer version of Finfolio. Update the app, then try again.';
    case 'invalid_field':
      return failure.catchIndex === undefined
        ? `The export is damaged: its “${failure.field}” is not valid.`
        : `The export is damaged: the “${failure.field}” of catch ${failure.catchIndex + 1} is not valid.`;
    case 'duplicate_catch':
      return `The export is damaged: catch ${failure.catchIndex + 1} is in it twice.`;
    case 'oversized':
      return `It’s too large. An export can hold ${formatByteCount(MAX_TOTAL_BYTES)}, with no file over ${formatByteCount(MAX_ENTRY_BYTES)}.`;
    case 'disk_full':
      return `Your phone is short of space. Free up at least ${formatByteCount(failure.missingBytes)}, then try again.`;
  }
}

/** Rounds up, to a whole MB or to a tenth of a GB. */
function formatByteCount(byteCount: number): string {
  return byteCount < 1e9
    ? `${Math.ceil(byteCount / 1e6)} MB`
    : `${Math.ceil(byteCount / 1e8) / 10} GB`;
}
