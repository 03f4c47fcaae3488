// The strings a book is filtered and sorted by. They are built once for each version of a book,
// and compared with `<`, because localeCompare is many times slower on Hermes.
import { filingName } from './authors';
import { fold } from './text';

const AFTER_EVERY_NAME = '\uffff';
const built = new WeakMap();

function buildKeys(book) {
  const title = fold(book.title);
  const authors = book.authors.map(fold);
  const byTitle = (/^(?:the|an?) /i.test(book.title) ? title.replace(/^\S+ /, '') : title)
    // Padding puts "2" before "10".
    .replace(/\d+/g, (digits) => digits.padStart(8, '0'));
  const surname = book.authors.length > 0 ? filingName(book.authors[0]) : AFTER_EVERY_NAME;
  return {
    title,
    authors,
    // Every name follows a space, so " gai" finds the start of one.
    authorWords: ['', ...authors].join(' '),
    everything: [title, ...authors, book.isbn13, book.isbn10?.toLowerCase()].join(' '),
    byTitle,
    byAuthor: [surname, byTitle].join('\t'),
  };
}

export function keysOf(book) {
  let keys = built.get(book);
  if (!keys) {
    keys = buildKeys(book);
    built.set(book, keys);
  }
  return keys;
}
