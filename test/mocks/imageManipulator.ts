import { readImage, writeCacheImage } from '../support/imageFiles';

interface Size {
  width: number;
  height: number;
}

export const SaveFormat = { JPEG: 'jpeg', PNG: 'png' };

/** Contexts and images that have been created and not released. */
export const unreleasedObjects = new Set<object>();

function trackRelease<Members extends object>(members: Members) {
  const nativeObject = {
    ...members,
    release: () => unreleasedObjects.delete(nativeObject),
  };
  unreleasedObjects.add(nativeObject);
  return nativeObject;
}

/** As in the library, a saved image has none of its source's EXIF data. */
function createImage({ width, height }: Size) {
  return trackRelease({
    width,
    height,
    saveAsync: async (options: { format: string; compress: number }) => ({
      uri: writeCacheImage('ImageManipulator', { width, height, ...options }),
    }),
  });
}

export const ImageManipulator = {
  manipulate(source: string | Size) {
    let target: Partial<Size> = {};
    return trackRelease({
      resize(size: Partial<Size>) {
        target = size;
      },
      async renderAsync() {
        const { width, height } =
          typeof source === 'string' ? readImage(source) : source;
        const scale = target.width
          ? target.width / width
          : (target.height ?? height) / height;
        return createImage({
          width: Math.round(width * scale),
          height: Math.round(height * scale),
        });
      },
    });
  },
};
