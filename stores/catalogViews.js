// The catalog in order and ready to search. Nothing is sorted until a screen asks.
import { create } from 'zustand';

import { WORK_SLICE } from '../constants/durations';
import { mergeListings, sortListings } from '../utils/bookOrder';
import { addKeys, createListing } from '../utils/listing';
import { createNameIndex } from '../utils/nameIndex';
import { allBooks, onBookChange, prepareDuplicateCheck, useLibrary } from './library';

/** Past this many changes, sorting afresh is quicker than merging each one in. */
const MERGE_LIMIT = 500;

/** Filtering, and sorting by title or author, wait for `hasKeys` so as not to block a frame. */
export const useCatalogViews = create(() => ({ hasKeys: false }));

const listings = new Map();
/** For each sort that has been asked for: its listings, and what has changed since. */
const orders = new Map();
export const names = createNameIndex();

/** The name index, or null until it is whole. The caller redraws when the catalog changes. */
export function useNames() {
  useLibrary(({ revision }) => revision);
  return useCatalogViews(({ hasKeys }) => hasKeys) ? names : null;
}

export function listingsInOrder(sort) {
  let order = orders.get(sort);
  if (!order) {
    order = {
      sorted: sortListings([...listings.values()], sort),
      stale: new Set(),
      fresh: new Set(),
    };
    orders.set(sort, order);
  } else if (order.stale.size + order.fresh.size > 0) {
    order.sorted = mergeListings(order.sorted, order.stale, order.fresh, sort);
    order.stale.clear();
    order.fresh.clear();
  }
  return order.sorted;
}

function relist(before, after) {
  const old = before && listings.get(before.id);
  const next = after && addKeys(createListing(after));
  if (old?.authors) names.remove(old);
  if (next) names.add(next);
  if (next) listings.set(after.id, next);
  else listings.delete(before.id);

  for (const [sort, { stale, fresh }] of orders) {
    if (old && !fresh.delete(old)) stale.add(old);
    if (next) fresh.add(next);
    if (stale.size + fresh.size > MERGE_LIMIT) orders.delete(sort);
  }
}

function indexInSlices(remaining) {
  const deadline = performance.now() + WORK_SLICE;
  for (let next = remaining.next(); !next.done; next = remaining.next()) {
    if (!next.value.authors) names.add(addKeys(next.value));
    prepareDuplicateCheck();
    if (performance.now() > deadline) {
      setTimeout(() => indexInSlices(remaining), 0);
      return;
    }
  }
  useCatalogViews.setState({ hasKeys: true });
}

export function watchCatalogViews() {
  for (const book of allBooks()) listings.set(book.id, createListing(book));
  onBookChange(relist);
  setTimeout(() => indexInSlices(listings.values()), 0);
}
