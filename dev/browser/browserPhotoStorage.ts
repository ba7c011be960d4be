import { clear, createStore, del, entries, set } from 'idb-keyval';

import type { PhotoStorage } from '@/lib/services/photoStorage';

/** An image with this URI fails to load, as a missing file does on a phone. */
const MISSING_FILE_URI = 'data:,';

/** Keeps photos in IndexedDB. Cache files are `blob:` URIs. */
export async function createBrowserPhotoStorage(): Promise<PhotoStorage> {
  const store = createStore('finfolio', 'photos');
  const storedFiles = await entries<string, Blob>(store);
  const urisByPath = new Map(
    storedFiles.map(([path, blob]) => [path, URL.createObjectURL(blob)])
  );

  return {
    getUri: (path) => urisByPath.get(path) ?? MISSING_FILE_URI,
    async storeFile(sourceUri, path) {
      const blob = await (await fetch(sourceUri)).blob();
      await set(path, blob, store);
      urisByPath.set(path, URL.createObjectURL(blob));
    },
    async deleteFile(path) {
      await del(path, store);
      urisByPath.delete(path);
    },
    async deleteAllFiles() {
      await clear(store);
      urisByPath.clear();
    },
    readCacheFile: async (uri) => (await fetch(uri)).arrayBuffer(),
    deleteCacheFile: (uri) => URL.revokeObjectURL(uri),
    // The browser releases `blob:` URIs with the page.
    clearCache: async () => {},
  };
}
