// Turns the camera's stream of sightings into one event for each code presented.
import { BESIDE_BOOK_WINDOW, REPEAT_WINDOW } from '../constants/durations';

export function createReadGate() {
  const lastSeen = new Map();
  let lastBookAt = -Infinity;

  function isInView(code, now) {
    for (const [seenCode, seenAt] of lastSeen) {
      if (now - seenAt > REPEAT_WINDOW || seenAt > now) lastSeen.delete(seenCode);
    }
    return lastSeen.has(code);
  }

  return {
    /** Whether this sighting begins a presentation that the user should hear about. */
    admit({ code, isBook }, now) {
      const isNew = !isInView(code, now);
      lastSeen.set(code, now);
      if (isBook) lastBookAt = now;
      return isNew && (isBook || Math.abs(now - lastBookAt) > BESIDE_BOOK_WINDOW);
    },

    /** While paused, a held code stays held and a new one is left to be read afterwards. */
    keepHeld({ code }, now) {
      if (isInView(code, now)) lastSeen.set(code, now);
    },
  };
}
