// Sends recorded Open Library replies and photographs of barcodes through the built app.
// Usage: check-data.mjs <folder>. docs/testing.md describes the folder.
import { parse } from 'csv-parse/sync';
import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import { startBrowser } from '../tests/browser/support/app.mjs';
import { editionsReply, answerFor } from '../tests/support/openLibrary.mjs';

// What a bare expo-camera view reads of the legible photographs.
const BARE_CAMERA_READS = 49;

const folder = process.argv[2];
assert.ok(folder, 'Name the data folder');
const read = (...parts) => readFileSync(path.join(folder, ...parts));
const filesIn = (kind) => readdirSync(path.join(folder, 'open-library', kind));
const replyIn = (kind, file) => JSON.parse(read('open-library', kind, file));
const browser = await startBrowser();

/** A book is valid if the form accepts every field of it as though it had been typed. */
async function assertFormAccepts(app, book) {
  assert.ok(book.title && book.authors.every(Boolean), JSON.stringify(book));
  const values = {
    Title: book.title,
    Authors: book.authors.map((name) => name.replace(/[,;]/g, '')).join(', '),
    Publisher: book.publisher,
    Year: book.publishedYear,
    Pages: book.pageCount,
  };
  for (const [label, value] of Object.entries(values))
    await app.field(label).fill(String(value ?? ''));
  await app.press('Save');
  assert.equal(await app.field('Title').inputValue(), '', `The form refused ${book.title}`);
}

async function closeIfValid(app) {
  const books = await app.storedBooks();
  await app.page.goto(`${app.origin}/manual?batch=1`);
  for (const book of books) await assertFormAccepts(app, book);
  await app.close();
  return books;
}

// An ISBN-10 and its ISBN-13 share these nine digits.
const coreOf = (isbn) => isbn.slice(-10, -1);

async function checkIsbnReplies() {
  const isbns = filesIn('books').map((file) => path.basename(file, '.json'));
  const records = new Map(
    isbns.map((isbn) => [coreOf(isbn), Object.values(replyIn('books', `${isbn}.json`))[0]]),
  );
  const answer = (url) =>
    url.includes('/api/')
      ? editionsReply(url, (isbn) => records.get(coreOf(isbn)))
      : answerFor(url);
  const app = await browser.open('/scan', { isPro: true, answer });
  await app.toggle('Batch').click();
  for (const isbn of isbns) {
    await app.press('Type ISBN');
    await app.page.keyboard.type(`${isbn}\n`);
  }
  await app.seeIn('session-count', `${isbns.length} saved`);
  await app.page.getByText(/^\d+ waiting/).waitFor({ state: 'hidden' });

  const books = await closeIfValid(app);
  for (const { isbn13, status } of books) {
    assert.equal(status, records.get(coreOf(isbn13))?.title ? 'complete' : 'notFound', isbn13);
  }
  const found = books.filter(({ status }) => status === 'complete').length;
  console.log(
    `ISBN replies: ${found} valid books and ${books.length - found} not found, of ${isbns.length}`,
  );
}

async function checkSearchReplies() {
  for (const file of filesIn('search')) {
    const { docs, error } = replyIn('search', file);
    const body = read('open-library', 'search', file);
    const answer = (url) => (url.includes('/search') ? { status: 200, body } : answerFor(url));
    const app = await browser.open('/search', { isPro: true, answer });
    await app.field('Search books').pressSequentially('recorded\n');
    await (error ? app.see('The search failed') : app.seeIn('search-result', /./));
    const results = await app.page.getByTestId('search-result').all();
    for (const result of results) await result.getByRole('button').click();

    const books = await closeIfValid(app);
    assert.equal(books.length, Math.min(docs.length, 10), file);
    books.forEach(({ isbn13 }, at) => assert.ok(!isbn13 || docs[at].editions.docs[0].isbn, file));
    console.log(
      `Search reply ${file}: ${error ? 'a failure, as recorded' : `${books.length} valid books`}`,
    );
  }
}

async function openOnPhotograph(file, options) {
  const app = await browser.open('/', options);
  const source = `data:image/${path.extname(file).slice(1)};base64,${read('barcodes', file).toString('base64')}`;
  await app.page.evaluate((picture) => window.holdUp(picture, true), source);
  await app.press('Scan');
  return app;
}

// Runs in the page. Counting frames, not seconds, keeps a slow machine from missing a read.
const threeFramesDecoded = () =>
  new Promise((resolve) => {
    const decoder = window.BarcodeDetector.prototype;
    const { detect } = decoder;
    let frames = 0;
    decoder.detect = function countedDetect(frame) {
      frames += 1;
      if (frames > 3) resolve();
      return detect.call(this, frame);
    };
  });

/** The ISBNs saved from one photograph, shown as the whole frame at its own size. */
async function scanPhotograph(file) {
  const app = await openOnPhotograph(file);
  await app.toggle('Batch').click();
  await app.button('Zoom').waitFor();
  await app.page.evaluate(threeFramesDecoded);
  const books = await app.storedBooks();
  await app.close();
  return books.map(({ isbn13 }) => isbn13);
}

async function checkPhotographs(photographs) {
  const waiting = [...photographs];
  async function work() {
    for (let next = waiting.shift(); next; next = waiting.shift())
      next.saved = await scanPhotograph(next.file);
  }
  await Promise.all([work(), work()]);

  const tally = (kinds) => {
    const group = photographs.filter(({ kind }) => kinds.test(kind));
    return [group.filter(({ saved }) => saved.length > 0).length, group.length];
  };
  const [legible, blurry, other] = [/^book(\+addon)?$/, /blurry/, /^(?!book)/].map(tally);
  const wrong = photographs.filter(({ saved, code }) => saved.some((isbn) => isbn !== code));
  console.log(
    `Photographs saved as a book: ${legible.join(' of ')} legible, ${blurry.join(' of ')} blurry, ${other.join(' of ')} not books; ${wrong.length} wrong`,
  );
  assert.deepEqual([wrong, other[0]], [[], 0]);
  assert.ok(legible[0] >= BARE_CAMERA_READS);
}

/** No photograph has a recorded reply of its own, so it is given the first one. */
async function checkWholeJourney({ file }) {
  const [record] = Object.values(replyIn('books', filesIn('books')[0]));
  const answer = (url) =>
    url.includes('/api/') ? editionsReply(url, () => record) : answerFor(url);
  const app = await openOnPhotograph(file, { answer });
  await app.seeIn('confirm-card', record.title);
  await app.press('Save');
  await app.seeIn('book-row', record.title);
  await app.page.reload();
  await app.seeIn('book-row', record.title);
  await app.close();
  console.log(`From ${file} to "${record.title}" in the Library, after a restart`);
}

try {
  const photographs = parse(read('barcodes', 'expected.tsv'), { columns: true, delimiter: '\t' });
  await checkIsbnReplies();
  await checkSearchReplies();
  await checkPhotographs(photographs);
  await checkWholeJourney(photographs.find(({ saved }) => saved.length > 0));
} finally {
  await browser.stop();
}
