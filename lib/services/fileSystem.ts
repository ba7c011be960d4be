import type { Directory, File } from 'expo-file-system';

/** The cache directory of the app's own temporary files. */
export const APP_CACHE_DIRECTORY = 'Finfolio';

export function deleteIfExists(entry: File | Directory): void {
  if (entry.exists) {
    entry.delete();
  }
}

export function deleteCacheEntry(entry: File | Directory): void {
  try {
    entry.delete();
  } catch {
    // The entry is already gone, or clearCache deletes it at the next launch.
  }
}
