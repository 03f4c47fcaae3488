// The catalog's authors and titles, indexed so that a keystroke in the form reads few of them.
import { MAX_SUGGESTIONS } from '../constants/limits';
import { nameBeingTyped, splitAuthors } from './authors';
import { fold } from './text';

export function createNameIndex() {
  /** `{ name, words, count }`, by name and by the first letter of each of its words. */
  const authors = new Map();
  const authorsByInitial = new Map();
  const listingsByTitle = new Map();

  function authorFor(name, folded) {
    if (!authors.has(name)) {
      const author = { name, words: ['', folded].join(' '), count: 0 };
      authors.set(name, author);
      for (const initial of new Set(folded.split(' ').map((word) => word[0]))) {
        if (!authorsByInitial.has(initial)) authorsByInitial.set(initial, []);
        authorsByInitial.get(initial).push(author);
      }
    }
    return authors.get(name);
  }

  function countAuthors(listing, step) {
    listing.book.authors.forEach((name, at) => {
      authorFor(name, listing.authors[at]).count += step;
    });
  }

  return {
    add(listing) {
      countAuthors(listing, 1);
      const sameTitle = listingsByTitle.get(listing.title);
      if (sameTitle) sameTitle.push(listing);
      else listingsByTitle.set(listing.title, [listing]);
    },

    remove(listing) {
      countAuthors(listing, -1);
      const others = listingsByTitle.get(listing.title).filter((other) => other !== listing);
      if (others.length > 0) listingsByTitle.set(listing.title, others);
      else listingsByTitle.delete(listing.title);
    },

    /** Names that complete the last one in an Authors field, most shelved first. */
    suggestAuthors(authorsText) {
      const start = fold(nameBeingTyped(authorsText));
      const wordStart = ` ${start}`;
      const typedNames = splitAuthors(authorsText);
      let best = [];
      for (const author of authorsByInitial.get(start[0] ?? '') ?? []) {
        const isBetter = author.count > (best[MAX_SUGGESTIONS - 1]?.count ?? 0);
        if (isBetter && author.words.includes(wordStart) && !typedNames.includes(author.name)) {
          best = [...best, author].sort((a, b) => b.count - a.count).slice(0, MAX_SUGGESTIONS);
        }
      }
      return best.map(({ name }) => name);
    },

    /** Whether a book other than `ownId` has this title and first author. */
    hasSimilarBook(titleText, authorsText, ownId) {
      const title = fold(titleText);
      const author = fold(splitAuthors(authorsText)[0] ?? '');
      const isSimilar = ({ book, authors: names }) =>
        book.id !== ownId && (author ? names.includes(author) : names.length === 0);
      return title !== '' && (listingsByTitle.get(title) ?? []).some(isSimilar);
    },
  };
}
