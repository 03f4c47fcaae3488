// Everything about one book, with Edit, Delete and Retry lookup.
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { BookBadges } from '../components/Badge';
import { BookSummary } from '../components/BookSummary';
import { Button, ButtonRow } from '../components/Button';
import { Group } from '../components/Card';
import { Copy } from '../components/Copy';
import { DeadEnd } from '../components/DeadEnd';
import { Page, Screen, TitleBar } from '../components/Screen';
import { words } from '../locales/en';
import { goBack, openEdit } from '../services/navigation';
import { confirm } from '../stores/dialog';
import { removeBook, useBook } from '../stores/library';
import { retryLookup } from '../stores/lookups';
import { hasDetails } from '../utils/book';

const { detail } = words;
const labels = words.book.fields;

const factsOf = (book) => [
  [labels.publisher, book.publisher],
  [labels.year, book.publishedYear],
  [labels.pages, book.pageCount],
  [detail.isbn13, book.isbn13],
  [detail.isbn10, book.isbn10],
  [detail.added, detail.date(book.createdAt)],
  [detail.updated, detail.date(book.updatedAt)],
];

const Fact = ({ label, value }) => (
  <View style={styles.fact}>
    <Copy tone="secondary">{label}</Copy>
    <Copy selectable style={styles.value}>
      {value ?? detail.blank}
    </Copy>
  </View>
);

const Passage = ({ title, text }) =>
  text && (
    <Group title={title}>
      <Copy selectable>{text}</Copy>
    </Group>
  );

function RetryLookup({ book }) {
  const [isLooking, setLooking] = useState(false);
  async function retry() {
    setLooking(true);
    await retryLookup(book);
    setLooking(false);
  }
  return <Button label={detail.retryLookup} icon="refresh" disabled={isLooking} onPress={retry} />;
}

export default function BookDetail() {
  const stored = useBook(useLocalSearchParams().id);
  // A deleted book stays on show while its screen slides away.
  const [deleted, setDeleted] = useState(null);
  const book = stored ?? deleted;
  if (!book) return <DeadEnd title={detail.gone} />;

  async function remove() {
    const question = { title: detail.deleteQuestion, message: book.title, label: detail.delete };
    if (!(await confirm(question))) return;
    setDeleted(book);
    if (await removeBook(book.id)) goBack();
  }

  return (
    <Screen>
      <TitleBar title={detail.title} isModal />
      <Page>
        <Group>
          <BookSummary book={book} coverWidth={88} titleKind="barTitle" lines={0}>
            <BookBadges book={book} />
          </BookSummary>
          {!hasDetails(book) && <RetryLookup book={book} />}
          <ButtonRow>
            <Button
              label={words.edit}
              icon="create-outline"
              kind="primary"
              grow
              onPress={() => openEdit(book.id)}
            />
            <Button
              label={detail.delete}
              icon="trash-outline"
              kind="caution"
              grow
              onPress={remove}
            />
          </ButtonRow>
        </Group>
        <Group title={words.form.details}>
          {factsOf(book).map(([label, value]) => (
            <Fact key={label} label={label} value={value} />
          ))}
        </Group>
        <Passage title={detail.description} text={book.description} />
        <Passage title={labels.notes} text={book.notes} />
      </Page>
    </Screen>
  );
}

const styles = StyleSheet.create({
  fact: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: 16 },
  value: { flexShrink: 1 },
});
