// The Library's filter: every typed word, in any order, or an ISBN of either length.
import { parseIsbn } from './isbn';
import { foldedWords } from './text';

function wordsOf(query) {
  const isbn13 = parseIsbn(query);
  if (isbn13) return [isbn13];
  const typed = foldedWords(query);
  // A half-typed ISBN is one run of digits, however it is hyphenated.
  if (/^\s*97[89][\d\s-]+$/.test(query)) return [typed.join('')];
  // The longest word rules out the most.
  return [...new Set(typed)].sort((a, b) => b.length - a.length);
}

export const filterListings = (listings, query) =>
  wordsOf(query).reduce(
    (matches, word) => matches.filter(({ everything }) => everything.includes(word)),
    listings,
  );
