// The scanner: a full-screen camera under its controls.
import { useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AimingGuide } from '../components/scanner/AimingGuide';
import { CameraAccess } from '../components/scanner/CameraAccess';
import { FrostedButton } from '../components/scanner/FrostedButton';
import { ScannerFoot } from '../components/scanner/ScannerFoot';
import { TopControls } from '../components/scanner/TopControls';
import { Viewfinder } from '../components/scanner/Viewfinder';
import { Screen } from '../components/Screen';
import { darkPalette } from '../constants/palette';
import { useCamera } from '../hooks/useCamera';
import { AlwaysDark } from '../hooks/usePalette';
import { words } from '../locales/en';
import { enterScanner, leaveScanner } from '../stores/scanner';

const { zoomLevels } = words.scanner;

export default function Scanner() {
  const camera = useCamera();
  const isFocused = useIsFocused();
  const { height } = useWindowDimensions();
  const [isTorchOn, setTorchOn] = useState(false);
  const [zoomLevel, setZoomLevel] = useState(0);
  const hasCamera = camera.access === 'granted';

  useEffect(() => {
    enterScanner();
    return leaveScanner;
  }, []);

  const backdrop = (
    <View style={styles.backdrop}>
      {hasCamera && isFocused && camera.isInFront && (
        <Viewfinder isTorchOn={isTorchOn} zoomLevel={zoomLevel} onFail={camera.fail} />
      )}
    </View>
  );

  return (
    <Screen backdrop={backdrop}>
      {isFocused && <StatusBar style="light" />}
      <AlwaysDark value>
        <TopControls hasCamera={hasCamera} isTorchOn={isTorchOn} onTorch={setTorchOn} />
        <View style={styles.middle}>
          {hasCamera && (
            // Measured from the top, so that the guide holds still as toasts come and go.
            <View style={[styles.aim, { maxHeight: height * 0.58 }]}>
              <AimingGuide />
              <FrostedButton
                label={zoomLevels[zoomLevel]}
                text={zoomLevels[zoomLevel]}
                icon="search-outline"
                onPress={() => setZoomLevel((zoomLevel + 1) % zoomLevels.length)}
              />
            </View>
          )}
          {!hasCamera && camera.access !== 'checking' && <CameraAccess camera={camera} />}
        </View>
      </AlwaysDark>
      {isFocused && <ScannerFoot />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  backdrop: { position: 'absolute', inset: 0, backgroundColor: darkPalette.page },
  middle: { flex: 1, overflow: 'hidden' },
  aim: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 12, paddingVertical: 8 },
});
