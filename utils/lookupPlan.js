// Chooses which waiting ISBNs travel together, so that one bad ISBN cannot hold up the rest.
// ISBNs that have failed equally often go together, least failed first. Each failure halves the
// next retry and each success doubles it, which corners a bad ISBN and recovers from an outage.
import { MAX_ISBNS_PER_REQUEST } from '../constants/limits';

export function createLookupPlan() {
  const failures = new Map();
  let retrySize = MAX_ISBNS_PER_REQUEST;

  return {
    /** `waiting` is oldest first. The newest go first, since the toast shows one of them. */
    untried: (waiting) =>
      waiting.filter((isbn) => !failures.has(isbn)).slice(-MAX_ISBNS_PER_REQUEST),

    retries(waiting) {
      const failed = waiting.filter((isbn) => failures.has(isbn));
      const fewest = failed.reduce((least, isbn) => Math.min(least, failures.get(isbn)), Infinity);
      return failed.filter((isbn) => failures.get(isbn) === fewest).slice(0, retrySize);
    },

    failed(group) {
      for (const isbn of group) failures.set(isbn, (failures.get(isbn) ?? 0) + 1);
      retrySize = Math.ceil(group.length / 2);
    },

    succeeded(group) {
      for (const isbn of group) failures.delete(isbn);
      retrySize = Math.min(retrySize * 2, MAX_ISBNS_PER_REQUEST);
    },

    forgetFailures() {
      failures.clear();
    },
  };
}
