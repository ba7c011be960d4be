import { BackupError, type BackupFailure } from '@/lib/domain/backupError';
import type { RestoreOutcome } from '@/lib/domain/backupMerge';
import {
  describeRestoreError,
  describeRestoreOutcome,
} from '@/lib/domain/backupNotice';

const NO_CHANGES: RestoreOutcome = {
  addedCount: 0,
  updatedCount: 0,
  recoveredPhotoCount: 0,
  missingPhotoCount: 0,
  earnedAchievements: [],
};

describe('describeRestoreOutcome', () => {
  it('counts the added and updated catches', () => {
    expect(
      describeRestoreOutcome({ ...NO_CHANGES, addedCount: 2, updatedCount: 1 })
    ).toEqual({
      tone: 'fresh',
      title: 'Journal restored',
      message: '2 catches added. 1 catch updated.',
    });
  });

  it('says so when nothing changed', () => {
    expect(describeRestoreOutcome(NO_CHANGES).title).toBe(
      'Your journal is up to date'
    );
  });

  it('counts a recovered photo as a change', () => {
    expect(
      describeRestoreOutcome({ ...NO_CHANGES, recoveredPhotoCount: 1 })
    ).toMatchObject({
      title: 'Journal restored',
      message: '1 catch got a lost photo back.',
    });
  });

  it('warns of catches without a photo', () => {
    const outcome = { ...NO_CHANGES, addedCount: 3, missingPhotoCount: 2 };

    expect(describeRestoreOutcome(outcome)).toMatchObject({
      tone: 'warning',
      message: '3 catches added. The export had no photo for 2 catches.',
    });
  });
});

describe('describeRestoreError', () => {
  it.each<[BackupFailure, string]>([
    [{ reason: 'not_zip' }, 'not a zip file'],
    [{ reason: 'encrypted' }, 'password'],
    [{ reason: 'corrupt' }, 'damaged'],
    [{ reason: 'foreign' }, 'not a Finfolio export'],
    [{ reason: 'multiple_journals' }, 'more than one export'],
    [{ reason: 'invalid_json' }, 'journal.json cannot be read'],
    [{ reason: 'newer_version' }, 'Update the app'],
    [{ reason: 'invalid_field', field: 'version' }, 'its “version”'],
    [
      { reason: 'invalid_field', field: 'lengthCm', catchIndex: 2 },
      '“lengthCm” of catch 3',
    ],
    [{ reason: 'duplicate_catch', catchIndex: 1 }, 'catch 2 is in it twice'],
    [{ reason: 'oversized' }, '100 GB, with no file over 100 MB'],
    [{ reason: 'disk_full', missingBytes: 1 }, 'at least 1 MB'],
    [{ reason: 'disk_full', missingBytes: 2.41e9 }, 'at least 2.5 GB'],
  ])('names the cause of %j', (failure, expectedText) => {
    expect(describeRestoreError(new BackupError(failure)).message).toContain(
      expectedText
    );
  });

  it('hides the technical message of any other error', () => {
    expect(describeRestoreError(new Error('SQLITE_FULL')).message).toBe(
      'Check that your phone has free space, then try again. Your journal has not changed.'
    );
  });
});
