// Books are stored in 256 buckets, chosen by the first two digits of the id, so a save writes
// about 1/256 of the catalog and no index can disagree with it.
import { isBook } from '../utils/book';
import { parseJson } from '../utils/text';
import { markUnreadable, writeText } from './storage';

const BUCKET_PREFIX = 'books/';

/** What is on disk. iOS caches a value even when writing it fails, so it is never read back. */
const buckets = new Map();

const bucketOf = (id) => BUCKET_PREFIX + id.slice(0, 2);

// One book a line, so that damage to one line leaves the others readable.
const toText = (books) =>
  books.length > 0 ? `[\n${books.map((book) => JSON.stringify(book)).join(',\n')}\n]` : null;

function parseBucket(name, text) {
  const whole = parseJson(text);
  if (Array.isArray(whole) && whole.every(isBook) && isInBucket(whole, name)) return whole;
  markUnreadable(name, text);
  const records = Array.isArray(whole)
    ? whole
    : text.split('\n').map((line) => parseJson(line.replace(/,$/, '')));
  return records.filter((record) => isBook(record) && isInBucket([record], name));
}

function isInBucket(books, name) {
  const start = name.slice(BUCKET_PREFIX.length);
  for (const book of books) if (!book.id.startsWith(start)) return false;
  return true;
}

export function readBooks(values) {
  for (const [name, text] of values) {
    if (name.startsWith(BUCKET_PREFIX)) buckets.set(name, parseBucket(name, text));
  }
  return [].concat(...buckets.values());
}

/** What could be read of a bucket, as it would be stored. Null for any other value. */
export const readableText = (name) => toText(buckets.get(name) ?? []);

async function writeBucket(name, books) {
  await writeText(name, toText(books));
  buckets.set(name, books);
}

/** Stores `book` under `id`, or removes that id if there is no book. */
export function writeBook(id, book) {
  const name = bucketOf(id);
  const others = (buckets.get(name) ?? []).filter((other) => other.id !== id);
  return writeBucket(name, book ? [...others, book] : others);
}

/** Empties one bucket at a time, reporting each book once it is really gone. */
export async function eraseBooks(onErased) {
  for (const [name, books] of buckets) {
    if (books.length === 0) continue;
    await writeBucket(name, []);
    books.forEach(onErased);
  }
}
