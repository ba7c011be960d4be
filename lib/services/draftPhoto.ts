import {
  ImageManipulator,
  SaveFormat,
  type ImageRef,
} from 'expo-image-manipulator';

import type { DraftPhoto } from '@/lib/domain/photo';

import type { PhotoStorage } from './photoStorage';

/** A file from the camera or the picker. It may hold GPS tags. */
interface OriginalPhoto extends Pick<DraftPhoto, 'source' | 'takenAt'> {
  uri: string;
}

interface Encoding {
  maxSidePx: number;
  quality: number;
}

const STORED_ENCODING: Encoding = { maxSidePx: 2048, quality: 0.85 };
const UPLOAD_ENCODING: Encoding = { maxSidePx: 1024, quality: 0.7 };
const THUMBNAIL_ENCODING: Encoding = { maxSidePx: 400, quality: 0.7 };

/**
 * Re-encodes `original`, which applies its orientation and drops its EXIF
 * data. The original file is deleted, also after a failure.
 */
export async function createDraftPhoto(
  storage: PhotoStorage,
  { uri, source, takenAt }: OriginalPhoto
): Promise<DraftPhoto> {
  const nativeObjects: { release(): void }[] = [];
  const writtenUris: string[] = [];

  async function renderImage(input: string | ImageRef, size?: ResizeTarget) {
    const context = ImageManipulator.manipulate(input);
    nativeObjects.push(context);
    if (size) {
      context.resize(size);
    }
    const image = await context.renderAsync();
    nativeObjects.push(image);
    return image;
  }

  async function encodeImage(
    input: ImageRef,
    { maxSidePx, quality }: Encoding
  ) {
    const image = await renderImage(input, getResizeTarget(input, maxSidePx));
    const file = await image.saveAsync({
      format: SaveFormat.JPEG,
      compress: quality,
    });
    writtenUris.push(file.uri);
    return { image, uri: file.uri };
  }

  try {
    const stored = await encodeImage(await renderImage(uri), STORED_ENCODING);
    const upload = await encodeImage(stored.image, UPLOAD_ENCODING);
    const thumbnail = await encodeImage(upload.image, THUMBNAIL_ENCODING);
    return {
      photoUri: stored.uri,
      uploadUri: upload.uri,
      thumbnailUri: thumbnail.uri,
      source,
      takenAt,
    };
  } catch (error) {
    writtenUris.forEach((writtenUri) => storage.deleteCacheFile(writtenUri));
    throw error;
  } finally {
    storage.deleteCacheFile(uri);
    nativeObjects.forEach((nativeObject) => nativeObject.release());
  }
}

export function deleteDraftPhoto(
  storage: PhotoStorage,
  photo: DraftPhoto
): void {
  storage.deleteCacheFile(photo.photoUri);
  storage.deleteCacheFile(photo.uploadUri);
  storage.deleteCacheFile(photo.thumbnailUri);
}

type ResizeTarget = { width: number } | { height: number };

/** Names only the longer side: `resize` distorts when given both, and upscales. */
function getResizeTarget(
  { width, height }: ImageRef,
  maxSidePx: number
): ResizeTarget | undefined {
  if (Math.max(width, height) <= maxSidePx) {
    return undefined;
  }
  return width >= height ? { width: maxSidePx } : { height: maxSidePx };
}
