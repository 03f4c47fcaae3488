// What stands in for the camera when it is not yet allowed, is refused or will not start.
import { words } from '../../locales/en';
import { openDeviceSettings } from '../../stores/device';
import { Button, ButtonRow } from '../Button';
import { EmptyState } from '../EmptyState';
import { MethodButton } from '../MethodButton';

export function CameraAccess({ camera }) {
  const { icon, ...action } = {
    unasked: { icon: 'camera-outline', label: words.scanner.allowCamera, onPress: camera.request },
    denied: {
      icon: 'lock-closed-outline',
      label: words.scanner.openSettings,
      onPress: openDeviceSettings,
    },
    failed: { icon: 'warning-outline', label: words.retry, onPress: camera.retry },
  }[camera.access];

  return (
    <EmptyState icon={icon} {...words.scanner.access[camera.access]}>
      <Button kind="primary" {...action} />
      {camera.access === 'denied' && camera.canAskAgain && (
        <Button label={words.scanner.allowCamera} onPress={camera.request} />
      )}
      <ButtonRow>
        <MethodButton method="search" grow />
        <MethodButton method="manual" grow />
      </ButtonRow>
    </EmptyState>
  );
}
