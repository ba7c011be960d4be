import {
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  type Ref,
} from 'react';
import { View } from 'react-native';

import { GPS_TAGS, writeCacheImage } from '../support/imageFiles';

export const Camera = {
  getCameraPermissionsAsync: jest.fn(async () => ({ granted: true })),
  requestCameraPermissionsAsync: jest.fn(async () => ({ granted: true })),
};

export const takePictureAsync = jest.fn(async () => ({
  uri: writeCacheImage('Camera', { width: 3000, height: 4000, exif: GPS_TAGS }),
}));

interface CameraViewProps {
  ref: Ref<unknown>;
  onCameraReady(): void;
}

export function CameraView({ ref, onCameraReady, ...props }: CameraViewProps) {
  useImperativeHandle(ref, () => ({ takePictureAsync }), []);
  const reportReady = useEffectEvent(onCameraReady);
  useEffect(() => reportReady(), []);
  return <View testID="camera-view" {...props} />;
}
