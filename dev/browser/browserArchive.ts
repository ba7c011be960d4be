import { getDocumentAsync } from 'expo-document-picker';
import { strToU8, zipSync, type Zippable } from 'fflate';

import type { Archive, PickedZip } from '@/lib/services/archive';
import type { PhotoStorage } from '@/lib/services/photoStorage';

import { listZipEntries, unzipFiles } from '../zipBytes';

/** Zips in memory. The zip and the extracted files are `blob:` URIs. */
export function createBrowserArchive(photoStorage: PhotoStorage): Archive {
  async function readBytes(uri: string): Promise<Uint8Array> {
    return new Uint8Array(await photoStorage.readCacheFile(uri));
  }

  function openZip(zipUri: string): PickedZip {
    const urisByPath = new Map<string, string>();
    return {
      listEntries: async () => listZipEntries(await readBytes(zipUri)),

      async extractEntries() {
        const files = unzipFiles(await readBytes(zipUri));
        for (const [path, bytes] of Object.entries(files)) {
          urisByPath.set(path, URL.createObjectURL(new Blob([bytes])));
        }
      },

      getExtractedUri(entryPath) {
        const uri = urisByPath.get(entryPath);
        if (!uri) {
          throw new Error(`entryPath "${entryPath}" was not extracted`);
        }
        return uri;
      },

      deleteCacheFiles() {
        for (const uri of [zipUri, ...urisByPath.values()]) {
          photoStorage.deleteCacheFile(uri);
        }
      },
    };
  }

  return {
    async getAvailableBytes() {
      const { quota = 0, usage = 0 } = await navigator.storage.estimate();
      return quota - usage;
    },

    getFileSize: async (uri) => (await readBytes(uri)).length,

    readBytes,

    async createZip({ textFile, files }, onProgress) {
      const tree: Zippable = { [textFile.path]: strToU8(textFile.text) };
      for (const [index, { sourceUri, path }] of files.entries()) {
        tree[path] = await readBytes(sourceUri);
        onProgress(index / files.length);
      }
      return URL.createObjectURL(
        new Blob([zipSync(tree, { level: 0 })], { type: 'application/zip' })
      );
    },

    async pickZip() {
      const { assets } = await getDocumentAsync({ base64: false });
      const asset = assets?.[0];
      return asset ? openZip(asset.uri) : null;
    },
  };
}
