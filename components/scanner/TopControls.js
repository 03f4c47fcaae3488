// The controls along the top of the scanner.
import { StyleSheet, View } from 'react-native';

import { cameraColours } from '../../constants/palette';
import { words } from '../../locales/en';
import { goHome } from '../../services/navigation';
import { setBatch } from '../../stores/scanner';
import { changeSettings, useSettings } from '../../stores/settings';
import { useSitting } from '../../stores/sitting';
import { FrostedButton } from './FrostedButton';

export function TopControls({ hasCamera, isTorchOn, onTorch }) {
  const isBatch = useSitting((sitting) => sitting.isBatch);
  const soundsOn = useSettings((settings) => settings.soundsOn);
  return (
    <View style={styles.bar}>
      <FrostedButton label={words.close} icon="close" onPress={goHome} />
      <View style={styles.middle}>
        <FrostedButton
          label={words.scanner.batch}
          text={words.scanner.batch}
          icon="layers-outline"
          isOn={isBatch}
          onColour={cameraColours.signals.saved}
          onPress={() => setBatch(!isBatch)}
        />
        <FrostedButton
          label={words.settings.sounds}
          icon={soundsOn ? 'volume-high' : 'volume-mute-outline'}
          isOn={soundsOn}
          onColour={cameraColours.signals.saved}
          onPress={() => changeSettings({ soundsOn: !soundsOn })}
        />
      </View>
      <FrostedButton
        label={words.scanner.torch}
        icon={isTorchOn ? 'flashlight' : 'flashlight-outline'}
        isOn={isTorchOn}
        onColour={cameraColours.aim}
        disabled={!hasCamera}
        onPress={() => onTorch(!isTorchOn)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', gap: 8, paddingHorizontal: 16, paddingVertical: 8 },
  middle: { flex: 1, flexDirection: 'row', justifyContent: 'center', gap: 8 },
});
