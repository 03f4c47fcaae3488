// One pace for every request to Open Library, with the user's own requests first.
import { ANONYMOUS_REQUEST_GAP, IDENTIFIED_REQUEST_GAP } from '../constants/durations';
import { identityHeaders } from './appIdentity';

const GAP = identityHeaders ? IDENTIFIED_REQUEST_GAP : ANONYMOUS_REQUEST_GAP;

const waiting = { user: [], background: [] };
let timer = null;

function admitNext() {
  waiting.user = waiting.user.filter(({ signal }) => !signal?.aborted);
  const next = waiting.user.shift() ?? waiting.background.shift();
  timer = next ? setTimeout(admitNext, GAP) : null;
  next?.admit();
}

/** Resolves when a request may start. Rejects, giving up its place, if `signal` aborts first. */
export function awaitTurn(queue, signal) {
  return new Promise((admit, reject) => {
    waiting[queue].push({ admit, signal });
    signal?.addEventListener('abort', () => reject(new Error('Cancelled')));
    timer ??= setTimeout(admitNext, 0);
  });
}
