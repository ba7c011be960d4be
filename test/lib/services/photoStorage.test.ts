import { File, Paths } from 'expo-file-system';

import { phonePhotoStorage as storage } from '@/lib/services/photoStorage';

import {
  listFiles,
  readImage,
  writeCacheImage,
} from '../../support/imageFiles';

const PHOTO_PATH = 'photos/catch.jpg';
const IMAGE = { width: 400, height: 300 };

async function storeImage(image = IMAGE): Promise<string> {
  const sourceUri = writeCacheImage('ImageManipulator', image);
  await storage.storeFile(sourceUri, PHOTO_PATH);
  return sourceUri;
}

describe('getUri', () => {
  it('resolves a path against the document directory', () => {
    expect(storage.getUri(PHOTO_PATH)).toBe(Paths.document.uri + PHOTO_PATH);
  });
});

describe('storeFile', () => {
  it('creates the directory of the first photo', async () => {
    await storeImage();

    expect(readImage(storage.getUri(PHOTO_PATH))).toEqual(IMAGE);
  });

  it('keeps the source, so that a failed save can be repeated', async () => {
    const sourceUri = await storeImage();

    expect(new File(sourceUri).exists).toBe(true);
  });

  it('replaces an existing file', async () => {
    await storeImage();

    await storeImage({ width: 800, height: 600 });

    expect(readImage(storage.getUri(PHOTO_PATH)).width).toBe(800);
  });

  it('avoids the asynchronous copy, which Android’s geocoder blocks', async () => {
    const copyAsync = jest.spyOn(File.prototype, 'copy');

    await storeImage();

    expect(copyAsync).not.toHaveBeenCalled();
  });
});

describe.each([
  ['deleteFile', () => storage.deleteFile(PHOTO_PATH)],
  ['deleteAllFiles', () => storage.deleteAllFiles()],
])('%s', (_name, deleteFiles) => {
  it('deletes the photo and no other document', async () => {
    await storeImage();
    const databaseFile = new File(Paths.document, 'SQLite', 'finfolio.db');
    databaseFile.create({ intermediates: true });

    await deleteFiles();

    expect(listFiles(Paths.document)).toEqual([databaseFile.uri]);
  });

  it('succeeds when there is no photo', async () => {
    await expect(deleteFiles()).resolves.toBeUndefined();
  });
});

describe('readCacheFile', () => {
  it('returns a buffer of exactly the file’s bytes', async () => {
    const file = new File(Paths.cache, 'upload.jpg');
    file.write(new Uint8Array([0xff, 0xd8]));

    const buffer = await storage.readCacheFile(file.uri);

    expect([...new Uint8Array(buffer)]).toEqual([0xff, 0xd8]);
  });
});

describe('deleteCacheFile', () => {
  it('ignores a missing file', () => {
    const { uri } = new File(Paths.cache, 'missing.jpg');

    expect(() => storage.deleteCacheFile(uri)).not.toThrow();
  });
});

describe('clearCache', () => {
  it.each([
    'Camera',
    'ImagePicker',
    'ImageManipulator',
    'DocumentPicker',
    'Finfolio',
  ])('empties %s', async (directoryName) => {
    writeCacheImage(directoryName, IMAGE);

    await storage.clearCache();

    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('keeps saved photos', async () => {
    await storeImage();

    await storage.clearCache();

    expect(listFiles(Paths.document)).toEqual([storage.getUri(PHOTO_PATH)]);
  });
});
