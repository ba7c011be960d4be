import {
  assertBackupFits,
  locateBackupEntries,
  MAX_ENTRY_BYTES,
  MAX_TOTAL_BYTES,
  type ZipEntry,
} from '@/lib/domain/backupEntries';
import { serializeJournal } from '@/lib/domain/backupFormat';
import { MAX_NOTES_LENGTH } from '@/lib/domain/catch';
import { buildCatch, MALMO } from '@/test/factories/catch';
import { matchBackupError } from '@/test/support/backupFailure';

function buildEntries(...paths: string[]): ZipEntry[] {
  return paths.map((path) => ({ path, size: 1, isEncrypted: false }));
}

describe('assertBackupFits', () => {
  it('accepts 20,000 catches with the longest notes and photos of 1 MB', () => {
    const notes = '🎣'.repeat(MAX_NOTES_LENGTH);
    const catches = Array(20_000).fill(buildCatch({ ...MALMO, notes }));
    const entrySizes = [
      Buffer.byteLength(serializeJournal(catches, [], new Date())),
      ...catches.flatMap(() => [1e6, 50e3]),
    ];

    expect(() => assertBackupFits(entrySizes, Infinity)).not.toThrow();
  });

  it('rejects an entry above MAX_ENTRY_BYTES', () => {
    expect(() => assertBackupFits([MAX_ENTRY_BYTES + 1], Infinity)).toThrow(
      matchBackupError({ reason: 'oversized' })
    );
  });

  it('rejects a total above MAX_TOTAL_BYTES', () => {
    const entryCount = MAX_TOTAL_BYTES / MAX_ENTRY_BYTES + 1;
    const entrySizes = Array(entryCount).fill(MAX_ENTRY_BYTES);

    expect(() => assertBackupFits(entrySizes, Infinity)).toThrow(
      matchBackupError({ reason: 'oversized' })
    );
  });

  it('reports the missing disk space', () => {
    expect(() => assertBackupFits([600, 700], 1000)).toThrow(
      matchBackupError({ reason: 'disk_full', missingBytes: 300 })
    );
  });
});

describe('locateBackupEntries', () => {
  it('resolves a path relative to the journal file', () => {
    const { findEntry } = locateBackupEntries(
      buildEntries('photos/a.jpg', 'trip/journal.json', 'trip/photos/a.jpg')
    );

    expect(findEntry('photos/a.jpg')?.path).toBe('trip/photos/a.jpg');
  });

  it('ignores the case of a photo path', () => {
    const { findEntry } = locateBackupEntries(
      buildEntries('journal.json', 'Photos/A.JPG')
    );

    expect(findEntry('photos/a.jpg')?.path).toBe('Photos/A.JPG');
  });

  it('rejects a zip without a journal file', () => {
    expect(() => locateBackupEntries(buildEntries('my-journal.json'))).toThrow(
      matchBackupError({ reason: 'foreign' })
    );
  });

  it('rejects a zip with two journal files', () => {
    const entries = buildEntries('may/journal.json', 'june/journal.json');

    expect(() => locateBackupEntries(entries)).toThrow(
      matchBackupError({ reason: 'multiple_journals' })
    );
  });

  it('rejects an encrypted journal file', () => {
    const entries = [{ path: 'journal.json', size: 1, isEncrypted: true }];

    expect(() => locateBackupEntries(entries)).toThrow(
      matchBackupError({ reason: 'encrypted' })
    );
  });
});
