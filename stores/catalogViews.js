// The catalog in order and ready to search. Nothing here is worked out until a screen asks.
import { create } from 'zustand';

import { WORK_SLICE } from '../constants/durations';
import { keysOf } from '../utils/bookKeys';
import { mergeBooks, sortBooks } from '../utils/bookOrder';
import { allBooks, copiesOf, getBook, onBookChange } from './library';

/** Past this many changes, sorting afresh is quicker than merging each one in. */
const MERGE_LIMIT = 500;

/** Filtering, and sorting by title or author, wait for `hasKeys` so as not to block a frame. */
export const useCatalogViews = create(() => ({ hasKeys: false }));

const orders = new Map();

export function booksInOrder(sort) {
  let order = orders.get(sort);
  if (!order) {
    order = { books: sortBooks([...allBooks()], sort), staleIds: new Set() };
    orders.set(sort, order);
  } else if (order.staleIds.size > 0) {
    const fresh = [...order.staleIds].map(getBook).filter(Boolean);
    order.books = mergeBooks(order.books, order.staleIds, fresh, sort);
    order.staleIds.clear();
  }
  return order.books;
}

function buildKeysInSlices(remaining) {
  const deadline = performance.now() + WORK_SLICE;
  for (let next = remaining.next(); !next.done; next = remaining.next()) {
    keysOf(next.value);
    if (performance.now() > deadline) {
      setTimeout(() => buildKeysInSlices(remaining), 0);
      return;
    }
  }
  useCatalogViews.setState({ hasKeys: true });
}

export function watchCatalogViews() {
  onBookChange((before, after) => {
    if (after) keysOf(after);
    for (const [sort, { staleIds }] of orders) {
      staleIds.add((after ?? before).id);
      if (staleIds.size > MERGE_LIMIT) orders.delete(sort);
    }
  });
  setTimeout(() => buildKeysInSlices(allBooks()), 0);
  // Has the duplicate index built now, so that the first scan does not wait for it.
  setTimeout(() => copiesOf(null), 0);
}
