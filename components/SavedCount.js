// The number saved in this sitting, beside a green check.
import { StyleSheet, View } from 'react-native';

import { BAR_TEXT } from '../constants/typography';
import { words } from '../locales/en';
import { Copy } from './Copy';
import { Glyph } from './Glyph';

export function SavedCount({ count, kind = 'control' }) {
  return (
    <View style={styles.row}>
      <Glyph name="checkmark-circle" size={20} tone="success" />
      <Copy testID="session-count" kind={kind} style={styles.count} {...BAR_TEXT}>
        {words.savedCount(count)}
      </Copy>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 6, flexShrink: 1 },
  count: { flexShrink: 1, fontVariant: ['tabular-nums'] },
});
