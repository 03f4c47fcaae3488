// The Book record: how one is made, recognised and filled in by a lookup.
import { words } from '../locales/en';
import { isbnFields } from './isbn';

const BLANK = {
  title: '',
  authors: [],
  isbn13: null,
  isbn10: null,
  publisher: null,
  publishedYear: null,
  pageCount: null,
  description: null,
  coverUrl: null,
  coverLocalPath: null,
  notes: null,
  externalId: null,
  status: 'complete',
};

export const createBook = (fields, id, now) => ({
  id,
  ...BLANK,
  ...fields,
  createdAt: now,
  updatedAt: now,
});

/** Pending and notFound books have a placeholder where their title will be. */
export const hasDetails = (book) => book.status === 'complete';

export const unresolvedFields = (isbn13, status = 'pending') => ({
  ...isbnFields(isbn13),
  title: words.book.unknownTitle(isbn13),
  authors: [],
  status,
});

export const fieldsFromLookup = ({ thumbnailUrl, ...details }) => ({
  ...details,
  coverUrl: thumbnailUrl,
  status: 'complete',
});

/** A second copy shares the edition's details, but not the first copy's notes or cover file. */
export function fieldsForCopy(book) {
  if (!hasDetails(book)) return unresolvedFields(book.isbn13);
  const { id, notes, coverLocalPath, source, createdAt, updatedAt, ...edition } = book;
  return edition;
}

export const displayTitle = (book) => (book.status === 'pending' ? book.isbn13 : book.title);

const isEmpty = (value) => value === null || value.length === 0;

/** What a lookup's answer changes in a book, or null. `result` is null for an unknown ISBN. */
export function lookupChanges(book, result) {
  if (!result) return book.status === 'pending' ? { status: 'notFound' } : null;
  const changes = Object.entries(fieldsFromLookup(result)).filter(([field, value]) =>
    field === 'title' || field === 'status'
      ? !hasDetails(book)
      : isEmpty(book[field]) && !isEmpty(value),
  );
  return changes.length > 0 ? Object.fromEntries(changes) : null;
}

const isText = (value) => typeof value === 'string';

/** Whether a stored value is a whole Book. It runs on every book at launch, so it is kept flat. */
export function isBook(value) {
  if (!value) return false;
  const { status, source, authors } = value;
  return (
    typeof value.id === 'string' &&
    typeof value.title === 'string' &&
    typeof value.createdAt === 'string' &&
    typeof value.updatedAt === 'string' &&
    Array.isArray(authors) &&
    authors.every(isText) &&
    (source === 'scan' || source === 'search' || source === 'manual') &&
    (status === 'complete' ||
      ((status === 'pending' || status === 'notFound') && !!value.isbn13)) &&
    typeof (value.isbn13 ?? '') === 'string' &&
    typeof (value.isbn10 ?? '') === 'string' &&
    typeof (value.publisher ?? '') === 'string' &&
    typeof (value.description ?? '') === 'string' &&
    typeof (value.notes ?? '') === 'string' &&
    typeof (value.coverLocalPath ?? '') === 'string' &&
    typeof (value.publishedYear ?? 0) === 'number' &&
    typeof (value.pageCount ?? 0) === 'number'
  );
}
