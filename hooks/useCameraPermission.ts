import { Camera } from 'expo-camera';
import { openSettings } from 'expo-linking';
import { useState } from 'react';

import { showToast } from '@/lib/services/toast';

import { useForeground } from './useForeground';

export function useCameraPermission() {
  const [isDenied, setIsDenied] = useState(false);

  // The user may have granted access in the system settings.
  useForeground(async () => {
    if (isDenied) {
      const { granted } = await Camera.getCameraPermissionsAsync();
      setIsDenied(!granted);
    }
  });

  /** Always asks the system, because Android's `canAskAgain` can be stale. */
  async function requestPermission(): Promise<boolean> {
    const { granted } = await Camera.requestCameraPermissionsAsync();
    setIsDenied(!granted);
    return granted;
  }

  function openSystemSettings(): void {
    openSettings().catch(() =>
      showToast(
        'error',
        'Could not open settings',
        'Allow the camera for Finfolio in your phone’s settings.'
      )
    );
  }

  return { isDenied, requestPermission, openSystemSettings };
}
