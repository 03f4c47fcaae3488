// Finding things in the catalog: the Library's filter, and the form's suggestions and hint.
import { MAX_SUGGESTIONS } from '../constants/limits';
import { nameBeingTyped, splitAuthors } from './authors';
import { keysOf } from './bookKeys';
import { parseIsbn } from './isbn';
import { fold, foldedWords } from './text';

export function filterBooks(books, query) {
  const isbn13 = parseIsbn(query);
  if (isbn13) return books.filter((book) => book.isbn13 === isbn13);
  const typed = foldedWords(query);
  // A half-typed ISBN is one run of digits, however it is hyphenated.
  const wanted = /^\s*97[89][\d\s-]+$/.test(query) ? [typed.join('')] : new Set(typed);
  let matches = books;
  for (const word of wanted) {
    matches = matches.filter((book) => keysOf(book).everything.includes(word));
  }
  return matches;
}

/** Names from `books` that complete the last one in an Authors field, most shelved first. */
export function suggestAuthors(books, authorsText) {
  const typed = nameBeingTyped(authorsText).trim();
  const start = fold(typed);
  if (!start) return [];
  const wordStart = ` ${start}`;
  const counts = new Map();
  for (const book of books) {
    const keys = keysOf(book);
    if (!keys.authorWords.includes(wordStart)) continue;
    for (let at = 0; at < keys.authors.length; at += 1) {
      if (keys.authors[at].startsWith(start) || keys.authors[at].includes(wordStart)) {
        counts.set(book.authors[at], (counts.get(book.authors[at]) ?? 0) + 1);
      }
    }
  }
  for (const name of splitAuthors(authorsText)) counts.delete(name);

  const best = [];
  counts.forEach((count, name) => {
    if (best.length === MAX_SUGGESTIONS && count <= best[MAX_SUGGESTIONS - 1].count) return;
    best.push({ name, count });
    best.sort((a, b) => b.count - a.count).splice(MAX_SUGGESTIONS);
  });
  return best.map(({ name }) => name);
}

/** Whether a book other than `ownId` has this title and first author. */
export function hasSimilarBook(books, titleText, authorsText, ownId) {
  const title = fold(titleText);
  if (!title) return false;
  const author = fold(splitAuthors(authorsText)[0] ?? '');
  for (const book of books) {
    const keys = keysOf(book);
    if (keys.title !== title || book.id === ownId) continue;
    if (author ? keys.authors.includes(author) : keys.authors.length === 0) return true;
  }
  return false;
}
