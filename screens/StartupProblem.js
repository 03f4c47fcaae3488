// Shown in place of the whole app when the catalog cannot be opened, so that nothing can write.
import { StyleSheet } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { usePalette } from '../hooks/usePalette';
import { words } from '../locales/en';
import { openCatalog } from '../stores/startup';

export default function StartupProblem({ phase }) {
  const palette = usePalette();
  return (
    <SafeAreaView role="main" style={[styles.fill, { backgroundColor: palette.page }]}>
      <EmptyState icon="lock-closed-outline" {...words.startup[phase]}>
        <Button label={words.retry} kind="primary" onPress={openCatalog} />
      </EmptyState>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
