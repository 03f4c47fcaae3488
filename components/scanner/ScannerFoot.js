// Chooses what stands at the foot of the scanner.
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AlwaysDark } from '../../hooks/usePalette';
import { useBatchScan } from '../../stores/batchScan';
import { useScanner } from '../../stores/scanner';
import { useSingleScan } from '../../stores/singleScan';
import { ConfirmCard } from './ConfirmCard';
import { HaltCard } from './HaltCard';
import { ReadToast } from './ReadToast';
import { SittingPanel } from './SittingPanel';
import { TypeIsbnCard } from './TypeIsbnCard';

function Contents() {
  const { card } = useSingleScan();
  const { isTypingIsbn } = useScanner();
  const { halt } = useBatchScan();
  const [isExpanded, setExpanded] = useState(false);
  if (card) return <ConfirmCard card={card} />;
  if (isTypingIsbn) return <TypeIsbnCard />;
  return (
    <>
      {halt && <HaltCard halt={halt} />}
      {!halt && !isExpanded && <ReadToast />}
      <AlwaysDark value>
        <SittingPanel isExpanded={isExpanded} onExpand={setExpanded} isHalted={Boolean(halt)} />
      </AlwaysDark>
    </>
  );
}

export const ScannerFoot = () => (
  <View style={styles.foot}>
    <Contents />
  </View>
);

const styles = StyleSheet.create({
  foot: {
    flexShrink: 1,
    width: '100%',
    maxWidth: 480,
    alignSelf: 'center',
    gap: 10,
    paddingHorizontal: 16,
    paddingBottom: 12,
  },
});
