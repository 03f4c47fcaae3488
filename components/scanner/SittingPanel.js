// The floating panel at the foot of the scanner: the count, Done, and the other ways to add.
import { ScrollView, StyleSheet, View } from 'react-native';

import { cameraColours, darkPalette } from '../../constants/palette';
import { BAR_TEXT } from '../../constants/typography';
import { words } from '../../locales/en';
import { goHome, goTo } from '../../services/navigation';
import { useDevice } from '../../stores/device';
import { retryNow, useLookups } from '../../stores/lookups';
import { setTypingIsbn } from '../../stores/scanner';
import { undoLastBook, useSittingCount } from '../../stores/sitting';
import { Button } from '../Button';
import { Copy } from '../Copy';
import { Glyph } from '../Glyph';
import { SavedCount } from '../SavedCount';
import { Tappable } from '../Tappable';
import { SittingList } from './SittingList';

const { scanner } = words;

function WaitingRow() {
  const waiting = useSittingCount('pending');
  const isFailing = useLookups((lookups) => lookups.isFailing);
  const isOnline = useDevice((device) => device.isOnline);
  if (waiting === 0) return null;
  return (
    <View style={[styles.row, styles.wraps]}>
      <Glyph name={isOnline ? 'time-outline' : 'cloud-offline-outline'} size={20} tone="waiting" />
      <Copy kind="small" style={styles.grow} {...BAR_TEXT}>
        {scanner.waitingCount(waiting)}
      </Copy>
      {(isFailing || !isOnline) && (
        <Button label={scanner.retryNow} kind="link" onPress={retryNow} />
      )}
    </View>
  );
}

const Tool = ({ label, icon, ...props }) => (
  <Tappable aria-label={label} style={styles.tool} {...props}>
    <Glyph name={icon} size={20} />
    <Copy kind="fieldLabel" style={styles.toolLabel} {...BAR_TEXT}>
      {label}
    </Copy>
  </Tappable>
);

// The waiting row comes and goes, so it is on top: the buttons never move under a finger.
export function SittingPanel({ isExpanded, onExpand, isHalted }) {
  const saved = useSittingCount();
  return (
    <View style={[styles.panel, isExpanded && styles.expanded]}>
      {isExpanded && <SittingList />}
      <ScrollView style={styles.controls} contentContainerStyle={styles.rows} bounces={false}>
        <WaitingRow />
        <View style={[styles.row, styles.wraps]}>
          <Tappable
            aria-label={`${words.savedCount(saved)}. ${scanner.showList}`}
            aria-expanded={isExpanded}
            style={[styles.row, styles.count]}
            onPress={() => onExpand(!isExpanded)}
          >
            <SavedCount count={saved} kind="barTitle" />
            <Glyph name={isExpanded ? 'chevron-down' : 'chevron-up'} size={18} />
          </Tappable>
          <Button label={words.done} icon="checkmark-done" kind="success" onPress={goHome} />
        </View>
        <View style={styles.tools}>
          <Tool
            label={scanner.typeIsbn}
            icon="keypad-outline"
            disabled={isHalted}
            onPress={() => setTypingIsbn(true)}
          />
          <Tool
            label={scanner.noBarcode}
            icon="create-outline"
            onPress={() => goTo('/manual?batch=1')}
          />
          <Tool
            label={words.undo}
            icon="arrow-undo-outline"
            disabled={saved === 0}
            onPress={undoLastBook}
          />
        </View>
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  panel: {
    flexShrink: 1,
    gap: 6,
    paddingHorizontal: 16,
    paddingTop: 14,
    paddingBottom: 8,
    borderRadius: 20,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: cameraColours.panelEdge,
    backgroundColor: cameraColours.panel,
  },
  expanded: { backgroundColor: darkPalette.page },
  controls: { flexGrow: 0 },
  rows: { gap: 6 },
  wraps: { flexWrap: 'wrap' },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  grow: { flexGrow: 1, flexBasis: 120 },
  count: { flexGrow: 1, justifyContent: 'flex-start' },
  tools: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 8 },
  tool: { flexGrow: 1, alignItems: 'center', gap: 2, paddingVertical: 6 },
  toolLabel: { textAlign: 'center', maxWidth: '100%' },
});
