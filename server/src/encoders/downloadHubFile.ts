import { createHash } from 'node:crypto';
import { createWriteStream, existsSync } from 'node:fs';
import { rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';

import { startProgressBar } from '../progressBar';
import type { HubFile } from './hubFiles';

const BYTES_PER_MEGABYTE = 1_000_000;

/** Streams `file` to `outputPath` and returns the SHA-256 of what it wrote. */
async function streamToFile(
  file: HubFile,
  outputPath: string
): Promise<string> {
  const response = await fetch(file.url);
  if (!response.ok || !response.body) {
    throw new Error(`HTTP status ${response.status}`);
  }

  const hash = createHash('sha256');
  const totalByteCount = Number(response.headers.get('content-length'));
  const progressBar = startProgressBar(totalByteCount, {
    format: `${file.fileName} {bar} {value}/{total} MB`,
    formatValue: (byteCount) => (byteCount / BYTES_PER_MEGABYTE).toFixed(0),
  });
  try {
    await pipeline(
      response.body,
      async function* (chunks: AsyncIterable<Uint8Array>) {
        for await (const chunk of chunks) {
          hash.update(chunk);
          progressBar.increment(chunk.length);
          yield chunk;
        }
      },
      createWriteStream(outputPath, { flush: true })
    );
  } finally {
    progressBar.stop();
  }
  return hash.digest('hex');
}

/** fetch's own messages, "terminated" and "fetch failed", omit their cause. */
function getFailureReason(error: Error): string {
  if (!error.cause) {
    return error.message;
  }
  const { message, code } = error.cause as NodeJS.ErrnoException;
  return `the connection failed: ${message || code}`;
}

/**
 * Downloads `file` unless it is present, and returns its path. The file gets
 * its final name only after its checksum matches.
 */
export async function downloadHubFile(
  file: HubFile,
  modelDirectory: string
): Promise<string> {
  const filePath = path.join(modelDirectory, file.fileName);
  if (existsSync(filePath)) {
    return filePath;
  }

  const partialPath = `${filePath}.partial`;
  try {
    const sha256 = await streamToFile(file, partialPath);
    if (sha256 !== file.sha256) {
      throw new Error(`SHA-256 is ${sha256}, expected ${file.sha256}`);
    }
    await rename(partialPath, filePath);
    return filePath;
  } catch (error) {
    await rm(partialPath, { force: true });
    const reason = getFailureReason(error as Error);
    throw new Error(
      `Could not download ${file.url} to ${modelDirectory} (${reason}). Check the network connection and the free disk space, then run the command again.`,
      { cause: error }
    );
  }
}
