// A large icon over a line of text, with what to do next. Also the waiting state.
import { ActivityIndicator, ScrollView, StyleSheet, View } from 'react-native';

import { usePalette } from '../hooks/usePalette';
import { words } from '../locales/en';
import { Copy } from './Copy';
import { Glyph } from './Glyph';

export function EmptyState({ icon, title, text, children }) {
  return (
    <ScrollView contentContainerStyle={styles.centre} keyboardShouldPersistTaps="handled">
      <Glyph name={icon} size={64} tone="secondary" />
      <Copy kind="barTitle" style={styles.text}>
        {title}
      </Copy>
      {text && (
        <Copy tone="secondary" style={styles.text}>
          {text}
        </Copy>
      )}
      {children && <View style={styles.actions}>{children}</View>}
    </ScrollView>
  );
}

export function Spinner(props) {
  return <ActivityIndicator aria-label={words.loading} color={usePalette().accent} {...props} />;
}

export const Waiting = () => <Spinner size="large" style={styles.centre} />;

const styles = StyleSheet.create({
  centre: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: 8, padding: 24 },
  text: { textAlign: 'center', maxWidth: 340 },
  actions: { width: '100%', maxWidth: 280, gap: 8, marginTop: 12 },
});
