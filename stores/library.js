// The catalog, and the only ways to change it. A change becomes visible once it is on disk, so a
// failed write has nothing to undo.
import { randomUUID } from 'expo-crypto';
import { create } from 'zustand';

import { FREE_LIMIT } from '../constants/limits';
import { eraseBooks, readBooks, writeBook } from '../services/bookStorage';
import { inWriteOrder } from '../services/storage';
import { createBook } from '../utils/book';
import { reportFailedWrite } from './notice';
import { isProNow } from './pro';

// These change in place, because copying them would make each add slower as the catalog grows.
const books = new Map();
/** Books accepted but not yet written. They already hold their place. */
const arriving = new Set();
/** How many books have each ISBN and external id. Loaded books are counted after launch. */
const identities = new Map();
let uncounted = [];
const listeners = [];
let lastStamp = 0;

export const useLibrary = create(() => ({ count: 0, revision: 0 }));

export const getBook = (id) => books.get(id);
export const allBooks = () => books.values();
export const useBook = (id) => useLibrary(() => books.get(id));

/** `listener(before, after)` hears of every stored change. An add has no before. */
export const onBookChange = (listener) => listeners.push(listener);

const publish = () =>
  useLibrary.setState(({ revision }) => ({ count: books.size, revision: revision + 1 }));

export function loadLibrary(values) {
  uncounted = readBooks(values);
  uncounted.forEach((book) => books.set(book.id, book));
  publish();
}

/** Never repeats, so books added in the same millisecond keep their order. */
function stamp() {
  lastStamp = Math.max(Date.now(), lastStamp + 1);
  return new Date(lastStamp).toISOString();
}

function countIdentities(book, step) {
  for (const identity of [book?.isbn13, book?.externalId]) {
    if (!identity) continue;
    const count = (identities.get(identity) ?? 0) + step;
    if (count === 0) identities.delete(identity);
    else identities.set(identity, count);
  }
}

/** Counts one more of the books that were loaded, so that the first scan does not have to. */
export const prepareDuplicateCheck = () => countIdentities(uncounted.pop(), 1);

export function copiesOf(identity) {
  while (uncounted.length > 0) prepareDuplicateCheck();
  return identities.get(identity) ?? 0;
}

/** A book with the same ISBN or external id. A missing one matches nothing. */
export function findDuplicate({ isbn13, externalId }) {
  const matches = (book) =>
    (isbn13 && book.isbn13 === isbn13) || (externalId && book.externalId === externalId);
  const isShelved = copiesOf(isbn13) > 0 || copiesOf(externalId) > 0;
  return (isShelved ? [...books.values()] : [...arriving]).find(matches);
}

function apply(before, after) {
  if (after) books.set(after.id, after);
  else books.delete(before.id);
  arriving.delete(after);
  countIdentities(before, -1);
  countIdentities(after, 1);
  for (const listener of listeners) listener(before, after);
}

/** `change` maps the book as it then is to its next version. Resolves to false if not stored. */
function commit(id, change) {
  return inWriteOrder(async () => {
    const before = books.get(id);
    const after = change(before);
    if (after === before) return true;
    try {
      await writeBook(id, after);
    } catch {
      arriving.delete(after);
      return false;
    }
    apply(before, after);
    publish();
    return true;
  });
}

export const hasRoom = () => books.size + arriving.size < FREE_LIMIT || isProNow();

/**
 * The one way to add a book. It decides at once, so adds in flight cannot pass the limit.
 * `outcome` is duplicate, limit or accepted; `settled` resolves accepted to saved or failed.
 * `book` is the new book or, for a duplicate, the one already owned.
 */
export function addBook(fields, { asCopy = false } = {}) {
  const refuse = (outcome, book) => ({ outcome, book, settled: Promise.resolve(outcome) });
  const existing = !asCopy && findDuplicate(fields);
  if (existing) return refuse('duplicate', existing);
  if (!hasRoom()) return refuse('limit');

  const book = createBook(fields, randomUUID(), stamp());
  arriving.add(book);
  const settled = commit(book.id, () => book).then((isStored) => (isStored ? 'saved' : 'failed'));
  return { outcome: 'accepted', book, settled };
}

/** Merges in what `getChanges(book)` returns, if anything. It never creates a book. */
export const patchBook = (id, getChanges, { isEdit = true } = {}) =>
  commit(id, (book) => {
    const changes = book && getChanges(book);
    if (!changes) return book;
    return { ...book, ...changes, updatedAt: isEdit ? stamp() : book.updatedAt };
  });

/** Resolves to whether the book is gone, and tells the user if the write failed. */
export async function removeBook(id, onlyIf = () => true) {
  if (!(await commit(id, (book) => (book && !onlyIf(book) ? book : undefined)))) {
    reportFailedWrite();
  }
  return !books.has(id);
}

/** Resolves to false if some books remain. */
export const removeAllBooks = () =>
  inWriteOrder(() => eraseBooks((book) => apply(book, undefined)))
    .then(
      () => true,
      () => false,
    )
    .finally(publish);
