import { Directory, File, Paths } from 'expo-file-system';
import { zipSync, type Zippable } from 'fflate';

import type { ZipLibrary } from '@/lib/services/phoneArchive';

import { listZipEntries, unzipFiles } from '../zipBytes';

/**
 * Stands in for react-native-zip-archive, which Expo Go lacks. It holds the
 * whole zip in memory and reports no progress, so it suits small journals only.
 */
export const javaScriptZip: ZipLibrary = {
  async zip(directoryPath, zipPath, level) {
    const tree = readTree(new Directory(convertToUri(directoryPath)));
    new File(convertToUri(zipPath)).write(zipSync(tree, { level }));
  },

  async unzip(zipPath, directoryPath) {
    const files = unzipFiles(await readBytes(zipPath));
    for (const [path, bytes] of Object.entries(files)) {
      if (path.split('/').includes('..')) {
        throw new Error(`Zip entry "${path}" is outside the target directory`);
      }
      const file = new File(convertToUri(directoryPath), path);
      file.create({ intermediates: true });
      file.write(bytes);
    }
  },

  listContents: async (zipPath) => listZipEntries(await readBytes(zipPath)),

  subscribe: () => ({ remove() {} }),
};

function convertToUri(path: string): string {
  return Paths.join('file:///', path);
}

function readBytes(path: string): Promise<Uint8Array> {
  return new File(convertToUri(path)).bytes();
}

function readTree(directory: Directory): Zippable {
  return Object.fromEntries(
    directory
      .list()
      .map((entry) => [
        entry.name,
        entry instanceof Directory ? readTree(entry) : entry.bytesSync(),
      ])
  );
}
