import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import * as nativeZip from 'react-native-zip-archive';

import type { ZipEntry } from '@/lib/domain/backupEntries';

import type { Archive, PickedZip, ZipContents } from './archive';
import {
  APP_CACHE_DIRECTORY,
  deleteCacheEntry,
  deleteIfExists,
} from './fileSystem';
import {
  forEachWithProgress,
  type ProgressListener,
} from './forEachWithProgress';

/** The functions of react-native-zip-archive that the app calls. */
export interface ZipLibrary {
  zip(
    directoryPath: string,
    zipPath: string,
    compressionLevel: typeof nativeZip.NO_COMPRESSION
  ): Promise<unknown>;
  unzip(zipPath: string, directoryPath: string): Promise<unknown>;
  listContents(zipPath: string): Promise<ZipEntry[]>;
  subscribe(listener: (event: { progress: number }) => void): {
    remove(): void;
  };
}

export function createPhoneArchive(
  zipLibrary: ZipLibrary = nativeZip
): Archive {
  return {
    getAvailableBytes: async () => Paths.availableDiskSpace,

    async getFileSize(uri) {
      const file = new File(uri);
      return file.exists ? file.size : 0;
    },

    readBytes: (uri) => new File(uri).bytes(),

    createZip: (contents, onProgress) =>
      createZip(zipLibrary, contents, onProgress),

    async pickZip() {
      // Providers give zips different MIME types, and the zip library cannot
      // open the `content://` URI of the original.
      const { assets } = await getDocumentAsync({
        type: '*/*',
        copyToCacheDirectory: true,
      });
      const asset = assets?.[0];
      return asset ? openZip(zipLibrary, new File(asset.uri)) : null;
    },
  };
}

/**
 * Zips a staging directory into a new file, because Android flattens a list of
 * files and appends to an existing zip. Staging, zipping and the cleanup each
 * report a third of the progress.
 */
async function createZip(
  zipLibrary: ZipLibrary,
  contents: ZipContents,
  onProgress: ProgressListener
): Promise<string> {
  const directory = new Directory(Paths.cache, APP_CACHE_DIRECTORY, 'export');
  const stagingDirectory = new Directory(directory, 'staging');
  const zipFile = new File(directory, contents.fileName);
  try {
    deleteIfExists(directory);
    await stageContents(stagingDirectory, contents, (fraction) =>
      onProgress(fraction / 3)
    );
    await runWithProgress(
      zipLibrary,
      // JPEG data does not compress.
      () =>
        zipLibrary.zip(
          getNativePath(stagingDirectory),
          getNativePath(zipFile),
          nativeZip.NO_COMPRESSION
        ),
      (fraction) => onProgress((1 + fraction) / 3)
    );
  } catch (error) {
    deleteCacheEntry(directory);
    throw error;
  }
  // File by file, since deleting a full directory would freeze the app.
  await forEachWithProgress(
    contents.files,
    async ({ path }) => deleteCacheEntry(new File(stagingDirectory, path)),
    (fraction) => onProgress((2 + fraction) / 3)
  );
  deleteCacheEntry(stagingDirectory);
  return zipFile.uri;
}

async function stageContents(
  directory: Directory,
  { textFile, files }: ZipContents,
  onProgress: ProgressListener
): Promise<void> {
  directory.create({ intermediates: true });
  new File(directory, textFile.path).write(textFile.text);
  await forEachWithProgress(
    files,
    async ({ sourceUri, path }) => {
      const target = new File(directory, path);
      target.parentDirectory.create({ idempotent: true });
      await new File(sourceUri).copy(target);
    },
    onProgress
  );
}

function openZip(zipLibrary: ZipLibrary, zipFile: File): PickedZip {
  const directory = new Directory(Paths.cache, APP_CACHE_DIRECTORY, 'restore');
  const zipPath = getNativePath(zipFile);
  return {
    listEntries: () => zipLibrary.listContents(zipPath),

    async extractEntries(onProgress) {
      deleteIfExists(directory);
      await runWithProgress(
        zipLibrary,
        () => zipLibrary.unzip(zipPath, getNativePath(directory)),
        onProgress
      );
      // Frees the disk space that the stored photos need next.
      deleteCacheEntry(zipFile);
    },

    // Paths.join leaves these characters, which java.net.URI rejects on Android.
    getExtractedUri: (entryPath) =>
      Paths.join(directory, entryPath).replace(/[[\]|^]/g, encodeURIComponent),

    deleteCacheFiles() {
      deleteCacheEntry(zipFile);
      deleteCacheEntry(directory);
    },
  };
}

async function runWithProgress(
  zipLibrary: ZipLibrary,
  operation: () => Promise<unknown>,
  onProgress: ProgressListener
): Promise<void> {
  const subscription = zipLibrary.subscribe(({ progress }) =>
    onProgress(progress)
  );
  try {
    await operation();
  } finally {
    subscription.remove();
  }
}

/** The zip library strips `file://` but does not percent-decode. */
function getNativePath({ uri }: File | Directory): string {
  return decodeURIComponent(new URL(uri).pathname);
}
