// The base of every control: big enough for a thumb, and dimmed while pressed.
import { Pressable, StyleSheet } from 'react-native';

import { TOUCH_TARGET } from '../constants/layout';
import { spaceBarProps } from '../services/accessibility';

export function Tappable({ role = 'button', style, onPress, disabled, ...props }) {
  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={() => onPress()}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
      {...(role !== 'button' && spaceBarProps(onPress))}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH_TARGET, minHeight: TOUCH_TARGET, justifyContent: 'center' },
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.35 },
});
