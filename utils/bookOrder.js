// The three orders of the catalog's listings, kept up to date without sorting all of them again.

// `rankOf` is a number below 2^35 that never disagrees with `compare`, though it may tie.
const ORDERS = {
  added: {
    rankOf: ({ book }) => 2 ** 34 - Math.floor(Date.parse(book.createdAt) / 1000 || 0),
    compare: (a, b) => (a.book.createdAt > b.book.createdAt ? -1 : 1),
  },
  title: {
    rankOf: ({ titleRank }) => titleRank,
    compare: (a, b) => (a.byTitle < b.byTitle ? -1 : 1),
  },
  author: {
    rankOf: ({ authorRank }) => authorRank,
    compare: (a, b) => (a.byAuthor < b.byAuthor ? -1 : 1),
  },
};

export const SORTS = Object.keys(ORDERS);

/**
 * Without a JIT, calling a comparison function is most of a sort. So ranks, each packed with its
 * listing's position, are sorted natively, and only listings whose ranks tie are compared.
 */
export function sortListings(listings, sort) {
  const { rankOf, compare } = ORDERS[sort];
  const count = listings.length;
  const packed = new Float64Array(count);
  for (let at = 0; at < count; at += 1) packed[at] = rankOf(listings[at]) * count + at;
  packed.sort();

  const sorted = new Array(count);
  for (let start = 0, end = 0; start < count; start = end) {
    const base = packed[start] - (packed[start] % count);
    for (; end < count && packed[end] - base < count; end += 1) {
      sorted[end] = listings[packed[end] - base];
    }
    if (end - start === 1) continue;
    const tied = sorted.slice(start, end).sort(compare);
    for (let at = start; at < end; at += 1) sorted[at] = tied[at - start];
  }
  return sorted;
}

/** `ordered`, without the listings in `stale` and with `fresh` in their places. */
export function mergeListings(ordered, stale, fresh, sort) {
  const merged = ordered.filter((listing) => !stale.has(listing));
  for (const listing of fresh) {
    let low = 0;
    let high = merged.length;
    while (low < high) {
      const middle = (low + high) >>> 1;
      if (ORDERS[sort].compare(merged[middle], listing) < 0) low = middle + 1;
      else high = middle;
    }
    merged.splice(low, 0, listing);
  }
  return merged;
}
