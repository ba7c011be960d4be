import { Platform } from 'react-native';

import { writeCacheImage } from '../support/imageFiles';

/** As in the library, the result is a bare path on iOS and a URI on Android. */
export const captureRef = jest.fn(
  async (
    _view: unknown,
    options: { width: number; height: number; format: string }
  ) => {
    const uri = writeCacheImage('ViewShot', options);
    return Platform.OS === 'ios' ? uri.replace('file://', '') : uri;
  }
);

export const releaseCapture = jest.fn();
