// The live camera. It is mounted only while it should run, and keeps the screen awake meanwhile.
import { CameraView } from 'expo-camera';
import { useKeepAwake } from 'expo-keep-awake';
import { useEffect } from 'react';
import { Platform, StyleSheet } from 'react-native';

import { cameraStarted, cameraStopped, handleSighting } from '../../stores/scanner';

const BOOK_CODES = { barcodeTypes: ['ean13', 'upc_a'] };
// iOS magnifies by max^zoom and Android by zoom × max. Both sets come to about 1.7× and 3×.
const ZOOMS = Platform.select({ ios: [0, 0.12, 0.24], default: [0, 0.22, 0.38] });

export function Viewfinder({ isTorchOn, zoomLevel, onFail }) {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  useEffect(() => {
    cameraStarted();
    return cameraStopped;
  }, []);

  // The handler never changes: clearing it would rebuild the camera, so the store does the pausing.
  return (
    <CameraView
      facing="back"
      enableTorch={isTorchOn}
      zoom={ZOOMS[zoomLevel]}
      barcodeScannerSettings={BOOK_CODES}
      onBarcodeScanned={handleSighting}
      onMountError={onFail}
      style={StyleSheet.absoluteFill}
    />
  );
}
