// The manual form's rules: from typed text to a book's fields, or to an error for each field.
import {
  EARLIEST_YEAR,
  MAX_AUTHOR_LENGTH,
  MAX_AUTHORS,
  MAX_NOTES_LENGTH,
  MAX_PAGES,
  MAX_PUBLISHER_LENGTH,
  MAX_TITLE_LENGTH,
} from '../constants/limits';
import { words } from '../locales/en';
import { joinAuthors, splitAuthors } from './authors';
import { hasDetails, unresolvedFields } from './book';
import { isbnFields, parseIsbn } from './isbn';
import { asciiDigits, isLongerThan, tidyLine, tidyParagraphs } from './text';

const { errors } = words.form;

export const TEXT_FIELDS = ['title', 'authors', 'isbn', 'publisher', 'year', 'pages', 'notes'];

export const BLANK_FORM = {
  ...Object.fromEntries(TEXT_FIELDS.map((field) => [field, ''])),
  coverLocalPath: null,
  coverUrl: null,
  externalId: null,
  wholeNames: [],
};

export const isValidYear = (year, now) => year >= EARLIEST_YEAR && year <= now.getFullYear() + 1;
export const isValidPageCount = (pages) => pages >= 1 && pages <= MAX_PAGES;

/** The message that states a field's limit. */
export const limitMessage = (field, now) =>
  field === 'year' ? errors.year(now.getFullYear() + 1) : errors[field];

export const formFromBook = (book) => ({
  title: hasDetails(book) ? book.title : '',
  authors: joinAuthors(book.authors),
  isbn: book.isbn13 ?? '',
  publisher: book.publisher ?? '',
  year: String(book.publishedYear ?? ''),
  pages: String(book.pageCount ?? ''),
  notes: book.notes ?? '',
  coverLocalPath: book.coverLocalPath ?? null,
  coverUrl: book.coverUrl,
  externalId: book.externalId,
  wholeNames: book.authors,
});

function wholeNumber(text, isInRange) {
  const digits = asciiDigits(tidyLine(text));
  if (!digits) return null;
  return /^\d+$/.test(digits) && isInRange(Number(digits)) ? Number(digits) : undefined;
}

const within = (text, limit) => (isLongerThan(text, limit) ? undefined : text || null);

// Each gives the book's fields for one form field; an undefined value breaks that field's limit.
const READERS = {
  title: (form) => ({ title: within(tidyLine(form.title), MAX_TITLE_LENGTH) }),
  authors: (form) => {
    const authors = splitAuthors(form.authors, form.wholeNames);
    const fits = authors.every((name) => within(name, MAX_AUTHOR_LENGTH));
    return { authors: fits ? authors : undefined };
  },
  isbn: (form) => isbnFields(tidyLine(form.isbn) ? (parseIsbn(form.isbn) ?? undefined) : null),
  publisher: (form) => ({ publisher: within(tidyLine(form.publisher), MAX_PUBLISHER_LENGTH) }),
  year: (form, now) => ({
    publishedYear: wholeNumber(form.year, (year) => isValidYear(year, now)),
  }),
  pages: (form) => ({ pageCount: wholeNumber(form.pages, isValidPageCount) }),
  notes: (form) => ({ notes: within(tidyParagraphs(form.notes), MAX_NOTES_LENGTH) }),
  coverLocalPath: ({ coverLocalPath }) => ({ coverLocalPath }),
  coverUrl: ({ coverUrl }) => ({ coverUrl }),
  externalId: ({ externalId }) => ({ externalId }),
};

function readFields(form, fieldNames, now) {
  const fields = {};
  const problems = {};
  for (const name of fieldNames) {
    const read = READERS[name](form, now);
    if (Object.values(read).includes(undefined)) problems[name] = limitMessage(name, now);
    Object.assign(fields, read);
  }
  if (fields.title === null) problems.title = errors.titleMissing;
  if (fields.authors?.length > MAX_AUTHORS) problems.authors = errors.authorCount;
  return { fields, problems };
}

export const readNewBook = (form, now) => readFields(form, Object.keys(READERS), now);

/** Reads only what differs from `book`, so that an edit never rewrites the rest. */
export function readEdit(form, book, now) {
  const original = formFromBook(book);
  const changed = Object.keys(READERS).filter((name) => form[name] !== original[name]);
  const { fields, problems } = readFields(form, changed, now);
  const hasNewIsbn = 'isbn13' in fields && fields.isbn13 !== book.isbn13;

  // The old edition's id would make that edition look like a duplicate.
  if (hasNewIsbn && book.isbn13) fields.externalId ??= null;
  if (hasDetails(book)) return { fields, problems };

  if (fields.title) return { fields: { ...fields, status: 'complete' }, problems };
  if (!hasNewIsbn) return { fields, problems };
  if (fields.isbn13 === null) problems.title = errors.titleMissing;
  const { title, status } = unresolvedFields(fields.isbn13);
  return { fields: { ...fields, title, status }, problems };
}

/** What "Fill in details" adds to a form: only what is still empty. */
export function fillEmptyFields(form, details) {
  const found = formFromBook(details);
  const isEmpty = (name) => !form[name]?.trim() && !(name === 'coverUrl' && form.coverLocalPath);
  const filled = Object.keys(READERS).filter((name) => found[name] && isEmpty(name));
  return {
    ...Object.fromEntries(filled.map((name) => [name, found[name]])),
    wholeNames: [...form.wholeNames, ...found.wholeNames],
  };
}
