// Whether the camera can run: permission, decoder and hardware.
import { Camera } from 'expo-camera';
import { useEffect, useState } from 'react';

import { prepareDecoder } from '../services/barcodeDecoder';
import { useDevice } from '../stores/device';

const ACCESS = { granted: 'granted', denied: 'denied', undetermined: 'unasked' };

/** `access` is checking, unasked, denied, failed or granted. */
export function useCamera() {
  const [access, setAccess] = useState('checking');
  const [attempts, setAttempts] = useState(0);
  const isInFront = useDevice((device) => device.isInFront);

  // Runs again on return, since the user may have been to Settings.
  useEffect(() => {
    if (isInFront) check(Camera.getCameraPermissionsAsync()).then(setAccess);
  }, [isInFront, attempts]);

  return {
    access,
    isInFront,
    request: () => check(Camera.requestCameraPermissionsAsync()).then(setAccess),
    retry: () => setAttempts(attempts + 1),
    fail: () => setAccess('failed'),
  };
}

async function check(permission) {
  try {
    const [{ status }] = await Promise.all([permission, prepareDecoder()]);
    return ACCESS[status];
  } catch {
    return 'failed';
  }
}
