// This sitting's books, newest first.
import { useMemo } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { words } from '../../locales/en';
import { openEdit } from '../../services/navigation';
import { addCopy } from '../../stores/batchScan';
import { removeBook } from '../../stores/library';
import { useEntryBook, useSitting } from '../../stores/sitting';
import { Badge, SAVED_BADGE, statusBadgeOf } from '../Badge';
import { BookSummary } from '../BookSummary';
import { Button, IconButton } from '../Button';
import { Copy } from '../Copy';
import { RecyclingList } from '../RecyclingList';

const DUPLICATE = { icon: 'copy-outline', tone: 'waiting', label: words.scanner.duplicate };

function Entry({ entry }) {
  const book = useEntryBook(entry);
  const actions = entry.bookId ? (
    <View style={styles.actions}>
      <IconButton label={words.edit} icon="create-outline" onPress={() => openEdit(book.id)} />
      <IconButton
        label={words.remove}
        icon="trash-outline"
        tone="danger"
        onPress={() => removeBook(book.id)}
      />
    </View>
  ) : (
    <Button label={words.scanner.addCopy} kind="link" onPress={() => addCopy(entry)} />
  );

  return (
    <View testID="sitting-row" style={styles.entry}>
      <BookSummary book={book} coverWidth={36} titleKind="control" lines={1} trailing={actions}>
        <Badge {...(entry.bookId ? (statusBadgeOf(book) ?? SAVED_BADGE) : DUPLICATE)} />
      </BookSummary>
    </View>
  );
}

export function SittingList() {
  const entries = useSitting((sitting) => sitting.entries);
  const { height } = useWindowDimensions();
  const newestFirst = useMemo(() => [...entries].reverse(), [entries]);
  if (entries.length === 0) return <Copy tone="secondary">{words.scanner.listEmpty}</Copy>;
  return (
    <View style={{ height: height * 0.34 }}>
      <RecyclingList
        data={newestFirst}
        renderItem={({ item }) => <Entry entry={item} />}
        keyExtractor={({ key }) => String(key)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  entry: { paddingVertical: 6 },
  actions: { flexDirection: 'row' },
});
