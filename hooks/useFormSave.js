// What Save does in the manual form: in batch type, for one new book, and for an edit.
import { useNavigation } from 'expo-router';
import { useRef } from 'react';

import { goBack, openPaywall, replaceWithBook } from '../services/navigation';
import { addTypedBook, countTypedBook } from '../stores/batchType';
import { confirmAnotherCopy } from '../stores/dialog';
import { clearDraft, getPhotoUnderWay, NEW_BOOK } from '../stores/drafts';
import { addBook, findDuplicate, patchBook } from '../stores/library';
import { reportFailedWrite } from '../stores/notice';
import { readEdit, readNewBook } from '../utils/bookForm';

/** `save` returns "cleared" if the form is ready for the next book. */
export function useFormSave({ book, isBatch, latest, showErrors }) {
  const navigation = useNavigation();
  const isWaiting = useRef(false);

  async function waitFor(step) {
    isWaiting.current = true;
    const result = await step;
    isWaiting.current = false;
    return result;
  }

  async function askThenSave(existing) {
    if (await waitFor(confirmAnotherCopy(existing))) save({ asCopy: true });
  }

  async function saveOne(fields, options) {
    const { book: added, settled } = addBook(fields, options);
    const outcome = await waitFor(settled);
    if (outcome === 'duplicate') askThenSave(added);
    if (outcome === 'limit') openPaywall();
    if (outcome === 'failed') reportFailedWrite();
    if (outcome !== 'saved') return;
    clearDraft(NEW_BOOK);
    countTypedBook(added);
    if (navigation.isFocused()) replaceWithBook(added.id);
  }

  async function saveEdit(fields, { asCopy }) {
    const existing = fields.isbn13 !== book.isbn13 && findDuplicate({ isbn13: fields.isbn13 });
    if (existing && !asCopy) return askThenSave(existing);
    const isChanged = Object.keys(fields).length > 0;
    if (!(await waitFor(patchBook(book.id, () => isChanged && fields)))) return reportFailedWrite();
    clearDraft(book.id);
    if (navigation.isFocused()) goBack();
  }

  function saveAndClear(fields, options) {
    const attempt = addTypedBook(fields, options);
    if (attempt.outcome === 'duplicate') askThenSave(attempt.book);
    if (attempt.outcome !== 'accepted') return null;
    showErrors({});
    return 'cleared';
  }

  async function saveAfterPhoto(options) {
    const [{ status }] = await waitFor(Promise.allSettled([getPhotoUnderWay()]));
    if (status === 'fulfilled') save(options);
  }

  function save(options = {}) {
    if (isWaiting.current) return null;
    const now = new Date();
    const { fields, problems } = book ? readEdit(latest(), book, now) : readNewBook(latest(), now);
    if (Object.keys(problems).length > 0) showErrors(problems);
    else if (getPhotoUnderWay()) saveAfterPhoto(options);
    else if (book) saveEdit(fields, options);
    else if (isBatch) return saveAndClear({ ...fields, source: 'manual' }, options);
    else saveOne({ ...fields, source: 'manual' }, options);
    return null;
  }

  return save;
}
