import { File, Paths } from 'expo-file-system';
import { strToU8, zipSync } from 'fflate';

import type { PickedZip, ZipContents } from '@/lib/services/archive';
import { createPhoneArchive } from '@/lib/services/phoneArchive';
import { phonePhotoStorage } from '@/lib/services/photoStorage';
import {
  getDocumentAsync,
  pickDocumentOnce,
} from '@/test/mocks/documentPicker';
import {
  emitProgress,
  listContents,
  NO_COMPRESSION,
  progressListeners,
  unzip,
  zip,
} from '@/test/mocks/zipArchive';
import { listFiles } from '@/test/support/imageFiles';

const CONTENTS: ZipContents = {
  fileName: 'export.zip',
  textFile: { path: 'journal.json', text: '{}' },
  files: [],
};

const archive = createPhoneArchive();

async function pickZipWith(entryPath: string): Promise<PickedZip> {
  pickDocumentOnce(zipSync({ [entryPath]: strToU8('text') }), 'My trip.zip');
  return (await archive.pickZip()) as PickedZip;
}

describe('createZip', () => {
  it('zips one staging directory without compression', async () => {
    await archive.createZip(CONTENTS, jest.fn());

    expect(zip).toHaveBeenCalledWith(
      '/mock/cache/Finfolio/export/staging',
      '/mock/cache/Finfolio/export/export.zip',
      NO_COMPRESSION
    );
  });

  it('leaves only the newest zip in the cache', async () => {
    await archive.createZip({ ...CONTENTS, fileName: 'old.zip' }, jest.fn());

    const uri = await archive.createZip(CONTENTS, jest.fn());

    expect(listFiles(Paths.cache)).toEqual([uri]);
  });

  it('writes the zip where clearCache deletes it', async () => {
    const uri = await archive.createZip(CONTENTS, jest.fn());

    await phonePhotoStorage.clearCache();

    expect(new File(uri).exists).toBe(false);
  });

  it('reports the native progress as the middle third', async () => {
    const onProgress = jest.fn();
    zip.mockImplementationOnce(async () => emitProgress(0.5));

    await archive.createZip(CONTENTS, onProgress);

    expect(onProgress.mock.calls).toEqual([[0], [1.5 / 3], [2 / 3]]);
  });

  it('removes its progress listener after a failure', async () => {
    zip.mockRejectedValueOnce(new Error('unable to zip'));

    await expect(archive.createZip(CONTENTS, jest.fn())).rejects.toThrow();

    expect(progressListeners.size).toBe(0);
  });

  it('fails on use, not on import, without the native module', async () => {
    const unlinkedArchive = createPhoneArchive(
      jest.requireActual('react-native-zip-archive')
    );

    await expect(
      unlinkedArchive.createZip(CONTENTS, jest.fn())
    ).rejects.toThrow('Native module not found');
  });
});

describe('pickZip', () => {
  it('asks for a cached copy of a file of any type', async () => {
    await archive.pickZip();

    expect(getDocumentAsync).toHaveBeenCalledWith({
      type: '*/*',
      copyToCacheDirectory: true,
    });
  });

  it('returns null on cancel', async () => {
    expect(await archive.pickZip()).toBeNull();
  });
});

describe('a picked zip', () => {
  it('is listed by its decoded path', async () => {
    const pickedZip = await pickZipWith('a.txt');

    await pickedZip.listEntries();

    expect(listContents).toHaveBeenCalledWith(
      '/mock/cache/DocumentPicker/My trip.zip'
    );
  });

  it('is extracted from its decoded path into the cache', async () => {
    const pickedZip = await pickZipWith('a.txt');

    await pickedZip.extractEntries(jest.fn());

    expect(unzip).toHaveBeenCalledWith(
      '/mock/cache/DocumentPicker/My trip.zip',
      '/mock/cache/Finfolio/restore'
    );
  });

  it('reports the native progress of the extraction', async () => {
    const pickedZip = await pickZipWith('a.txt');
    const onProgress = jest.fn();
    unzip.mockImplementationOnce(async () => emitProgress(0.5));

    await pickedZip.extractEntries(onProgress);

    expect(onProgress).toHaveBeenCalledWith(0.5);
  });

  it('leaves only its own entries in the cache once extracted', async () => {
    await (await pickZipWith('old.txt')).extractEntries(jest.fn());
    const pickedZip = await pickZipWith('a.txt');

    await pickedZip.extractEntries(jest.fn());

    expect(listFiles(Paths.cache)).toEqual([
      pickedZip.getExtractedUri('a.txt'),
    ]);
  });

  it('percent-encodes the URI of an entry', async () => {
    const pickedZip = await pickZipWith('100% [#1]/a.txt');

    expect(pickedZip.getExtractedUri('100% [#1]/a.txt')).toBe(
      'file:///mock/cache/Finfolio/restore/100%25%20%5B%231%5D/a.txt'
    );
  });
});
