// Batch scanning: store the book, then signal. Its lookup comes afterwards, from the worker.
import { create } from 'zustand';

import { openPaywall } from '../services/navigation';
import { fieldsForCopy, unresolvedFields } from '../utils/book';
import { addBook, allBooks, copiesOf, findDuplicate, onBookChange, removeBook } from './library';
import { reportFailedWrite } from './notice';
import { signal } from './signals';
import { dropEntry, markDuplicate, recordEntry, showToast, useSitting } from './sitting';

/** `halt` pauses the camera: `{ reason: limit | failed, scans }`, with the scans still to save. */
export const useBatchScan = create(() => ({ halt: null }));

// Outcomes are told in the order of the reads, though a refusal is known before a write ends.
let lastReport = Promise.resolve();
let lastReadIsbn = null;

/** Returns whether this scan is the one that paused the camera. */
function hold(scan, reason) {
  const { halt } = useBatchScan.getState();
  useBatchScan.setState({ halt: { reason, scans: [...(halt?.scans ?? []), scan] } });
  return !halt;
}

export function saveScan(scan) {
  const { isbn13, copyOfEntry } = scan;
  const original = copyOfEntry && findDuplicate({ isbn13 });
  const fields = original ? fieldsForCopy(original) : unresolvedFields(isbn13);
  const asCopy = Boolean(copyOfEntry);
  const { outcome, book, settled } = addBook({ ...fields, source: 'scan' }, { asCopy });
  const metLimit = outcome === 'limit' && hold(scan, 'limit');
  lastReadIsbn = isbn13;

  function report(result) {
    const { isOpen } = useSitting.getState();
    if (result === 'saved' || result === 'duplicate') {
      signal(result);
      if (asCopy) dropEntry(copyOfEntry);
      const link = result === 'saved' ? { bookId: book.id } : { originalId: book.id };
      showToast(recordEntry({ isbn13, asCopy, ...link }));
    } else if (result === 'failed') {
      if (!isOpen) reportFailedWrite();
      if (!isOpen || hold(scan, 'failed')) signal('stopped');
    } else if (metLimit && isOpen) {
      signal('stopped');
      openPaywall();
    }
  }
  lastReport = lastReport.then(() => settled).then(report);
}

export const skipHeldScans = () => useBatchScan.setState({ halt: null });

export function saveHeldScans() {
  const { halt } = useBatchScan.getState();
  skipHeldScans();
  halt?.scans.forEach(saveScan);
}

const copying = new Set();

/** "Add copy" on a skipped duplicate. A second tap, before the first is told, does nothing. */
export function addCopy({ key, isbn13 }) {
  const isHeld = useBatchScan.getState().halt?.scans.some((scan) => scan.copyOfEntry === key);
  if (copying.has(key) || isHeld) return;
  copying.add(key);
  saveScan({ isbn13, copyOfEntry: key });
  lastReport.then(() => copying.delete(key));
}

/** A reply can show that a new ISBN is another printing of an edition already owned. */
async function withdrawIfDuplicate(book) {
  const { isOpen, entries } = useSitting.getState();
  const entry = isOpen && entries.find(({ bookId }) => bookId === book.id);
  if (!entry || entry.asCopy) return;
  const isTwin = (other) => other.externalId === book.externalId && other.isbn13 !== book.isbn13;
  const original = [...allBooks()].find(isTwin);
  if (!original) return;

  // The user may edit or undo the book before this write has its turn.
  let isUntouched = false;
  const isGone = await removeBook(book.id, ({ updatedAt }) => {
    isUntouched = updatedAt === book.updatedAt;
    return isUntouched;
  });
  if (!isGone || !isUntouched) return;
  markDuplicate(entry, original.id);
  if (lastReadIsbn === book.isbn13) {
    signal('duplicate');
    showToast(entry);
  }
}

export function watchBatchScans() {
  onBookChange((before, after) => {
    const wasUntouched = before?.status === 'pending' && before.updatedAt === before.createdAt;
    if (wasUntouched && copiesOf(after?.externalId) > 1) withdrawIfDuplicate(after);
  });
}
