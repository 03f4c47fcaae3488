// Whether the camera can run: permission, decoder and hardware.
import { Camera } from 'expo-camera';
import { useEffect, useState } from 'react';

import { prepareDecoder } from '../services/barcodeDecoder';
import { useDevice } from '../stores/device';

const ACCESS = { granted: 'granted', denied: 'denied', undetermined: 'unasked' };

/** `access` is checking, unasked, denied, failed or granted. */
export function useCamera() {
  const [state, setState] = useState({ access: 'checking' });
  const [attempts, setAttempts] = useState(0);
  const isInFront = useDevice((device) => device.isInFront);

  // Runs again on return, since the user may have been to Settings.
  useEffect(() => {
    if (isInFront) check(Camera.getCameraPermissionsAsync()).then(setState);
  }, [isInFront, attempts]);

  return {
    ...state,
    isInFront,
    request: () => check(Camera.requestCameraPermissionsAsync()).then(setState),
    retry: () => setAttempts(attempts + 1),
    fail: () => setState({ access: 'failed' }),
  };
}

async function check(permission) {
  try {
    const [{ status, canAskAgain }] = await Promise.all([permission, prepareDecoder()]);
    return { access: ACCESS[status], canAskAgain };
  } catch {
    return { access: 'failed' };
  }
}
