import { randomUUID } from 'node:crypto';

import { Directory, File, Paths } from 'expo-file-system';

/** The mocks store this description, as JSON, instead of pixels. */
export interface MockImage {
  width: number;
  height: number;
  exif?: Record<string, unknown>;
  format?: string;
  compress?: number;
}

export const GPS_TAGS = { GPSLatitude: 45.871234, GPSLongitude: 6.165678 };

export function writeCacheImage(
  directoryName: string,
  image: MockImage
): string {
  const file = new File(Paths.cache, directoryName, `${randomUUID()}.jpg`);
  file.create({ intermediates: true });
  file.write(JSON.stringify(image));
  return file.uri;
}

export function readImage(uri: string): MockImage {
  return JSON.parse(new File(uri).textSync());
}

/** Lists the URIs of all files under `directory`. */
export function listFiles(directory: Directory): string[] {
  return directory
    .list()
    .flatMap((entry) =>
      entry instanceof Directory ? listFiles(entry) : [entry.uri]
    );
}
