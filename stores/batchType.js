// Batch typing: the form clears before the write, and a book that fails to store is kept.
import { create } from 'zustand';

import { openPaywall } from '../services/navigation';
import { dropCoverFile } from './covers';
import { clearDraft, NEW_BOOK, useDrafts } from './drafts';
import { addBook, onBookChange } from './library';
import { signal } from './signals';
import { recordEntry, useSitting } from './sitting';

/** The books saved since the form was opened, and the authors of the last one sent. */
export const useBatchType = create(() => ({ savedIds: [], lastAuthors: [] }));

export const resetBatchType = () => useBatchType.setState(useBatchType.getInitialState());

const changeUnsaved = (change) =>
  useDrafts.setState(({ unsaved }) => ({ unsaved: change(unsaved) }));

/** Counts a typed book, in the scanner's sitting too if the form was opened from there. */
export function countTypedBook({ id, isbn13 }) {
  useBatchType.setState(({ savedIds }) => ({ savedIds: [...savedIds, id] }));
  if (useSitting.getState().isOpen) recordEntry({ isbn13, bookId: id });
}

function send(fields, options) {
  const attempt = addBook(fields, options);
  if (attempt.outcome === 'limit') {
    signal('stopped');
    openPaywall();
  }
  attempt.settled.then((outcome) => {
    if (outcome === 'saved') {
      signal('saved');
      countTypedBook(attempt.book);
    } else if (outcome === 'failed') {
      signal('stopped');
      changeUnsaved((unsaved) => [...unsaved, fields]);
    }
  });
  return attempt;
}

/** As `addBook`. If the book is accepted, the form is already clear when this returns. */
export function addTypedBook(fields, options) {
  const attempt = send(fields, options);
  if (attempt.outcome === 'duplicate') signal('duplicate');
  if (attempt.outcome === 'accepted') {
    clearDraft(NEW_BOOK);
    useBatchType.setState({ lastAuthors: fields.authors });
  }
  return attempt;
}

const release = (fields) => changeUnsaved((unsaved) => unsaved.filter((it) => it !== fields));

/** It passed the duplicate question when it was first sent. */
export function retryUnsaved(fields) {
  if (!useDrafts.getState().unsaved.includes(fields)) return;
  if (send(fields, { asCopy: true }).outcome === 'accepted') release(fields);
}

export function discardUnsaved(fields) {
  if (fields.coverLocalPath) dropCoverFile(fields.coverLocalPath);
  release(fields);
}

export function watchBatchType() {
  onBookChange((before, after) => {
    const { savedIds } = useBatchType.getState();
    if (after || !savedIds.includes(before.id)) return;
    useBatchType.setState({ savedIds: savedIds.filter((id) => id !== before.id) });
  });
}
