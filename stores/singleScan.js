// Single scanning: the Confirm card, from the read to the save.
import { create } from 'zustand';

import { goHome, openPaywall } from '../services/navigation';
import { lookupIsbn } from '../services/openLibrary';
import { fieldsForCopy, fieldsFromLookup, unresolvedFields } from '../utils/book';
import { isOnline } from './device';
import { addBook, findDuplicate } from './library';
import { thenResumeLookups } from './lookups';
import { reportFailedWrite } from './notice';
import { recordEntry } from './sitting';

/**
 * `card.kind` is looking, found, duplicate, failed, offline or notFound. `card.fields` is what
 * Save would store, and `card.bookId` is set once it has been.
 */
export const useSingleScan = create(() => ({ card: null }));

/** These two are saved without being asked, and the card stays to say so. */
const SAVED_AT_ONCE = ['offline', 'notFound'];

let lookup = null;

const currentCard = () => useSingleScan.getState().card;

function show(card) {
  useSingleScan.setState({ card });
  if (SAVED_AT_ONCE.includes(card.kind)) saveCard();
}

export function closeCard() {
  lookup?.abort();
  useSingleScan.setState({ card: null });
}

export async function saveCard() {
  const card = currentCard();
  if (!card || card.isSaving || card.bookId) return;
  const asCopy = card.kind === 'duplicate';
  const { book, settled } = addBook({ ...card.fields, source: 'scan' }, { asCopy });
  const saving = { ...card, isSaving: true };
  useSingleScan.setState({ card: saving });

  const outcome = await settled;
  if (outcome === 'saved') recordEntry({ isbn13: book.isbn13, bookId: book.id, asCopy });
  if (outcome === 'failed') reportFailedWrite();
  if (currentCard() !== saving) return;

  if (outcome === 'saved' && !SAVED_AT_ONCE.includes(card.kind)) goHome();
  else if (outcome === 'saved') useSingleScan.setState({ card: { ...card, bookId: book.id } });
  else if (outcome === 'duplicate') show({ ...card, kind: 'duplicate', existing: book });
  else useSingleScan.setState({ card });
  if (outcome === 'limit') openPaywall();
}

async function cardFromLookup(isbn13, signal) {
  try {
    const result = await thenResumeLookups(lookupIsbn(isbn13, signal));
    if (!result) return { kind: 'notFound', fields: unresolvedFields(isbn13, 'notFound') };
    const existing = findDuplicate(result);
    return { kind: existing ? 'duplicate' : 'found', fields: fieldsFromLookup(result), existing };
  } catch ({ reason }) {
    return { kind: isOnline() ? 'failed' : 'offline', fields: unresolvedFields(isbn13), reason };
  }
}

export async function openCard(isbn13) {
  closeCard();
  const existing = findDuplicate({ isbn13 });
  if (existing) return show({ kind: 'duplicate', fields: fieldsForCopy(existing), existing });
  if (!isOnline()) return show({ kind: 'offline', fields: unresolvedFields(isbn13) });

  lookup = new AbortController();
  const { signal } = lookup;
  show({ kind: 'looking', fields: unresolvedFields(isbn13) });
  const card = await cardFromLookup(isbn13, signal);
  if (!signal.aborted) show(card);
}
