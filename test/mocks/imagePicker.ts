import { GPS_TAGS, writeCacheImage } from '../support/imageFiles';

interface PickerResult {
  assets: { uri: string; exif?: Record<string, unknown> }[] | null;
}

export function createPickerResult(): PickerResult {
  const exif = { ...GPS_TAGS, DateTimeOriginal: '2026:07:04 10:11:12' };
  const uri = writeCacheImage('ImagePicker', {
    width: 4000,
    height: 3000,
    exif,
  });
  return { assets: [{ uri, exif }] };
}

export const launchImageLibraryAsync = jest.fn(async () =>
  createPickerResult()
);

export const getPendingResultAsync = jest.fn(
  async (): Promise<PickerResult | null> => null
);
