import { javaScriptZip } from '@/dev/expoGo/javaScriptZip';

type ProgressEventListener = (event: { progress: number }) => void;

export const NO_COMPRESSION = 0;

// These read and write real zip bytes in the mocked file system.
export const zip = jest.fn(javaScriptZip.zip);
export const unzip = jest.fn(javaScriptZip.unzip);
export const listContents = jest.fn(javaScriptZip.listContents);

export const progressListeners = new Set<ProgressEventListener>();

export function subscribe(listener: ProgressEventListener) {
  progressListeners.add(listener);
  return { remove: () => progressListeners.delete(listener) };
}

export function emitProgress(progress: number): void {
  progressListeners.forEach((listener) => listener({ progress }));
}
