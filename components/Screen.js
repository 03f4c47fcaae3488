// The frame of every screen: clear of the system bars and the keyboard, under dialogs and notices.
import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaProvider, SafeAreaView } from 'react-native-safe-area-context';

import { readableColumn, SIDE_MARGIN, TOUCH_TARGET } from '../constants/layout';
import { BAR_TEXT } from '../constants/typography';
import { usePalette } from '../hooks/usePalette';
import { words } from '../locales/en';
import { goBack } from '../services/navigation';
import { dismissDialog, useDialog } from '../stores/dialog';
import { IconButton } from './Button';
import { Copy } from './Copy';
import { Dialog } from './Dialog';
import { Notice } from './Notice';

/** `backdrop` fills the screen behind the safe area. */
export function Screen({ backdrop, children }) {
  const palette = usePalette();
  const isFocused = useIsFocused();
  const question = useDialog((dialog) => (isFocused ? dialog.question : null));
  const isCovered = Boolean(question);
  // A question belongs to the screen that asked it.
  useEffect(() => (isFocused ? dismissDialog : undefined), [isFocused]);

  // Each screen measures its own insets, which differ in a modal sheet and above the keyboard.
  return (
    <View style={[styles.fill, { backgroundColor: palette.page }]}>
      {backdrop}
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        <SafeAreaProvider>
          <View
            role="main"
            aria-hidden={isCovered}
            inert={isCovered}
            collapsable={false}
            style={styles.fill}
          >
            <SafeAreaView style={[styles.fill, readableColumn]}>{children}</SafeAreaView>
          </View>
          {isFocused && <Notice />}
          {question && <Dialog {...question} />}
        </SafeAreaProvider>
      </KeyboardAvoidingView>
    </View>
  );
}

export function TitleBar({ title, isModal, children }) {
  return (
    <View style={styles.bar}>
      <View style={styles.side}>
        <IconButton
          label={isModal ? words.close : words.back}
          icon={isModal ? 'close' : 'chevron-back'}
          size={26}
          onPress={goBack}
        />
      </View>
      <Copy kind="barTitle" role="heading" numberOfLines={1} style={styles.title} {...BAR_TEXT}>
        {title}
      </Copy>
      <View style={[styles.side, children && styles.end]}>{children}</View>
    </View>
  );
}

/** Scrolling content, with the page's margins. */
export function Page({ contentRef, children, ...props }) {
  return (
    <ScrollView keyboardShouldPersistTaps="always" {...props}>
      <View ref={contentRef} collapsable={false} style={styles.page}>
        {children}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  bar: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: 8, paddingVertical: 4 },
  side: { flexDirection: 'row', flex: 1, minWidth: TOUCH_TARGET },
  end: { justifyContent: 'flex-end', minWidth: '32%' },
  title: { flexShrink: 1 },
  page: { gap: 12, paddingHorizontal: SIDE_MARGIN, paddingTop: 4, paddingBottom: 24 },
});
