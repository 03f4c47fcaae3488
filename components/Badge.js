// An icon and a word on a tint of their colour, and the badges that a book wears.
import { StyleSheet, View } from 'react-native';

import { TINT_ALPHA } from '../constants/palette';
import { usePalette } from '../hooks/usePalette';
import { words } from '../locales/en';
import { Copy } from './Copy';
import { Glyph } from './Glyph';
import { METHODS } from './MethodButton';

const STATUS_BADGES = {
  pending: { icon: 'time-outline', label: words.book.waiting, tone: 'waiting' },
  notFound: { icon: 'help-circle-outline', label: words.book.notFound, tone: 'danger' },
};

export const SAVED_BADGE = { icon: 'checkmark', label: words.scanner.saved, tone: 'success' };

export function Badge({ icon, label, tone }) {
  const palette = usePalette();
  return (
    <View style={[styles.badge, { backgroundColor: palette[tone] + TINT_ALPHA }]}>
      <Glyph name={icon} size={12} tone={tone} />
      <Copy kind="badge" tone={tone} style={styles.label}>
        {label}
      </Copy>
    </View>
  );
}

export const statusBadgeOf = (book) => STATUS_BADGES[book.status];

export function BookBadges({ book }) {
  return (
    <View style={styles.row}>
      <Badge {...METHODS[book.source]} />
      {statusBadgeOf(book) && <Badge {...statusBadgeOf(book)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: 4,
    maxWidth: '100%',
    paddingHorizontal: 7,
    paddingVertical: 3,
    borderRadius: 6,
  },
  label: { flexShrink: 1 },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: 6, marginTop: 2 },
});
