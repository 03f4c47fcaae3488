// What Pro unlocks, with Subscribe and Restore.
import { LinearGradient } from 'expo-linear-gradient';
import { useNavigation } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button, IconButton } from '../components/Button';
import { Copy } from '../components/Copy';
import { Glyph } from '../components/Glyph';
import { Screen } from '../components/Screen';
import { Tappable } from '../components/Tappable';
import { darkPalette, proColours } from '../constants/palette';
import { AlwaysDark } from '../hooks/usePalette';
import { words } from '../locales/en';
import { goBack } from '../services/navigation';
import { billingTerms, getPrice, runBilling, usePro } from '../stores/pro';

const { pro } = words;

function Price() {
  const [text, setText] = useState(words.loading);
  useEffect(() => {
    getPrice()
      .then(pro.price, () => pro.priceFailed)
      .then(setText);
  }, []);
  return (
    <Copy kind="barTitle" style={styles.centred}>
      {text}
    </Copy>
  );
}

function Offer() {
  const navigation = useNavigation();
  const { isPro, isBusy } = usePro();

  async function run(action) {
    if ((await runBilling(action)) === 'success' && navigation.isFocused()) goBack();
  }

  return (
    <View style={styles.offer}>
      <Price />
      <Tappable disabled={isBusy || isPro} onPress={() => run('purchase')}>
        <LinearGradient
          colors={proColours.button}
          start={[0, 0]}
          end={[1, 0]}
          style={styles.subscribe}
        >
          <Copy kind="barTitle" tone="onBright">
            {isPro ? pro.active : pro.subscribe}
          </Copy>
        </LinearGradient>
      </Tappable>
      <Button label={pro.restore} kind="quiet" disabled={isBusy} onPress={() => run('restore')} />
      <Copy kind="small" tone="secondary" style={styles.centred}>
        {billingTerms}
      </Copy>
    </View>
  );
}

export default function Paywall() {
  return (
    <AlwaysDark value>
      <Screen
        backdrop={<LinearGradient colors={proColours.backdrop} style={StyleSheet.absoluteFill} />}
      >
        <StatusBar style="light" />
        <IconButton
          label={words.close}
          icon="close"
          tone="secondary"
          style={styles.close}
          onPress={goBack}
        />
        <ScrollView contentContainerStyle={styles.content}>
          <View style={styles.heading}>
            <View style={styles.emblem}>
              <Glyph name="library-outline" size={44} colour={proColours.emerald} />
            </View>
            <Copy kind="heading" role="heading" style={[styles.centred, styles.title]}>
              {pro.title}
            </Copy>
            <Copy tone="secondary" style={styles.centred}>
              {pro.tagline}
            </Copy>
          </View>
          <View style={styles.benefits}>
            {pro.benefits.map((benefit) => (
              <View key={benefit} style={styles.benefit}>
                <Glyph name="checkmark" colour={proColours.emerald} />
                <Copy style={styles.benefitText}>{benefit}</Copy>
              </View>
            ))}
          </View>
          <Offer />
        </ScrollView>
      </Screen>
    </AlwaysDark>
  );
}

const styles = StyleSheet.create({
  close: { alignSelf: 'flex-end', marginRight: 8, marginTop: 4 },
  content: {
    flexGrow: 1,
    justifyContent: 'center',
    alignSelf: 'center',
    width: '100%',
    maxWidth: 460,
    gap: 18,
    paddingHorizontal: 24,
    paddingBottom: 24,
  },
  heading: { alignItems: 'center', gap: 10 },
  emblem: {
    width: 80,
    height: 80,
    alignItems: 'center',
    justifyContent: 'center',
    marginTop: 24,
    marginBottom: 4,
    borderRadius: 20,
    backgroundColor: darkPalette.card,
    boxShadow: proColours.glow,
  },
  title: { color: proColours.emerald },
  centred: { textAlign: 'center' },
  benefits: { gap: 12 },
  benefit: { flexDirection: 'row', gap: 14 },
  benefitText: { flex: 1 },
  offer: { gap: 12 },
  subscribe: { alignItems: 'center', padding: 18, borderRadius: 20 },
});
