// The form's cover: take a photo, choose one, or remove it.
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { words } from '../../locales/en';
import { CameraRefusedError, pickPhoto, takePhoto } from '../../services/coverPhoto';
import { openDeviceSettings } from '../../stores/device';
import { removeDraftCover, setDraftPhoto } from '../../stores/drafts';
import { Button } from '../Button';
import { Group } from '../Card';
import { Copy } from '../Copy';
import { Cover } from '../Cover';

const { form } = words;

export function CoverPicker({ draftKey, values: { title, coverUrl, coverLocalPath } }) {
  const [problem, setProblem] = useState(null);

  async function choose(getPhoto) {
    setProblem(null);
    try {
      const photo = await getPhoto();
      if (photo) await setDraftPhoto(draftKey, photo);
    } catch (error) {
      setProblem(error instanceof CameraRefusedError ? form.cameraRefused : form.photoFailed);
    }
  }

  return (
    <Group title={form.cover}>
      <View style={styles.row}>
        <Cover book={{ title, coverUrl, coverLocalPath }} width={68} />
        <View style={styles.buttons}>
          <Button label={form.takePhoto} icon="camera-outline" onPress={() => choose(takePhoto)} />
          <Button label={form.pickPhoto} icon="image-outline" onPress={() => choose(pickPhoto)} />
          {Boolean(coverLocalPath || coverUrl) && (
            <Button
              label={form.removePhoto}
              kind="caution"
              onPress={() => removeDraftCover(draftKey)}
            />
          )}
        </View>
      </View>
      {problem && (
        <Copy kind="small" tone="danger" role="alert">
          {problem}
        </Copy>
      )}
      {problem === form.cameraRefused && (
        <Button label={words.scanner.openSettings} onPress={openDeviceSettings} />
      )}
    </Group>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 16 },
  buttons: { flex: 1, gap: 8 },
});
