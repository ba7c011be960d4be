import { strToU8 } from 'fflate';

import {
  FORMAT_VERSION,
  getExportFileName,
  parseCatch,
  parseJournal,
} from '@/lib/domain/backupFormat';
import { buildJournalFile } from '@/test/factories/backup';
import { buildCatch, MALMO } from '@/test/factories/catch';
import { matchBackupError } from '@/test/support/backupFailure';

describe('getExportFileName', () => {
  it('contains the date of the export', () => {
    expect(getExportFileName(new Date('2026-10-05T18:00:00Z'))).toBe(
      'finfolio-journal-2026-10-05.zip'
    );
  });
});

describe('parseJournal', () => {
  it('accepts a byte order mark', () => {
    const bytes = Uint8Array.of(0xef, 0xbb, 0xbf, ...buildJournalFile());

    expect(parseJournal(bytes)).toEqual({ achievements: [], catches: [] });
  });

  it.each([
    ['an empty file', new Uint8Array()],
    ['truncated JSON', buildJournalFile().slice(0, -5)],
    ['Latin-1 text', Uint8Array.from(Buffer.from('"Malmö"', 'latin1'))],
  ])('rejects %s as invalid JSON', (_description, bytes) => {
    expect(() => parseJournal(bytes)).toThrow(
      matchBackupError({ reason: 'invalid_json' })
    );
  });

  it.each(['null', '[]', '{"version": 1, "entries": []}'])(
    'rejects %s as foreign',
    (text) => {
      expect(() => parseJournal(strToU8(text))).toThrow(
        matchBackupError({ reason: 'foreign' })
      );
    }
  );

  it('reports a newer version before its unknown structure', () => {
    const bytes = buildJournalFile({
      version: FORMAT_VERSION + 1,
      catches: {},
    });

    expect(() => parseJournal(bytes)).toThrow(
      matchBackupError({ reason: 'newer_version' })
    );
  });

  it.each([
    ['version', { version: '1' }],
    ['catches', { catches: undefined }],
    ['achievements.0.id', { achievements: [{ id: 'unknown' }] }],
  ])('names the invalid field %s', (field, overrides) => {
    expect(() => parseJournal(buildJournalFile(overrides))).toThrow(
      matchBackupError({ reason: 'invalid_field', field })
    );
  });
});

describe('parseCatch', () => {
  const record = buildCatch(MALMO);

  it('converts the id to lower case', () => {
    const json = { ...record, id: record.id.toUpperCase() };

    expect(parseCatch(json, 0)).toEqual(record);
  });

  it('derives photoPath from the id', () => {
    const json = { ...record, photoPath: '../SQLite/finfolio.db' };

    expect(parseCatch(json, 0).photoPath).toBe(`photos/${record.id}.jpg`);
  });

  it('drops unknown fields', () => {
    expect(parseCatch({ ...record, lure: 'jig' }, 0)).toEqual(record);
  });

  it.each([
    '2026-06-01T08:00:00Z',
    '2026-06-01T10:00:00+02:00',
    '2026-06-01T08:00:00.000000Z',
  ])('normalizes the timestamp %s', (updatedAt) => {
    expect(parseCatch({ ...record, updatedAt }, 0).updatedAt).toBe(
      '2026-06-01T08:00:00.000Z'
    );
  });

  it('accepts notes of 500 emoji', () => {
    const notes = '🎣'.repeat(500);

    expect(parseCatch({ ...record, notes }, 0).notes).toBe(notes);
  });

  it('accepts an estimate above the limit of a typed length', () => {
    expect(parseCatch({ ...record, lengthCm: 610 }, 0).lengthCm).toBe(610);
  });

  it.each([
    ['id', '../../SQLite/finfolio'],
    ['speciesId', 'kraken'],
    ['aiSpeciesId', 'kraken'],
    ['confidence', 91],
    ['lengthCm', 0],
    ['cityLat', 91],
    ['cityLabel', null],
    ['notes', 'x'.repeat(501)],
    ['caughtAt', '2026-02-30T08:00:00Z'],
    ['createdAt', '2026-06-01T08:00:00'],
    ['updatedAt', undefined],
  ])('names an invalid %s and the index of its catch', (field, value) => {
    expect(() => parseCatch({ ...record, [field]: value }, 7)).toThrow(
      matchBackupError({ reason: 'invalid_field', field, catchIndex: 7 })
    );
  });
});
