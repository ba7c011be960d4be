import { Directory, File, Paths } from 'expo-file-system';

import { PHOTO_DIRECTORY } from '@/lib/domain/photo';

import {
  APP_CACHE_DIRECTORY,
  deleteCacheEntry,
  deleteIfExists,
} from './fileSystem';

/** A `path` is relative to the document directory. A `uri` is absolute. */
export interface PhotoStorage {
  getUri(path: string): string;
  /** Copies the file at `sourceUri` to `path`, replacing an existing file. */
  storeFile(sourceUri: string, path: string): Promise<void>;
  /** Does nothing when the file is missing. */
  deleteFile(path: string): Promise<void>;
  deleteAllFiles(): Promise<void>;
  readCacheFile(uri: string): Promise<ArrayBuffer>;
  /** Never throws: `clearCache` removes what is left at the next launch. */
  deleteCacheFile(uri: string): void;
  clearCache(): Promise<void>;
}

const CACHE_DIRECTORIES = [
  APP_CACHE_DIRECTORY,
  'Camera',
  'DocumentPicker',
  'ImageManipulator',
  'ImagePicker',
];

export const phonePhotoStorage: PhotoStorage = {
  getUri: (path) => Paths.join(Paths.document, path),

  async storeFile(sourceUri, path) {
    const target = new File(Paths.document, path);
    target.parentDirectory.create({ idempotent: true });
    // The asynchronous copy would wait behind a slow geocoder call on Android.
    new File(sourceUri).copySync(target, { overwrite: true });
  },

  async deleteFile(path) {
    deleteIfExists(new File(Paths.document, path));
  },

  async deleteAllFiles() {
    deleteIfExists(new Directory(Paths.document, PHOTO_DIRECTORY));
  },

  readCacheFile: (uri) => new File(uri).arrayBuffer(),

  deleteCacheFile: (uri) => deleteCacheEntry(new File(uri)),

  async clearCache() {
    for (const name of CACHE_DIRECTORIES) {
      deleteIfExists(new Directory(Paths.cache, name));
    }
  },
};
