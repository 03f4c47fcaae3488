// Above the form: the last book saved, and any typed book whose write failed.
import { words } from '../../locales/en';
import { openEdit } from '../../services/navigation';
import { discardUnsaved, retryUnsaved, useBatchType } from '../../stores/batchType';
import { useDrafts } from '../../stores/drafts';
import { removeBook, useBook } from '../../stores/library';
import { Button } from '../Button';
import { MessageCard } from '../MessageCard';

export function LastSaved() {
  const book = useBook(useBatchType(({ savedIds }) => savedIds[savedIds.length - 1]));
  if (!book) return null;
  return (
    <MessageCard testID="last-saved" icon="checkmark" tone="success" title={book.title} lines={1}>
      <Button label={words.undo} kind="link" onPress={() => removeBook(book.id)} />
      <Button label={words.edit} kind="link" onPress={() => openEdit(book.id)} />
    </MessageCard>
  );
}

// These never go back into the form, where they would run into the title being typed.
export function UnsavedBooks() {
  const unsaved = useDrafts((drafts) => drafts.unsaved);
  return unsaved.map((fields, at) => (
    <MessageCard
      key={at}
      icon="alert"
      tone="danger"
      title={words.form.unsaved(fields.title)}
      text={words.form.unsavedHint}
      lines={2}
    >
      <Button label={words.form.discard} kind="quiet" onPress={() => discardUnsaved(fields)} />
      <Button label={words.form.retrySave} kind="link" onPress={() => retryUnsaved(fields)} />
    </MessageCard>
  ));
}
