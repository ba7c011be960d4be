import { isValid } from 'date-fns/isValid';
import { parse } from 'date-fns/parse';

export const PHOTO_DIRECTORY = 'photos';

/** A re-encoded photo in the cache that belongs to no saved catch yet. */
export interface DraftPhoto {
  photoUri: string;
  thumbnailUri: string;
  uploadUri: string;
  source: 'camera' | 'library';
  takenAt: string;
}

export function getPhotoPath(catchId: string): string {
  return `${PHOTO_DIRECTORY}/${catchId}.jpg`;
}

export function getThumbnailPath(photoPath: string): string {
  return photoPath.replace(/\.jpg$/, '.thumbnail.jpg');
}

/**
 * Parses an EXIF `DateTimeOriginal` as local time. Returns `now` for a
 * missing, malformed or future value.
 */
export function parsePhotoDate(dateTimeOriginal: unknown, now: Date): Date {
  if (typeof dateTimeOriginal !== 'string') {
    return now;
  }
  const date = parse(dateTimeOriginal.trim(), 'yyyy:MM:dd HH:mm:ss', now);
  return isValid(date) && date <= now ? date : now;
}
