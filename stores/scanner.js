// Takes the camera's sightings and typed ISBNs, and sends each new book to the mode in use.
import { create } from 'zustand';

import { NOT_BOOK_WAIT } from '../constants/durations';
import { judgeBarcode } from '../utils/isbn';
import { createReadGate } from '../utils/readGate';
import { saveScan, skipHeldScans, useBatchScan } from './batchScan';
import { signal } from './signals';
import { closeCard, openCard, useSingleScan } from './singleScan';
import { closeSitting, openSitting, showToast, useSitting } from './sitting';

export const useScanner = create(() => ({ isTypingIsbn: false }));

let gate = createReadGate();
let notBookTimer = null;
// The gate's clock stands still while the camera is off: a book left under it is still held.
let blindSince = null;
let timeBlind = 0;

const gateTime = () => (blindSince ?? Date.now()) - timeBlind;

const isPaused = () =>
  useScanner.getState().isTypingIsbn ||
  useSingleScan.getState().card ||
  useBatchScan.getState().halt;

function cancelNotBook() {
  clearTimeout(notBookTimer);
  notBookTimer = null;
}

function reportNotBook() {
  notBookTimer = null;
  if (isPaused()) return;
  if (useSitting.getState().isBatch) signal('notBook');
  showToast(null);
}

function takeIsbn(isbn13) {
  if (useSitting.getState().isBatch) saveScan({ isbn13 });
  else openCard(isbn13);
}

/** Called for nearly every camera frame. */
export function handleSighting({ data }) {
  const read = judgeBarcode(data);
  if (!read || !useSitting.getState().isOpen) return;
  if (read.isBook) cancelNotBook();
  if (isPaused()) {
    gate.keepHeld(read, gateTime());
  } else if (gate.admit(read, gateTime())) {
    if (read.isBook) takeIsbn(read.code);
    else notBookTimer ??= setTimeout(reportNotBook, NOT_BOOK_WAIT);
  }
}

export const setTypingIsbn = (isTypingIsbn) => useScanner.setState({ isTypingIsbn });

export function handleTypedIsbn(isbn13) {
  if (!useScanner.getState().isTypingIsbn) return;
  setTypingIsbn(false);
  gate.admit({ code: isbn13, isBook: true }, gateTime());
  takeIsbn(isbn13);
}

export function setBatch(isBatch) {
  const { card } = useSingleScan.getState();
  closeCard();
  useSitting.setState(({ usedBatch }) => ({ isBatch, usedBatch: usedBatch || isBatch }));
  // The book on an unanswered card is the batch's first: it is still in hand.
  const isUnanswered = card && !card.bookId && !card.isSaving;
  if (isBatch && isUnanswered) saveScan({ isbn13: card.fields.isbn13 });
}

export function cameraStarted() {
  if (blindSince !== null) timeBlind += Date.now() - blindSince;
  blindSince = null;
}

export function cameraStopped() {
  blindSince = Date.now();
  cancelNotBook();
}

export function enterScanner() {
  gate = createReadGate();
  openSitting();
}

export function leaveScanner() {
  setTypingIsbn(false);
  closeCard();
  skipHeldScans();
  closeSitting();
}
