import { unzipSync } from 'fflate';

import type { ZipEntry } from '@/lib/domain/backupEntries';

/** Decompresses nothing. fflate does not report encryption. */
export function listZipEntries(zipBytes: Uint8Array): ZipEntry[] {
  const entries: ZipEntry[] = [];
  unzipSync(zipBytes, {
    filter({ name, originalSize }) {
      entries.push({ path: name, size: originalSize, isEncrypted: false });
      return false;
    },
  });
  return entries;
}

/** Returns each file's bytes by path. fflate does not verify checksums. */
export function unzipFiles(zipBytes: Uint8Array) {
  return unzipSync(zipBytes, { filter: ({ name }) => !name.endsWith('/') });
}
