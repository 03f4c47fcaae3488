// A screen with nothing to show but the way back.
import { words } from '../locales/en';
import { goHome } from '../services/navigation';
import { Button } from './Button';
import { EmptyState } from './EmptyState';
import { Screen } from './Screen';

export function DeadEnd({ icon = 'help-circle-outline', title, text, onLeave = goHome }) {
  return (
    <Screen>
      <EmptyState icon={icon} title={title} text={text}>
        <Button label={words.toLibrary} kind="primary" onPress={onLeave} />
      </EmptyState>
    </Screen>
  );
}
