import type { CameraView } from 'expo-camera';

import { capturePhoto } from '@/lib/services/camera';
import { phonePhotoStorage } from '@/lib/services/photoStorage';

import { takePictureAsync } from '../../mocks/camera';

const SHUTTER_TIME = '2027-01-15T09:30:00.000Z';
const camera = { takePictureAsync } as unknown as CameraView;

describe('capturePhoto', () => {
  beforeEach(() => jest.useFakeTimers({ now: new Date(SHUTTER_TIME) }));

  it('passes neither exif nor skipProcessing, which keep metadata', async () => {
    await capturePhoto(phonePhotoStorage, camera);

    expect(takePictureAsync).toHaveBeenCalledWith();
  });

  it('returns a camera photo with the time of the shutter', async () => {
    expect(await capturePhoto(phonePhotoStorage, camera)).toMatchObject({
      source: 'camera',
      takenAt: SHUTTER_TIME,
    });
  });

  it('rejects when the capture never settles', async () => {
    takePictureAsync.mockReturnValueOnce(new Promise(() => {}));
    const capture = capturePhoto(phonePhotoStorage, camera);

    jest.runOnlyPendingTimers();

    await expect(capture).rejects.toThrow('timed out');
  });
});
