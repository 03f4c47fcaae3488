// Pill chips: one to tap, or a set to choose from.
import { StyleSheet, View } from 'react-native';

import { usePalette } from '../hooks/usePalette';
import { Copy } from './Copy';
import { Tappable } from './Tappable';

export function Chip({ label, isChosen, ...props }) {
  const palette = usePalette();
  return (
    <Tappable aria-label={label} style={styles.target} {...props}>
      <View style={[styles.pill, { backgroundColor: palette[isChosen ? 'accentFill' : 'field'] }]}>
        <Copy kind="control" tone={isChosen ? 'onFill' : 'text'} numberOfLines={1}>
          {label}
        </Copy>
      </View>
    </Tappable>
  );
}

/** `options` maps each value to its label. */
export function ChipChoice({ label, options, value, onChange }) {
  return (
    <View role="radiogroup" aria-label={label} style={styles.choice}>
      {Object.entries(options).map(([option, optionLabel]) => (
        <Chip
          key={option}
          role="radio"
          label={optionLabel}
          aria-checked={option === value}
          isChosen={option === value}
          onPress={() => onChange(option)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  target: { paddingVertical: 4 },
  pill: { borderRadius: 20, paddingHorizontal: 16, paddingVertical: 8 },
  choice: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 8 },
});
