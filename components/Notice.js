// Shows the app's current short message at the top of a screen.
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { readableColumn } from '../constants/layout';
import { useNotice } from '../stores/notice';
import { MessageCard } from './MessageCard';
import { Rising } from './Rising';

const LOOKS = {
  success: { icon: 'checkmark', tone: 'success' },
  info: { icon: 'information', tone: 'accent' },
  error: { icon: 'alert', tone: 'danger' },
};

// Below the bar, and letting touches through, so that it is never in the way.
export function Notice() {
  const { notice } = useNotice();
  const { top } = useSafeAreaInsets();
  if (!notice) return null;
  return (
    <View style={[styles.place, { top: top + 56 }]}>
      <Rising key={notice.text} style={readableColumn}>
        <MessageCard testID="notice" isFloating title={notice.text} {...LOOKS[notice.kind]} />
      </Rising>
    </View>
  );
}

const styles = StyleSheet.create({
  place: { position: 'absolute', left: 16, right: 16, pointerEvents: 'none' },
});
