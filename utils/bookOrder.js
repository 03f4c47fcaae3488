// The three orders of the catalog, kept up to date without sorting all of it again.
import { keysOf } from './bookKeys';

const ORDERS = {
  added: { keyOf: (book) => book.createdAt, direction: -1 },
  title: { keyOf: (book) => keysOf(book).byTitle, direction: 1 },
  author: { keyOf: (book) => keysOf(book).byAuthor, direction: 1 },
};

export const SORTS = Object.keys(ORDERS);

export function sortBooks(books, sort) {
  const { keyOf, direction } = ORDERS[sort];
  // Sorting plain strings needs no comparison function, which is the slow part without a JIT.
  const ordered = books
    .map((book, at) => `${keyOf(book)}\0${at}`)
    .sort()
    .map((key) => books[key.slice(key.lastIndexOf('\0') + 1)]);
  return direction < 0 ? ordered.reverse() : ordered;
}

/** `ordered`, without the books in `staleIds` and with `fresh` in their places. */
export function mergeBooks(ordered, staleIds, fresh, sort) {
  const { keyOf, direction } = ORDERS[sort];
  const merged = ordered.filter((book) => !staleIds.has(book.id));
  for (const book of fresh) {
    const key = keyOf(book);
    let low = 0;
    let high = merged.length;
    while (low < high) {
      const middle = (low + high) >>> 1;
      const other = keyOf(merged[middle]);
      if (direction < 0 ? other > key : other <= key) low = middle + 1;
      else high = middle;
    }
    merged.splice(low, 0, book);
  }
  return merged;
}
