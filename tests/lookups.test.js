// The lookup worker and the requests it makes, against a service that misbehaves.
import { device, failBookWrites, forever, lookupRequests, storedBooks } from './support/device';
import { launchStores, setAppState, setOnline } from './support/launch';
import { answerFor, editionOf, editionsReply, isbnsIn, json } from './support/openLibrary.mjs';
import { booksWith, isbnNumber, ORCHARD, UNKNOWN_ISBN } from './support/samples.mjs';

const wait = (time) => jest.advanceTimersByTimeAsync(time);
const numbered = (count) => Array.from({ length: count }, (_, at) => isbnNumber(at));
const pending = (isbns) => ({
  books: booksWith(...isbns.map((isbn13) => ({ isbn13, status: 'pending', source: 'scan' }))),
  isPro: true,
});
const countWith = (status) => storedBooks().filter((book) => book.status === status).length;
const shortestGap = () =>
  Math.min(
    ...lookupRequests()
      .slice(1)
      .map(({ at }, index) => at - lookupRequests()[index].at),
  );

function beginBatch(app) {
  app.enterScanner();
  app.setBatch(true);
  return (data) => app.handleSighting({ data });
}

test('200 books scanned offline survive a restart, then resolve in 8 paced requests', async () => {
  device.isOnline = false;
  numbered(200).forEach(beginBatch(await launchStores({ isPro: true })));
  await wait(1000);
  await launchStores();
  expect([countWith('pending'), device.requests]).toEqual([200, []]);
  setOnline(true);
  await wait(15000);
  expect([countWith('complete'), lookupRequests().length]).toEqual([200, 8]);
  expect(shortestGap()).toBeGreaterThanOrEqual(1000);
});

test('lookups that pile up travel together', async () => {
  device.replyTime = 3000;
  const scan = beginBatch(await launchStores());
  for (const isbn of numbered(6)) {
    scan(isbn);
    await wait(400);
  }
  await wait(5000);
  expect(lookupRequests().map(({ url }) => isbnsIn(url).length)).toEqual([1, 5]);
});

test("the user's own request goes ahead of the waiting books", async () => {
  const app = await launchStores(pending(numbered(100)));
  await wait(500);
  const result = app.lookupIsbn(ORCHARD.isbn);
  await wait(1000);
  expect(isbnsIn(lookupRequests()[1].url)).toEqual([ORCHARD.isbn]);
  expect(await result).toMatchObject({ title: ORCHARD.title, pageCount: ORCHARD.pages });
});

const page = (status) => () => ({ status, contentType: 'text/html', body: '<html>Sign in</html>' });
const WRONG_TYPES = {
  key: 7,
  title: ['T'],
  authors: 'A',
  publishers: 3,
  publish_date: {},
  number_of_pages: 'x',
  cover: [],
};

test.each([
  ['403', page(403)],
  ['404', page(404)],
  ['429', page(429)],
  ['500', page(500)],
  ['a sign-in page', page(200)],
  ['a sign-in reply in JSON', () => json({ captive: true })],
  ['a list', () => json([])],
  ['a cut-off body', (url) => ({ status: 200, body: answerFor(url).body.slice(0, 40) })],
  ['a dropped body', () => ({ status: 200, body: () => Promise.reject(new Error()) })],
  ['a stalled body', () => ({ status: 200, body: forever })],
  ['wrong types in every field', (url) => editionsReply(url, () => WRONG_TYPES)],
  [
    'a huge reply',
    (url) => editionsReply(url, () => ({ title: 'x'.repeat(4000001 / isbnsIn(url).length) })),
  ],
])('%s leaves books pending, with no burst, until the service recovers', async (_, answer) => {
  device.answer = answer;
  await launchStores(pending(numbered(60)));
  await wait(120000);
  expect(countWith('pending')).toBe(60);
  expect(lookupRequests().length).toBeLessThanOrEqual(10);
  expect(shortestGap()).toBeGreaterThanOrEqual(1000);
  device.answer = answerFor;
  await wait(330000);
  expect(countWith('complete')).toBe(60);
});

test.each([
  ['empties the reply', () => json({}), 'notFound'],
  ['causes a 500', page(500), 'pending'],
  ['stalls', forever, 'pending'],
])('one ISBN that %s does not hold up the others', async (_, poisoned, status) => {
  const bad = isbnNumber(11);
  device.answer = (url) => (url.includes(bad) ? poisoned() : answerFor(url));
  const app = await launchStores(pending(numbered(25)));
  await wait(120000);
  expect(countWith('complete')).toBe(24);
  expect(storedBooks().find(({ isbn13 }) => isbn13 === bad).status).toBe(status);

  const scan = beginBatch(app);
  for (const isbn of [isbnNumber(100), isbnNumber(101)]) {
    scan(isbn);
    await wait(2500);
    expect(storedBooks().at(-1).status).toBe('complete');
  }
});

test('an ISBN left out of a reply, or alone in an empty one, is notFound', async () => {
  device.answer = (url) =>
    editionsReply(url, (isbn) => (isbn === ORCHARD.isbn ? editionOf(isbn) : undefined));
  await launchStores(pending([...numbered(25), UNKNOWN_ISBN, ORCHARD.isbn]));
  await wait(10000);
  expect([countWith('complete'), countWith('notFound')]).toEqual([1, 26]);
});

test('scanning while refused sends no request for each book', async () => {
  device.answer = page(429);
  const scan = beginBatch(await launchStores({ isPro: true }));
  for (const isbn of numbered(40)) {
    scan(isbn);
    await wait(1500);
  }
  expect(lookupRequests().length).toBeLessThanOrEqual(10);
});

test.each([
  ['returning to the app', () => ['background', 'active'].forEach(setAppState)],
  ['another lookup succeeding', (app) => beginBatch(app)(ORCHARD.isbn)],
])('a long wait is cut short by %s', async (_, happen) => {
  device.answer = page(500);
  const app = await launchStores(pending(numbered(1)));
  await wait(300000);
  device.answer = answerFor;
  happen(app);
  await wait(2500);
  expect(countWith('pending')).toBe(0);
});

test('a reply that cannot be stored backs off too', async () => {
  failBookWrites();
  await launchStores(pending(numbered(3)));
  await wait(60000);
  expect(lookupRequests().length).toBeLessThanOrEqual(6);
  failBookWrites(false);
  await wait(70000);
  expect(countWith('complete')).toBe(3);
});

test('with no contact address no header is sent, and the connection is never pinged', async () => {
  await launchStores(pending(numbered(1)));
  await wait(100);
  expect(lookupRequests()[0].headers).toBeUndefined();
  expect(device.netInfoOptions.reachabilityShouldRun()).toBe(false);
});

test('with a contact address the app names itself and goes three times as fast', async () => {
  device.contact = 'books@example.org';
  await launchStores(pending(numbered(75)));
  await wait(1000);
  expect(lookupRequests()[0].headers).toEqual({
    'User-Agent': 'BookCataloging/1.0.0 (books@example.org)',
  });
  expect([countWith('complete'), shortestGap() > 1000 / 3]).toEqual([75, true]);
});
