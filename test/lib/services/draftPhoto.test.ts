import { File, Paths } from 'expo-file-system';

import { createDraftPhoto, deleteDraftPhoto } from '@/lib/services/draftPhoto';
import { phonePhotoStorage } from '@/lib/services/photoStorage';

import { buildDraftPhoto } from '../../factories/draftPhoto';
import {
  ImageManipulator,
  unreleasedObjects,
} from '../../mocks/imageManipulator';
import {
  GPS_TAGS,
  listFiles,
  readImage,
  writeCacheImage,
} from '../../support/imageFiles';

function writeOriginal(width = 4000, height = 3000): string {
  return writeCacheImage('Camera', { width, height, exif: GPS_TAGS });
}

function writeDamagedOriginal(): string {
  const uri = writeOriginal();
  new File(uri).write('not an image');
  return uri;
}

function importOriginal(uri: string) {
  return createDraftPhoto(phonePhotoStorage, {
    uri,
    source: 'camera',
    takenAt: '2026-06-01T08:00:00.000Z',
  });
}

describe('createDraftPhoto', () => {
  it.each([
    [4000, 3000, { width: 1024, height: 768 }],
    [3000, 4000, { width: 768, height: 1024 }],
    [1025, 1025, { width: 1024, height: 1024 }],
  ])(
    'uploads %d × %d as a JPEG of 1024 px at quality 0.7',
    async (width, height, expectedSize) => {
      const photo = await importOriginal(writeOriginal(width, height));

      expect(readImage(photo.uploadUri)).toEqual({
        ...expectedSize,
        format: 'jpeg',
        compress: 0.7,
      });
    }
  );

  it.each([
    ['photoUri', 2048],
    ['thumbnailUri', 400],
  ] as const)('limits the file at %s to %d px', async (field, width) => {
    const photo = await importOriginal(writeOriginal());

    expect(readImage(photo[field]).width).toBe(width);
  });

  it('does not upscale a small photo', async () => {
    const photo = await importOriginal(writeOriginal(320, 240));

    expect(readImage(photo.uploadUri).width).toBe(320);
  });

  it('re-encodes a small photo too, which drops its GPS tags', async () => {
    const photo = await importOriginal(writeOriginal(320, 240));

    for (const uri of [photo.photoUri, photo.uploadUri, photo.thumbnailUri]) {
      expect(readImage(uri).exif).toBeUndefined();
    }
  });

  it('leaves no file when a later encoding fails', async () => {
    const { manipulate } = ImageManipulator;
    jest
      .spyOn(ImageManipulator, 'manipulate')
      .mockImplementationOnce(manipulate)
      .mockImplementationOnce(manipulate)
      .mockImplementationOnce(() => {
        throw new Error('Out of memory');
      });

    await Promise.allSettled([importOriginal(writeOriginal())]);

    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('rejects a damaged photo', async () => {
    await expect(importOriginal(writeDamagedOriginal())).rejects.toThrow();
  });
});

describe.each([
  ['a readable photo', writeOriginal],
  ['a damaged photo', writeDamagedOriginal],
])('after importing %s', (_name, writeFile) => {
  it('the original is deleted', async () => {
    const uri = writeFile();

    await Promise.allSettled([importOriginal(uri)]);

    expect(new File(uri).exists).toBe(false);
  });

  it('every native image and context is released', async () => {
    await Promise.allSettled([importOriginal(writeFile())]);

    expect(unreleasedObjects.size).toBe(0);
  });
});

describe('deleteDraftPhoto', () => {
  it('deletes every file of the draft', () => {
    deleteDraftPhoto(phonePhotoStorage, buildDraftPhoto());

    expect(listFiles(Paths.cache)).toEqual([]);
  });
});
