// The floating Add button, and the sheet it opens.
import { StyleSheet } from 'react-native';

import { shadows } from '../../constants/palette';
import { words } from '../../locales/en';
import { goTo } from '../../services/navigation';
import { ask } from '../../stores/dialog';
import { Button } from '../Button';
import { METHODS } from '../MethodButton';

async function chooseMethod() {
  const method = await ask({
    title: words.library.addTitle,
    choices: Object.entries(METHODS).map(([value, { label, icon }]) => ({
      value,
      label,
      icon,
      kind: value === 'scan' ? 'primary' : 'tonal',
    })),
  });
  if (method) goTo(`/${method}`);
}

export const AddButton = () => (
  <Button
    label={words.library.add}
    icon="add"
    kind="primary"
    style={styles.floating}
    onPress={chooseMethod}
  />
);

const styles = StyleSheet.create({
  floating: {
    position: 'absolute',
    right: 16,
    bottom: 16,
    minHeight: 56,
    paddingLeft: 20,
    paddingRight: 24,
    borderRadius: 28,
    boxShadow: shadows.floating,
  },
});
