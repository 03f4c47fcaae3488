// The promise of batch scanning, over random orders of reads, replies, faults, undo and restarts.
import * as fc from 'fast-check';

import { device, failBookWrites, forever, resetDevice, storedBooks } from './support/device';
import { launchStores, setOnline } from './support/launch';
import { answerFor, editionOf, editionsReply } from './support/openLibrary.mjs';
import { booksIn, isbnNumber } from './support/samples.mjs';

// Book 1 is a reprint of book 0, so its reply can withdraw it.
const [FIRST, REPRINT] = [isbnNumber(0), isbnNumber(1)];
const ANSWERS = [
  (url) =>
    url.includes('/api/')
      ? editionsReply(url, (isbn) => editionOf(isbn === REPRINT ? FIRST : isbn))
      : answerFor(url),
  () => ({ status: 500, body: '' }),
  forever,
];

const action = (name, value = fc.constant(null), weight = 1) => ({
  arbitrary: fc.tuple(fc.constant(name), value),
  weight,
});
const ACTIONS = fc.array(
  fc.oneof(
    action('read', fc.nat(15), 12),
    action('wait', fc.constantFrom(5, 60, 400, 3500, 9000), 8),
    action('answer', fc.nat(ANSWERS.length - 1)),
    action('disk', fc.constantFrom(true, false, false)),
    action('online', fc.boolean()),
    action('resume', fc.boolean(), 2),
    action('undo'),
    action('restart'),
  ),
  { minLength: 40, maxLength: 90 },
);

test('every success pulse has its stored book, and the limit is never passed', async () => {
  const totals = { pulses: 0, paywalls: 0 };

  async function play(actions) {
    const { run } = device;
    resetDevice();
    Object.assign(device, { run, writeTime: 20, answer: ANSWERS[0] });
    const wait = (time) => jest.advanceTimersByTimeAsync(time);
    const pulses = () => device.haptics.filter(({ name }) => name === 'success');
    /** The books that Undo was aimed at. */
    const undone = new Set();
    let app;

    async function start() {
      app = await launchStores();
      app.enterScanner();
      app.setBatch(true);
    }
    const perform = {
      read: (number) => app.handleSighting({ data: isbnNumber(number) }),
      wait,
      answer: (at) => (device.answer = ANSWERS[at]),
      disk: failBookWrites,
      online: setOnline,
      resume: (saves) => (saves ? app.saveHeldScans() : app.skipHeldScans()),
      undo() {
        undone.add(app.useSitting.getState().entries.findLast(({ bookId }) => bookId)?.bookId);
        app.undoLastBook();
      },
      restart: start,
    };

    await start();
    for (const [name, value] of [...actions, ['wait', 30000]]) await perform[name](value);
    totals.paywalls += app.visited.length;
    totals.pulses += pulses().length;

    // Replays the disk, to learn when each book first reached it.
    const disk = new Map();
    const arrivals = new Map();
    for (const { key, value, at } of device.writes) {
      if (value === null) disk.delete(key);
      else disk.set(key, value);
      expect(booksIn(disk).length).toBeLessThanOrEqual(10);
      for (const book of booksIn(disk))
        if (!arrivals.has(book.id)) arrivals.set(book.id, { ...book, at });
    }
    const arrived = [...arrivals.values()];
    pulses().forEach(({ at }, index) => expect(arrived[index].at).toBeLessThanOrEqual(at));

    const kept = storedBooks();
    const mayBeGone = ({ id, isbn13 }) => undone.has(id) || [FIRST, REPRINT].includes(isbn13);
    expect(
      arrived.filter((book) => !mayBeGone(book) && !kept.some(({ id }) => id === book.id)),
    ).toEqual([]);
    expect(new Set(kept.map(({ isbn13 }) => isbn13)).size).toBe(kept.length);
  }

  await fc.assert(fc.asyncProperty(ACTIONS, play), { seed: 20270310, numRuns: 40 });
  expect(totals.pulses).toBeGreaterThan(200);
  expect(totals.paywalls).toBeGreaterThan(0);
});
