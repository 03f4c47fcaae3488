// A listing is a book with the strings it is filtered and sorted by. They are built once for each
// version of a book, and compared with `<`, because localeCompare is many times slower on Hermes.
import { filingName } from './authors';
import { fold } from './text';

const AFTER_EVERY_NAME = '\uffff';

const RANKED_LENGTH = 7;
const RANKED_CHARACTERS = '\t abcdefghijklmnopqrstuvwxyz';

/** A key's first letters as a number in the same order. It stops at a digit or another script. */
function rankOf(key) {
  let rank = 0;
  for (let at = 0; at < Math.min(RANKED_LENGTH, key.length); at += 1) {
    const place = 32 ** (RANKED_LENGTH - 1 - at);
    const position = RANKED_CHARACTERS.indexOf(key[at]);
    if (position < 0) return rank + place * (key[at] > 'z' ? 31 : 2);
    rank += place * (position < 2 ? position : position + 1);
  }
  return rank;
}

/** Cheap enough for launch. The keys are added afterwards. */
export const createListing = (book) => ({ book });

export function addKeys(listing) {
  const { book } = listing;
  const title = fold(book.title);
  const authors = book.authors.map(fold);
  const filedTitle = (/^(?:the|an?) /i.test(book.title) ? title.replace(/^\S+ /, '') : title)
    // Padding puts "2" before "10".
    .replace(/\d+/g, (digits) => digits.padStart(8, '0'));
  const byTitle = [filedTitle, book.createdAt].join('\t');
  const surname = authors.length > 0 ? filingName(book.authors[0]) : AFTER_EVERY_NAME;
  const byAuthor = [surname, byTitle].join('\t');
  return Object.assign(listing, {
    byTitle,
    byAuthor,
    titleRank: rankOf(byTitle),
    authorRank: rankOf(byAuthor),
    title,
    authors,
    everything: [title, ...authors, book.isbn13, book.isbn10?.toLowerCase()].join(' '),
  });
}
