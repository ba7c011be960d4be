import type { ZipEntry } from '@/lib/domain/backupEntries';

import type { ProgressListener } from './forEachWithProgress';

export interface FileCopy {
  sourceUri: string;
  /** The target: a path inside the zip, or in the photo storage. */
  path: string;
}

export interface ZipContents {
  fileName: string;
  textFile: { path: string; text: string };
  files: FileCopy[];
}

/** A file that the user picked. It may not be a zip at all. */
export interface PickedZip {
  /** Reads the declared entries without extracting them. */
  listEntries(): Promise<ZipEntry[]>;
  /** Extracts every entry into the cache. It can be called once. */
  extractEntries(onProgress: ProgressListener): Promise<void>;
  getExtractedUri(entryPath: string): string;
  /** Never throws: `clearCache` removes what is left at the next launch. */
  deleteCacheFiles(): void;
}

/** The parts of export and restore that touch the device. */
export interface Archive {
  getAvailableBytes(): Promise<number>;
  /** Returns the size in bytes, which is 0 for a missing file. */
  getFileSize(uri: string): Promise<number>;
  readBytes(uri: string): Promise<Uint8Array>;
  /** Writes a zip into the cache and returns its URI. */
  createZip(
    contents: ZipContents,
    onProgress: ProgressListener
  ): Promise<string>;
  /** Opens the system file picker. Returns null on cancel. */
  pickZip(): Promise<PickedZip | null>;
}
