import {
  getPendingResultAsync,
  launchImageLibraryAsync,
} from 'expo-image-picker';

import { pickPhoto, recoverPickedPhoto } from '@/lib/services/photoPicker';
import { phonePhotoStorage } from '@/lib/services/photoStorage';

import * as pickerMock from '../../mocks/imagePicker';

describe('pickPhoto', () => {
  it('asks for one unedited image with its EXIF data', async () => {
    await pickPhoto(phonePhotoStorage);

    expect(launchImageLibraryAsync).toHaveBeenCalledWith({
      mediaTypes: ['images'],
      exif: true,
    });
  });

  it('keeps only the date of the EXIF data', async () => {
    expect(await pickPhoto(phonePhotoStorage)).toEqual({
      photoUri: expect.any(String),
      thumbnailUri: expect.any(String),
      uploadUri: expect.any(String),
      source: 'library',
      takenAt: '2026-07-04T10:11:12.000Z',
    });
  });

  it('gives a photo without EXIF data the current time', async () => {
    jest.useFakeTimers({ now: new Date('2027-01-15T09:30:00Z') });
    const result = pickerMock.createPickerResult();
    delete result.assets?.[0]?.exif;
    pickerMock.launchImageLibraryAsync.mockResolvedValueOnce(result);

    const photo = await pickPhoto(phonePhotoStorage);

    expect(photo?.takenAt).toBe('2027-01-15T09:30:00.000Z');
  });

  it('returns null when the user cancels', async () => {
    pickerMock.launchImageLibraryAsync.mockResolvedValueOnce({ assets: null });

    expect(await pickPhoto(phonePhotoStorage)).toBeNull();
  });
});

describe('recoverPickedPhoto', () => {
  it('imports the photo of an interrupted pick', async () => {
    pickerMock.getPendingResultAsync.mockResolvedValueOnce(
      pickerMock.createPickerResult()
    );

    expect(await recoverPickedPhoto(phonePhotoStorage)).toMatchObject({
      source: 'library',
    });
  });

  it.each([
    ['no pick', null],
    ['a failed pick', { code: 'ERR_FAILED_TO_READ', message: 'No file' }],
  ])('returns null when %s is pending', async (_name, pendingResult) => {
    jest.mocked(getPendingResultAsync).mockResolvedValueOnce(pendingResult);

    expect(await recoverPickedPhoto(phonePhotoStorage)).toBeNull();
  });
});
