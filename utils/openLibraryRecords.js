// Open Library's records as LookupResults. Any field may be missing or of the wrong type, and
// whatever comes out passes the manual form's limits, so that Edit can always save it.
import {
  MAX_AUTHOR_LENGTH,
  MAX_AUTHORS,
  MAX_PUBLISHER_LENGTH,
  MAX_TITLE_LENGTH,
} from '../constants/limits';
import { isValidPageCount, isValidYear } from './bookForm';
import { isbnFields, parseIsbn } from './isbn';
import { clip, tidyLine } from './text';

const MAX_KEY_LENGTH = 100;

const listOf = (value) => (Array.isArray(value) ? value : []);
const textOf = (value, limit) =>
  typeof value === 'string' ? clip(tidyLine(value.slice(0, limit * 10)), limit) : '';

const authorsOf = (names) =>
  [...new Set(names.map((name) => textOf(name, MAX_AUTHOR_LENGTH)))]
    .filter(Boolean)
    .slice(0, MAX_AUTHORS);

const publisherOf = (names) =>
  names.map((name) => textOf(name, MAX_PUBLISHER_LENGTH)).find(Boolean) ?? null;

const pagesOf = (value) => (Number.isInteger(value) && isValidPageCount(value) ? value : null);

// Without `default=false` a missing cover is a blank picture, not an error.
const coverOf = (id) =>
  Number.isInteger(id) && id > 0
    ? `https://covers.openlibrary.org/b/id/${id}-M.jpg?default=false`
    : null;

/** Never through Date, which gives 1987 for "1988" west of Greenwich. */
function yearOf(date, now) {
  const numbers = textOf(typeof date === 'number' ? String(date) : date, 100).match(/\d+/g) ?? [];
  const year = numbers.find((digits) => digits.length === 4 && isValidYear(Number(digits), now));
  return year ? Number(year) : null;
}

/** One record of the ISBN endpoint. A record with no title is a miss. */
export function resultFromEdition(record, isbn13, now) {
  const title = textOf(record?.title, MAX_TITLE_LENGTH);
  if (!title) return null;
  const authors = authorsOf(listOf(record.authors).map((author) => author?.name));
  const byline = textOf(record.by_statement, MAX_TITLE_LENGTH).replace(/^by\s+|\s*\.$/gi, '');
  const coverId = /\/b\/id\/(\d+)-/.exec(textOf(record.cover?.medium, 200))?.[1];
  return {
    externalId: textOf(record.key, MAX_KEY_LENGTH) || `ISBN:${isbn13}`,
    title,
    authors: authors.length > 0 ? authors : authorsOf([byline]),
    ...isbnFields(isbn13),
    publisher: publisherOf(listOf(record.publishers).map((publisher) => publisher?.name)),
    publishedYear: yearOf(record.publish_date, now),
    pageCount: pagesOf(record.number_of_pages),
    thumbnailUrl: coverOf(Number(coverId)),
  };
}

/** One search hit: its best edition, backed by the work. A work's own ISBNs mix all editions. */
export function resultFromWork(work, now) {
  const edition = listOf(work?.editions?.docs)[0];
  const title = textOf(edition?.title, MAX_TITLE_LENGTH) || textOf(work?.title, MAX_TITLE_LENGTH);
  const externalId = textOf(edition?.key, MAX_KEY_LENGTH) || textOf(work?.key, MAX_KEY_LENGTH);
  if (!title || !externalId) return null;
  const isbns = listOf(edition?.isbn).map((isbn) => parseIsbn(textOf(isbn, 40)));
  return {
    externalId,
    title,
    authors: authorsOf(listOf(work.author_name)),
    ...isbnFields(isbns.find(Boolean) ?? null),
    publisher: publisherOf([...listOf(edition?.publisher), ...listOf(work.publisher)]),
    publishedYear:
      yearOf(listOf(edition?.publish_date)[0], now) ?? yearOf(work.first_publish_year, now),
    pageCount: pagesOf(work.number_of_pages_median),
    thumbnailUrl: coverOf(edition?.cover_i) ?? coverOf(work.cover_i),
  };
}
