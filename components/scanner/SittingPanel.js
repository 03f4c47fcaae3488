// The floating panel at the foot of the scanner: the count, Done, and the other ways to add.
import { StyleSheet, View } from 'react-native';

import { cameraColours } from '../../constants/palette';
import { words } from '../../locales/en';
import { goHome, goTo } from '../../services/navigation';
import { useDevice } from '../../stores/device';
import { retryLookups, useLookups } from '../../stores/lookups';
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
    <View style={styles.row}>
      <Glyph name={isOnline ? 'time-outline' : 'cloud-offline-outline'} size={20} tone="waiting" />
      <Copy kind="small" style={styles.grow}>
        {scanner.waitingCount(waiting)}
      </Copy>
      {(isFailing || !isOnline) && (
        <Button label={scanner.retryNow} kind="link" onPress={retryLookups} />
      )}
    </View>
  );
}

const Tool = ({ label, icon, ...props }) => (
  <Tappable aria-label={label} style={styles.tool} {...props}>
    <Glyph name={icon} size={20} />
    <Copy kind="fieldLabel" style={styles.toolLabel}>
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
      <WaitingRow />
      <View style={styles.row}>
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
    </View>
  );
}

const styles = StyleSheet.create({
  panel: {
    gap: 6,
    paddingHorizontal: 16,
    paddingTop: 14,
    paddingBottom: 8,
    borderRadius: 20,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: cameraColours.panelEdge,
    backgroundColor: cameraColours.panel,
  },
  expanded: { flexShrink: 1 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  grow: { flex: 1 },
  count: { flex: 1, justifyContent: 'flex-start' },
  tools: { flexDirection: 'row' },
  tool: { flex: 1, alignItems: 'center', gap: 2, paddingVertical: 6 },
  toolLabel: { textAlign: 'center', maxWidth: '100%' },
});
