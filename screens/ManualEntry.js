// Typing a new book, or one after another.
import { useLocalSearchParams } from 'expo-router';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '../components/Card';
import { BookForm } from '../components/form/BookForm';
import { LastSaved, UnsavedBooks } from '../components/form/TypedBooks';
import { SavedCount } from '../components/SavedCount';
import { Screen, TitleBar } from '../components/Screen';
import { SwitchRow } from '../components/SettingRow';
import { words } from '../locales/en';
import { resetBatchType, useBatchType } from '../stores/batchType';

function TypedCount() {
  const count = useBatchType(({ savedIds }) => savedIds.length);
  return (
    <View style={styles.count}>
      <SavedCount count={count} kind="fieldLabel" />
    </View>
  );
}

export default function ManualEntry() {
  const { batch } = useLocalSearchParams();
  const [isBatch, setBatch] = useState(batch === '1');
  useEffect(resetBatchType, []);

  return (
    <Screen>
      <TitleBar title={words.form.newTitle}>{isBatch && <TypedCount />}</TitleBar>
      <BookForm isBatch={isBatch}>
        <Card style={styles.toggle}>
          <SwitchRow
            label={words.form.batch}
            description={words.form.batchHint}
            value={isBatch}
            onChange={setBatch}
          />
        </Card>
        {isBatch && <LastSaved />}
        <UnsavedBooks />
      </BookForm>
    </Screen>
  );
}

const styles = StyleSheet.create({
  count: { flexShrink: 1, paddingRight: 8 },
  toggle: { borderRadius: 16, paddingHorizontal: 20, paddingVertical: 8 },
});
