// The worker that fills in pending books, whichever screen is open.
import { create } from 'zustand';

import { FIRST_RETRY_WAIT, LONGEST_RETRY_WAIT } from '../constants/durations';
import { words } from '../locales/en';
import { lookupInBackground, lookupIsbn } from '../services/openLibrary';
import { lookupChanges } from '../utils/book';
import { createLookupPlan } from '../utils/lookupPlan';
import { isOnline, onComeback } from './device';
import { allBooks, onBookChange, patchBook } from './library';
import { reportFailedWrite, showNotice } from './notice';

export const useLookups = create(() => ({ isFailing: false }));

/** The ISBN of each pending book, by id. */
const pending = new Map();
const plan = createLookupPlan();
// First tries and retries run side by side, so a retry that stalls never delays a new scan.
const firstTries = { choose: plan.untried, isRunning: false, isWanted: false };
const retries = { choose: plan.retries, isRunning: false, isWanted: false };

let retryWait = FIRST_RETRY_WAIT;
let retryTimer = null;
let wasRefused = false;

const nextGroup = (lane) => lane.choose([...new Set(pending.values())]);

const applyResult = (id, isbn13, result) =>
  patchBook(id, (book) => book.isbn13 === isbn13 && lookupChanges(book, result));

function clearBackoff() {
  clearTimeout(retryTimer);
  retryTimer = null;
  retryWait = FIRST_RETRY_WAIT;
  wasRefused = false;
  useLookups.setState({ isFailing: false });
}

function backOff(reason) {
  wasRefused = reason === 'refused';
  useLookups.setState({ isFailing: true });
  if (retryTimer) return;
  retryTimer = setTimeout(() => {
    retryTimer = null;
    runBothLanes();
  }, retryWait);
  retryWait = Math.min(retryWait * 2, LONGEST_RETRY_WAIT);
}

async function resolveGroup(lane) {
  let group = [];
  let books = [];
  try {
    const results = await lookupInBackground(() => {
      group = nextGroup(lane);
      books = [...pending].filter(([, isbn13]) => group.includes(isbn13));
      return group;
    });
    if (group.length === 0) return;
    if (!results) {
      plan.failed(group);
      runBothLanes();
      return;
    }
    // One at a time, so that a scan's own write never queues behind a whole reply.
    for (const [id, isbn13] of books) {
      if (!(await applyResult(id, isbn13, results.get(isbn13)))) throw new Error('Not stored');
    }
    plan.succeeded(group);
    resumeLookups();
  } catch (error) {
    plan.failed(group);
    backOff(error.reason);
  }
}

async function run(lane) {
  lane.isWanted = true;
  if (lane.isRunning) return;
  lane.isRunning = true;
  while (lane.isWanted && isOnline() && nextGroup(lane).length > 0) {
    lane.isWanted = false;
    await resolveGroup(lane);
    if (wasRefused) break;
  }
  lane.isRunning = false;
}

function runBothLanes() {
  run(firstTries);
  run(retries);
}

function resumeLookups() {
  clearBackoff();
  runBothLanes();
}

/** Starts afresh, as if nothing had failed. */
function retryLookups() {
  plan.forgetFailures();
  resumeLookups();
}

export function retryNow() {
  if (isOnline()) retryLookups();
  else showNotice('info', words.scanner.stillOffline);
}

/** Awaits a request of the user's own. Its success shows that the waiting books can go too. */
export async function thenResumeLookups(request) {
  const answer = await request;
  resumeLookups();
  return answer;
}

/** "Retry lookup" for one book. Unless it fills the book in, it tells the user why not. */
export async function retryLookup({ id, isbn13 }) {
  try {
    const result = await lookupIsbn(isbn13);
    if (!(await applyResult(id, isbn13, result))) reportFailedWrite();
    else if (!result) showNotice('info', words.scanner.card.notFound);
    resumeLookups();
  } catch ({ reason }) {
    showNotice('error', words.lookupFailures[reason]);
  }
}

export function watchLookups() {
  for (const book of allBooks()) if (book.status === 'pending') pending.set(book.id, book.isbn13);
  onBookChange((before, after) => {
    if (after?.status !== 'pending') {
      pending.delete((after ?? before).id);
      return;
    }
    pending.set(after.id, after.isbn13);
    // A new scan is tried at once on a poor connection, but not while Open Library says no.
    if (!wasRefused) run(firstTries);
  });
  onComeback(retryLookups);
  runBothLanes();
}
