// The current question, as a sheet over the screen. It is not a native modal, so the keyboard
// stays up behind it and the Paywall can open as it closes.
import { useRef, useState } from 'react';
import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { usePalette } from '../hooks/usePalette';
import { words } from '../locales/en';
import { useOverlayKeys } from '../services/accessibility';
import { answer, dismissDialog } from '../stores/dialog';
import { fold } from '../utils/text';
import { Button } from './Button';
import { Copy } from './Copy';
import { Field } from './Field';
import { Rising } from './Rising';

export function Dialog({ title, message, confirmWord, choices }) {
  const palette = usePalette();
  const { top, bottom } = useSafeAreaInsets();
  const overlayRef = useRef(null);
  const [typed, setTyped] = useState('');
  const isUnlocked = !confirmWord || fold(typed) === fold(confirmWord);
  useOverlayKeys(overlayRef, dismissDialog);

  return (
    <View
      ref={overlayRef}
      role="dialog"
      aria-modal
      aria-label={title}
      tabIndex={-1}
      onAccessibilityEscape={dismissDialog}
      style={[
        styles.overlay,
        { backgroundColor: palette.scrim, paddingTop: top + 12, paddingBottom: bottom + 12 },
      ]}
    >
      <Pressable
        aria-hidden
        tabIndex={-1}
        onPress={dismissDialog}
        style={StyleSheet.absoluteFill}
      />
      <Rising style={[styles.sheet, { backgroundColor: palette.card }]}>
        <ScrollView contentContainerStyle={styles.content} keyboardShouldPersistTaps="always">
          <View style={styles.heading}>
            <Copy kind="barTitle">{title}</Copy>
            {message && (
              <Copy tone="secondary" numberOfLines={3}>
                {message}
              </Copy>
            )}
          </View>
          {confirmWord && (
            <Field
              label={words.settings.typeToConfirm(confirmWord)}
              value={typed}
              onChangeText={setTyped}
              onSubmitEditing={() => isUnlocked && answer(choices[0].value)}
              autoCapitalize="characters"
              autoFocus
            />
          )}
          {choices.map(({ value, label, icon, kind }) => (
            <Button
              key={label}
              label={label}
              icon={icon}
              kind={kind}
              disabled={!isUnlocked}
              onPress={() => answer(value)}
            />
          ))}
          <Button label={words.cancel} kind="quiet" onPress={dismissDialog} />
        </ScrollView>
      </Rising>
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingHorizontal: 12,
    outlineWidth: 0,
  },
  sheet: { width: '100%', maxWidth: 440, flexShrink: 1, borderRadius: 20 },
  content: { gap: 8, padding: 20, paddingBottom: 10 },
  heading: { gap: 4, marginBottom: 8 },
});
