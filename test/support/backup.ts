import { File, Paths } from 'expo-file-system';

import { listAchievements } from '@/lib/database/achievementRepository';
import { listAllCatches } from '@/lib/database/backupRepository';
import { exportJournal } from '@/lib/services/exportJournal';
import { restoreJournal } from '@/lib/services/restoreJournal';
import type { Services } from '@/lib/services/services';
import type { SharedFile } from '@/lib/services/sharing';

import { pickDocumentOnce } from '../mocks/documentPicker';
import { listFiles } from './imageFiles';

/** Exports the journal and returns the bytes of the shared zip. */
export async function exportZip(services: Services): Promise<Uint8Array> {
  let zipUri = '';
  async function shareFile({ uri }: SharedFile) {
    zipUri = uri;
  }
  await exportJournal({ ...services, sharing: { shareFile } }, jest.fn());
  return new File(zipUri).bytes();
}

export function restoreZip(services: Services, zipBytes: Uint8Array) {
  pickDocumentOnce(zipBytes);
  return restoreJournal(services, jest.fn());
}

export async function eraseJournal({
  database,
  photoStorage,
}: Services): Promise<void> {
  await database.erase();
  await photoStorage.deleteAllFiles();
  await photoStorage.clearCache();
}

export function getStoredFile(path: string): File {
  return new File(Paths.document, path);
}

export function writeStoredFile(
  path: string,
  content: string | Uint8Array
): void {
  const file = getStoredFile(path);
  file.create({ intermediates: true });
  file.write(content);
}

/** Everything that a restore can change. `files` maps URIs to base64 bytes. */
export async function readJournalState({ database }: Services) {
  const achievements = await database.read(listAchievements);
  return {
    catches: await database.read(listAllCatches),
    unlockDates: Object.fromEntries(
      achievements.map(({ id, unlockedAt }) => [id, unlockedAt])
    ),
    files: Object.fromEntries(
      listFiles(Paths.document).map((uri) => [uri, new File(uri).base64Sync()])
    ),
  };
}
