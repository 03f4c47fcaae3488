// A tinted icon, a bold line, a second line and actions: the shape of toasts and banners.
import { StyleSheet, View } from 'react-native';

import { shadows } from '../constants/palette';
import { Card } from './Card';
import { Copy } from './Copy';
import { GlyphCircle } from './Glyph';

/** `lines` limits each line of text, for those that hold a book's title. */
export function MessageCard({ icon, tone, title, text, lines, isFloating, children, ...props }) {
  return (
    <Card style={[styles.card, isFloating && styles.floating]} {...props}>
      <View style={styles.message}>
        <GlyphCircle name={icon} tone={tone} />
        <View style={styles.text}>
          <Copy kind="control" numberOfLines={lines}>
            {title}
          </Copy>
          {text && (
            <Copy kind="small" tone="secondary" numberOfLines={lines}>
              {text}
            </Copy>
          )}
        </View>
      </View>
      {children && <View style={styles.actions}>{children}</View>}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingVertical: 10,
    paddingLeft: 14,
    paddingRight: 8,
  },
  floating: { boxShadow: shadows.floating },
  message: { flexDirection: 'row', alignItems: 'center', gap: 12, flexGrow: 1, flexBasis: 160 },
  text: { flex: 1, gap: 1 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', maxWidth: '100%' },
});
