import { CameraView } from 'expo-camera';
import { useEffect, useRef, useState } from 'react';
import {
  View,
  type DimensionValue,
  type LayoutChangeEvent,
} from 'react-native';

import { Notice } from '@/components/common/Notice';

import { FrameCorners } from './FrameCorners';

/** iOS crops a capture to the preview, so the preview has the sensor's ratio. */
const ASPECT_RATIO = 3 / 4;

interface CameraPreviewProps {
  isTorchOn: boolean;
  /** Called with the camera once it can capture, and with null on unmount. */
  onReadyChange(camera: CameraView | null): void;
}

export function CameraPreview({
  isTorchOn,
  onReadyChange,
}: CameraPreviewProps) {
  const cameraRef = useRef<CameraView>(null);
  const [width, setWidth] = useState<DimensionValue>('100%');
  const [hasMountError, setHasMountError] = useState(false);

  useEffect(() => () => onReadyChange(null), [onReadyChange]);

  function fitPreview({ nativeEvent: { layout } }: LayoutChangeEvent) {
    setWidth(Math.min(layout.width, layout.height * ASPECT_RATIO));
  }

  function handleMountError() {
    // iOS can report the error after onCameraReady.
    onReadyChange(null);
    setHasMountError(true);
  }

  if (hasMountError) {
    return (
      <View className="p-4">
        <Notice
          title="The camera could not start"
          message="Close other apps that use it, or choose from your photos."
        />
      </View>
    );
  }
  return (
    <View className="flex-1 items-center justify-center" onLayout={fitPreview}>
      <View
        className="overflow-hidden rounded-3xl"
        style={{ width, aspectRatio: ASPECT_RATIO }}
      >
        <CameraView
          ref={cameraRef}
          style={{ flex: 1 }}
          enableTorch={isTorchOn}
          // An unmount during the animation leaves Android's window white.
          animateShutter={false}
          responsiveOrientationWhenOrientationLocked
          onCameraReady={() => onReadyChange(cameraRef.current)}
          onMountError={handleMountError}
        />
        <FrameCorners />
      </View>
    </View>
  );
}
