// The book database. Every function rejects with a RequestFailure unless it got a real answer.
import { MAX_COVER_BYTES, MAX_REPLY_LENGTH, MAX_SEARCH_RESULTS } from '../constants/limits';
import { parseIsbn } from '../utils/isbn';
import { resultFromEdition, resultFromWork } from '../utils/openLibraryRecords';
import { parseJson, tidyLine } from '../utils/text';
import { get, RequestFailure } from './request';
import { awaitTurn } from './requestPace';

const HOST = 'https://openlibrary.org';
const SEARCH_FIELDS =
  'key,title,author_name,first_publish_year,cover_i,number_of_pages_median,editions,editions.key,editions.title,editions.isbn,editions.publisher,editions.publish_date,editions.cover_i';
const LUCENE_OPERATORS = /[+\-&|!(){}[\]^"~*?:\\/]/g;

const isObject = (value) => typeof value === 'object' && value !== null && !Array.isArray(value);

async function getObject(path) {
  const text = await get(HOST + path, (response) => response.text());
  const reply = text.length <= MAX_REPLY_LENGTH && parseJson(text);
  if (!isObject(reply) || 'error' in reply) throw new RequestFailure('broken');
  return reply;
}

/** A Map from each ISBN to its LookupResult or null. Null if the reply says nothing of them. */
async function getEditions(isbns) {
  const bibkeys = isbns.map((isbn) => `ISBN:${isbn}`);
  const reply = await getObject(`/api/books.json?bibkeys=${bibkeys}&format=json&jscmd=data`);
  const isEmpty = Object.keys(reply).length === 0;
  const records = bibkeys.filter((key) => key in reply).map((key) => reply[key]);
  // One bad record empties the whole reply, so only a lone ISBN is known to be missing.
  if (isEmpty && isbns.length > 1) return null;
  // An answer to some other question, or a title that is not text, is not a miss either.
  const isRecord = (record) => isObject(record) && typeof (record.title ?? '') === 'string';
  const isAnswer = isEmpty || (records.length > 0 && records.every(isRecord));
  if (!isAnswer) throw new RequestFailure('broken');
  const now = new Date();
  return new Map(isbns.map((isbn) => [isbn, resultFromEdition(reply[`ISBN:${isbn}`], isbn, now)]));
}

/** The LookupResult for an ISBN-13, or null if Open Library does not know it. */
export async function lookupIsbn(isbn, signal) {
  await awaitTurn('user', signal);
  return (await getEditions([isbn])).get(isbn);
}

/** `chooseIsbns` is called when the request can start, so those that piled up go together. */
export async function lookupInBackground(chooseIsbns) {
  await awaitTurn('background');
  const isbns = chooseIsbns();
  return isbns.length > 0 ? getEditions(isbns) : new Map();
}

function searchParameter(text, mode) {
  if (mode !== 'any') return { [mode]: text };
  const plain = tidyLine(text.toLowerCase().replace(LUCENE_OPERATORS, ' '));
  // `q` is Lucene syntax, and is refused when it is this short.
  return plain.length < 3 || plain === 'the' ? { title: text } : { q: plain };
}

/** Up to ten LookupResults. `mode` is title, author or any. */
export async function search(query, mode, signal) {
  const isbn = parseIsbn(query);
  if (isbn) return [await lookupIsbn(isbn, signal)].filter(Boolean);

  const parameters = new URLSearchParams({
    ...searchParameter(tidyLine(query), mode),
    limit: MAX_SEARCH_RESULTS,
    fields: SEARCH_FIELDS,
  });
  await awaitTurn('user', signal);
  const { docs } = await getObject(`/search.json?${parameters}`);
  if (!Array.isArray(docs)) throw new RequestFailure('broken');
  const results = new Map();
  for (const work of docs) {
    const result = resultFromWork(work, new Date());
    if (result && !results.has(result.externalId)) results.set(result.externalId, result);
    if (results.size === MAX_SEARCH_RESULTS) break;
  }
  return [...results.values()];
}

export const fetchCover = (url) =>
  get(url, async (response) => {
    const bytes = new Uint8Array(await response.arrayBuffer());
    const isImage = response.headers.get('content-type')?.startsWith('image/');
    if (isImage && bytes.length > 0 && bytes.length <= MAX_COVER_BYTES) return bytes;
    throw new RequestFailure('broken');
  });
