// A search of Open Library, and adding its results.
import { useEffect, useRef, useState } from 'react';

import { MAX_QUERY_LENGTH } from '../constants/limits';
import { openPaywall } from '../services/navigation';
import { search } from '../services/openLibrary';
import { isOnline } from '../stores/device';
import { confirmAnotherCopy } from '../stores/dialog';
import { addBook } from '../stores/library';
import { thenResumeLookups } from '../stores/lookups';
import { reportFailedWrite } from '../stores/notice';
import { fieldsFromLookup } from '../utils/book';
import { isLongerThan, tidyLine } from '../utils/text';

async function searchOutcome(query, mode, signal) {
  if (isLongerThan(query, MAX_QUERY_LENGTH)) return { phase: 'tooLong' };
  if (!isOnline()) return { phase: 'failed', reason: 'offline' };
  try {
    const results = await thenResumeLookups(search(query, mode, signal));
    return { phase: results.length > 0 ? 'found' : 'noMatches', results };
  } catch ({ reason }) {
    return { phase: 'failed', reason };
  }
}

/** `outcome.phase` is idle, searching, found, noMatches, failed or tooLong. */
export function useBookSearch() {
  const [outcome, setOutcome] = useState({ phase: 'idle' });
  const [addedIds, setAddedIds] = useState([]);
  const request = useRef(null);
  const taken = useRef(new Set());

  useEffect(() => () => request.current?.abort(), []);

  async function run(text, mode) {
    const query = tidyLine(text);
    if (!query) return;
    request.current?.abort();
    request.current = new AbortController();
    const { signal } = request.current;
    setOutcome({ phase: 'searching' });
    const next = await searchOutcome(query, mode, signal);
    if (signal.aborted) return;
    taken.current.clear();
    setAddedIds([]);
    setOutcome(next);
  }

  async function add(result) {
    const { externalId } = result;
    if (taken.current.has(externalId)) return;
    taken.current.add(externalId);
    const fields = { ...fieldsFromLookup(result), source: 'search' };
    let attempt = addBook(fields);
    if (attempt.outcome === 'duplicate' && (await confirmAnotherCopy(attempt.book))) {
      attempt = addBook(fields, { asCopy: true });
    }
    const ending = await attempt.settled;
    if (ending === 'saved') setAddedIds((ids) => [...ids, externalId]);
    else taken.current.delete(externalId);
    if (ending === 'limit') openPaywall();
    if (ending === 'failed') reportFailedWrite();
  }

  return { outcome, addedIds, run, add };
}
