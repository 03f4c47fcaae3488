// A listing is a book with the strings it is filtered and sorted by. They are built once for each
// version of a book, and compared with `<`, because localeCompare is many times slower on Hermes.
import { filingName } from './authors';
import { fold } from './text';

const AFTER_EVERY_NAME = '\uffff';

const RANKED_LENGTH = 7;
// Digits share the place of 0, and other scripts that of {, so a rank says nothing past them.
const RANKED_CHARACTERS = `\t 0abcdefghijklmnopqrstuvwxyz{${AFTER_EVERY_NAME}`;

/** A key's first characters as a number in the same order. */
function rankOf(key) {
  let rank = 0;
  for (let at = 0; at < Math.min(RANKED_LENGTH, key.length); at += 1) {
    const isShared = key[at] === '0' || !RANKED_CHARACTERS.includes(key[at]);
    const character = isShared ? (key[at] > 'z' ? '{' : '0') : key[at];
    rank += RANKED_CHARACTERS.indexOf(character) * 32 ** (RANKED_LENGTH - 1 - at);
    if (isShared) break;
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
