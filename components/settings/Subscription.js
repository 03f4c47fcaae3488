// The Pro banner, and the subscription's status with Manage and Restore.
import { LinearGradient } from 'expo-linear-gradient';
import { StyleSheet, View } from 'react-native';

import { usePalette } from '../../hooks/usePalette';
import { words } from '../../locales/en';
import { openPaywall } from '../../services/navigation';
import { runBilling, usePro } from '../../stores/pro';
import { Button, ButtonRow } from '../Button';
import { Group } from '../Card';
import { Copy } from '../Copy';
import { Glyph } from '../Glyph';
import { RowText } from '../SettingRow';
import { Tappable } from '../Tappable';

const { settings, pro } = words;

function ProBanner() {
  const { proBanner } = usePalette();
  return (
    <Tappable onPress={openPaywall}>
      <LinearGradient colors={proBanner} start={[0, 0]} end={[1, 1]} style={styles.banner}>
        <Glyph name="diamond-outline" size={28} tone="onFill" />
        <View style={styles.bannerText}>
          <Copy kind="label" tone="onFill">
            {settings.upgrade}
          </Copy>
          <Copy kind="small" tone="onFill">
            {settings.upgradeHint}
          </Copy>
        </View>
        <Glyph name="chevron-forward" tone="onFill" />
      </LinearGradient>
    </Tappable>
  );
}

export function Subscription() {
  const { isPro, entitlement } = usePro();
  const until = entitlement.expiresAt && settings.proUntil(entitlement.expiresAt);
  return (
    <>
      {!isPro && <ProBanner />}
      <Group title={settings.subscription}>
        <RowText
          label={isPro ? pro.active : settings.free}
          description={isPro ? until : settings.freeHint}
        />
        <ButtonRow>
          <Button label={pro.manage} grow onPress={() => runBilling('manage')} />
          <Button label={pro.restore} grow onPress={() => runBilling('restore')} />
        </ButtonRow>
      </Group>
    </>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', alignItems: 'center', gap: 12, padding: 16, borderRadius: 16 },
  bannerText: { flex: 1, gap: 2 },
});
