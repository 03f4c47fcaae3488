// Single mode's card: the book that was read, and what can be done with it.
import { StyleSheet, View } from 'react-native';

import { words } from '../../locales/en';
import { goHome, openEdit } from '../../services/navigation';
import { removeBook, useBook } from '../../stores/library';
import { closeCard, openCard, saveCard } from '../../stores/singleScan';
import { Badge, SAVED_BADGE } from '../Badge';
import { BookSummary, imprintOf } from '../BookSummary';
import { Button, ButtonRow } from '../Button';
import { Copy } from '../Copy';
import { Spinner } from '../EmptyState';
import { FootCard } from './FootCard';

const cardWords = words.scanner.card;

function messageFor(card, saved) {
  if (card.kind === 'duplicate') return words.book.duplicateQuestion;
  if (card.kind === 'failed') return words.lookupFailures[card.reason];
  // The worker may fill in an offline scan while its card is still open.
  const status = (saved ?? card.fields).status;
  if (status === 'notFound') return cardWords.notFound;
  return card.kind === 'offline' && status === 'pending' ? words.scanner.stillOffline : null;
}

function SavedActions({ bookId }) {
  function addDetails() {
    closeCard();
    openEdit(bookId);
  }
  const undo = async () => (await removeBook(bookId)) && closeCard();

  return (
    <>
      <ButtonRow>
        <Button label={words.undo} kind="neutral" grow onPress={undo} />
        <Button label={cardWords.addDetails} grow onPress={addDetails} />
      </ButtonRow>
      <ButtonRow>
        <Button label={words.done} kind="neutral" grow onPress={goHome} />
        <Button label={cardWords.next} kind="primary" grow onPress={closeCard} />
      </ButtonRow>
    </>
  );
}

function UnsavedActions({ card }) {
  const isFailed = card.kind === 'failed';
  const labels = { duplicate: words.book.addAnotherCopy, failed: cardWords.saveForLater };
  return (
    <ButtonRow>
      <Button label={words.cancel} kind="neutral" grow onPress={closeCard} />
      <Button
        label={labels[card.kind] ?? words.save}
        kind={isFailed ? 'tonal' : 'primary'}
        disabled={card.kind === 'looking' || card.isSaving}
        grow
        onPress={saveCard}
      />
      {isFailed && (
        <Button
          label={words.retry}
          kind="primary"
          disabled={card.isSaving}
          grow
          onPress={() => openCard(card.fields.isbn13)}
        />
      )}
    </ButtonRow>
  );
}

export function ConfirmCard({ card }) {
  const saved = useBook(card.bookId);
  const book = saved ?? card.existing ?? card.fields;
  const message = messageFor(card, saved);
  return (
    <FootCard testID="confirm-card">
      <BookSummary book={book} coverWidth={64} lines={3} caption={imprintOf(book)}>
        {card.kind === 'looking' && (
          <View style={styles.progress}>
            <Spinner />
            <Copy kind="small" tone="secondary">
              {cardWords.looking}
            </Copy>
          </View>
        )}
        {saved && <Badge {...SAVED_BADGE} />}
      </BookSummary>
      {message && <Copy role="alert">{message}</Copy>}
      {saved ? <SavedActions bookId={saved.id} /> : <UnsavedActions card={card} />}
    </FootCard>
  );
}

const styles = StyleSheet.create({
  progress: { flexDirection: 'row', alignItems: 'center', gap: 8 },
});
