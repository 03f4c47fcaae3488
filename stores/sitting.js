// One visit to the scanner: what it saved and skipped. The Library sums it up afterwards.
import { create } from 'zustand';

import { unresolvedFields } from '../utils/book';
import { getBook, onBookChange, removeBook, useBook, useLibrary } from './library';

/**
 * `entries` are `{ key, isbn13, bookId, asCopy }`, oldest first. A skipped duplicate has
 * `originalId`, the book already owned, in place of `bookId`.
 */
const NO_SITTING = { isOpen: false, isBatch: false, usedBatch: false, entries: [], toast: null };

export const useSitting = create(() => NO_SITTING);

let lastKey = 0;

export const openSitting = () => useSitting.setState({ ...NO_SITTING, isOpen: true });
export const closeSitting = () => useSitting.setState({ isOpen: false, toast: null });
export const forgetSitting = () => useSitting.setState(NO_SITTING);

const changeEntries = (change) =>
  useSitting.setState(({ entries }) => ({ entries: change(entries) }));

export function recordEntry(fields) {
  lastKey += 1;
  const entry = { key: lastKey, bookId: null, ...fields };
  changeEntries((entries) => [...entries, entry]);
  return entry;
}

export const dropEntry = (key) =>
  changeEntries((entries) => entries.filter((entry) => entry.key !== key));

/** Puts an entry back in its place as a skipped duplicate. */
export const markDuplicate = (entry, originalId) =>
  changeEntries((entries) =>
    [...entries, { ...entry, bookId: null, originalId }].sort((a, b) => a.key - b.key),
  );

/** `toast` is `{ key, entryKey }` for a book, and has no entryKey for a code that is not one. */
export function showToast(entry) {
  lastKey += 1;
  useSitting.setState({ toast: { key: lastKey, entryKey: entry?.key } });
}

let isUndoing = false;

export async function undoLastBook() {
  const last = useSitting.getState().entries.findLast((entry) => entry.bookId);
  if (!last || isUndoing) return;
  isUndoing = true;
  await removeBook(last.bookId);
  isUndoing = false;
}

/** How many of the sitting's books there are, or how many of them have `status`. */
export function useSittingCount(status) {
  const entries = useSitting((sitting) => sitting.entries);
  const counts = ({ bookId }) => bookId && (!status || getBook(bookId)?.status === status);
  return useLibrary(() => entries.filter(counts).length);
}

/** The book to show for an entry. */
export function useEntryBook(entry) {
  const book = useBook(entry?.bookId ?? entry?.originalId);
  return book ?? (entry && unresolvedFields(entry.isbn13));
}

export function watchSitting() {
  onBookChange((before, after) => {
    if (after) return;
    const entry = useSitting.getState().entries.find(({ bookId }) => bookId === before.id);
    if (entry) dropEntry(entry.key);
  });
}
