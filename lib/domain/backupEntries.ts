import { BackupError } from './backupError';

export const JOURNAL_FILE_NAME = 'journal.json';

/** Bounds the journal file, which is read into memory. */
export const MAX_ENTRY_BYTES = 100e6;
export const MAX_TOTAL_BYTES = 100e9;

export interface ZipEntry {
  path: string;
  /** The uncompressed size in bytes, as the zip declares it. */
  size: number;
  isEncrypted: boolean;
}

export interface BackupEntries {
  journalEntry: ZipEntry;
  /** `path` is relative to the journal file. Case is ignored. */
  findEntry(path: string): ZipEntry | undefined;
}

/** Export and restore share this check, so every written export restores. */
export function assertBackupFits(
  entrySizes: number[],
  availableBytes: number
): void {
  const totalBytes = entrySizes.reduce((sum, size) => sum + size, 0);
  if (
    totalBytes > MAX_TOTAL_BYTES ||
    entrySizes.some((size) => size > MAX_ENTRY_BYTES)
  ) {
    throw new BackupError({ reason: 'oversized' });
  }
  if (totalBytes > availableBytes) {
    const missingBytes = totalBytes - availableBytes;
    throw new BackupError({ reason: 'disk_full', missingBytes });
  }
}

/** Finds the export at any depth, since zipping a directory adds a level. */
export function locateBackupEntries(entries: ZipEntry[]): BackupEntries {
  const [journalEntry, ...otherJournals] = entries.filter(
    ({ path }) => path.split('/').at(-1) === JOURNAL_FILE_NAME
  );
  if (!journalEntry) {
    throw new BackupError({ reason: 'foreign' });
  }
  if (otherJournals.length > 0) {
    throw new BackupError({ reason: 'multiple_journals' });
  }
  if (journalEntry.isEncrypted) {
    throw new BackupError({ reason: 'encrypted' });
  }

  const rootPath = journalEntry.path.slice(0, -JOURNAL_FILE_NAME.length);
  const entriesByPath = new Map(
    entries.map((entry) => [entry.path.toLowerCase(), entry])
  );
  return {
    journalEntry,
    findEntry: (path) => entriesByPath.get(`${rootPath}${path}`.toLowerCase()),
  };
}
