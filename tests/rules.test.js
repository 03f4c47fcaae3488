// The pure rules, on input as people really scan and type it.
import { parse } from 'csv-parse/sync';
import * as fc from 'fast-check';

import { filingName, splitAuthors } from '../utils/authors';
import { BLANK_FORM, formFromBook, readNewBook } from '../utils/bookForm';
import { filterListings } from '../utils/bookFilter';
import { mergeListings, sortListings, SORTS } from '../utils/bookOrder';
import { addKeys, createListing } from '../utils/listing';
import { exportFile, exportText } from '../utils/catalogExport';
import { parseIsbn } from '../utils/isbn';
import { resultFromEdition, resultFromWork } from '../utils/openLibraryRecords';
import { fieldsFromLookup } from '../utils/book';
import { initialsOf } from '../utils/text';
import { booksWith, ORCHARD, variedBooks } from './support/samples.mjs';

const NOW = new Date('2027-03-10T12:00:00Z');
const SEEDED = { seed: 20270310, numRuns: 200 };
const titled = (...titles) => booksWith(...titles.map((title) => ({ title })));
const titlesOf = (listings) => listings.map(({ book }) => book.title);
const listed = (books) => books.map((book) => addKeys(createListing(book)));
const sortBooks = (books, sort) => sortListings(listed(books), sort);

test.each([
  ['ISBN 1338099132', '9781338099133'],
  ['isbn-10: 0140328726', '9780140328721'],
  ['ISBN 13 9780140328721', '9780140328721'],
  ['９７８０１４０３２８７２１', '9780140328721'],
  ['٩٧٨٠١٤٠٣٢٨٧٢١', '9780140328721'],
  ['978\u00a00\u201114\u2212032872\u20141\u202c', '9780140328721'],
  ['ISBN 340 01381 8', null],
  ['97801403287211', null],
])('the typed ISBN %s is %s', (text, isbn13) => expect(parseIsbn(text)).toBe(isbn13));

test.each([
  [
    'Martin Luther King, Jr., Coretta Scott King',
    ['Martin Luther King, Jr.', 'Coretta Scott King'],
  ],
  ['村上春樹、柴田元幸', ['村上春樹', '柴田元幸']],
  ['Ann Lee; Bo Ek', ['Ann Lee', 'Bo Ek']],
])('the authors in %s', (text, authors) => expect(splitAuthors(text)).toEqual(authors));

test.each([
  ['William F. Buckley, Jr.', 'buckley'],
  ['Kurt Vonnegut Jr.', 'vonnegut'],
  ['Dahl, Roald', 'dahl'],
  ['Ursula K. Le Guin', 'le guin'],
  ['Émile Zola', 'zola'],
  ['Homer', 'homer'],
])('%s is filed under %s', (name, start) => expect(filingName(name).startsWith(start)).toBe(true));

test('initials are whole characters', () => {
  expect(['The Salt Orchard', '“quoted”', '😀 été', '…'].map(initialsOf)).toEqual([
    'TS',
    'Q',
    '😀É',
    '',
  ]);
});

describe('limits of the form', () => {
  const problemsOf = (values) =>
    readNewBook({ ...BLANK_FORM, title: 'T', ...values }, NOW).problems;
  test.each([
    ['title', '😀'.repeat(300), 'x'.repeat(301)],
    ['title', ' x ', ' \u200b\u200e '],
    ['authors', 'a,'.repeat(10), 'a,'.repeat(11)],
    ['authors', 'a'.repeat(120), 'a'.repeat(121)],
    ['year', '1450', '1449'],
    ['year', '２０２８', '2029'],
    ['pages', '1', '0'],
    ['pages', '10000', '10001'],
    ['pages', '012', '12.5'],
    ['notes', 'n'.repeat(2000), 'n'.repeat(2001)],
  ])('%s, case %#', (field, allowed, refused) => {
    expect(problemsOf({ [field]: allowed })).toEqual({});
    expect(Object.keys(problemsOf({ [field]: refused }))).toEqual([field]);
  });
});

describe("Open Library's records", () => {
  const edition = (record) => resultFromEdition({ title: 'T', ...record }, ORCHARD.isbn, NOW);

  test.each([
    ['May 30, 1976', 1976],
    ['04/28/2009', 2009],
    ['2014-04', 2014],
    ['novembre 2000', 2000],
    ['????', null],
    ['9999', null],
    ['1988', 1988],
  ])('the publish_date %s is %s', (date, year) => {
    expect(edition({ publish_date: date }).publishedYear).toBe(year);
  });

  test('are cleaned', () => {
    expect(
      edition({
        title: ' Cafe\u0301\n  society ',
        authors: [{ name: 'Dahl, Roald' }, { name: ' ' }, { name: 'Dahl, Roald' }],
        identifiers: { isbn_13: ['9780140328721'] },
        cover: { medium: 'https://covers.openlibrary.org/b/id/-1-M.jpg' },
      }),
    ).toMatchObject({
      externalId: `ISBN:${ORCHARD.isbn}`,
      title: 'Café society',
      authors: ['Dahl, Roald'],
      isbn13: ORCHARD.isbn,
      thumbnailUrl: null,
    });
    expect(edition({ by_statement: 'by Ann Lee, editor.' }).authors).toEqual(['Ann Lee, editor']);
    expect(edition({ title: ' ' })).toBeNull();
  });

  test('never point a cover at another host', () => {
    const { thumbnailUrl } = edition({ cover: { medium: 'https://tracker.example/b/id/7-M.jpg' } });
    expect(thumbnailUrl).toBe('https://covers.openlibrary.org/b/id/7-M.jpg?default=false');
  });

  test("of a search use one edition, and never the work's ISBNs", () => {
    const work = {
      key: '/works/1',
      title: 'Work',
      isbn: [ORCHARD.isbn],
      first_publish_year: 1960,
      cover_i: 5,
    };
    const best = {
      key: '/books/2',
      title: 'Edition',
      isbn: ['junk', '0-14-032872-6'],
      publish_date: ['1988'],
    };
    expect(resultFromWork(work, NOW)).toMatchObject({ isbn13: null, publishedYear: 1960 });
    expect(resultFromWork({ ...work, editions: { docs: [best] } }, NOW)).toMatchObject({
      externalId: '/books/2',
      title: 'Edition',
      isbn13: '9780140328721',
      publishedYear: 1988,
      thumbnailUrl: expect.stringContaining('/5-M.jpg'),
    });
  });

  test('pass the form whatever their fields hold', () => {
    const text = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.string({ minLength: 280, maxLength: 400 }),
    );
    const junk = fc.oneof(
      fc.jsonValue({ maxDepth: 2 }),
      text,
      fc.array(fc.record({ name: text }), { maxLength: 14 }),
    );
    const names = [
      'key',
      'authors',
      'by_statement',
      'publishers',
      'publish_date',
      'number_of_pages',
      'cover',
    ];
    const records = fc.record({
      title: text,
      ...Object.fromEntries(names.map((name) => [name, junk])),
    });
    fc.assert(
      fc.property(records, (record) => {
        const result = edition(record);
        fc.pre(result !== null);
        const form = { ...formFromBook(fieldsFromLookup(result)), authors: '' };
        expect(readNewBook(form, NOW).problems).toEqual({});
        expect(result.authors.length).toBeLessThanOrEqual(10);
        expect(result.authors.filter((name) => [...name].length > 120 || !name)).toEqual([]);
      }),
      SEEDED,
    );
  });
});

describe('the filter', () => {
  const books = booksWith(
    { title: "L'humanité" },
    { title: "Le crime de l'Orient-Express", authors: ['Agatha Christie'] },
    { title: 'Fox', isbn13: '9780140328721', isbn10: '0140328726', authors: ['Søren O’Brien'] },
  );
  test.each([
    ['humanite', "L'humanité"],
    ['orient express', "Le crime de l'Orient-Express"],
    ['CHRISTIE, crime', "Le crime de l'Orient-Express"],
    ['0-14-032872-6', 'Fox'],
    ['978-0-14', 'Fox'],
    ["soren o'brien", 'Fox'],
    ['obrien', 'Fox'],
  ])('%s finds %s', (query, title) =>
    expect(titlesOf(filterListings(listed(books), query))).toEqual([title]),
  );
});

describe('order', () => {
  test('by title ignores case, accents and articles, and counts numbers', () => {
    const books = titled('Dent', 'Déchets', 'The Cave', 'Volume 10', 'Volume 2');
    expect(titlesOf(sortBooks(books, 'title'))).toEqual([
      'The Cave',
      'Déchets',
      'Dent',
      'Volume 2',
      'Volume 10',
    ]);
  });

  test('by author goes by surname, with no author last', () => {
    const names = [
      [],
      ['Ann Carter'],
      ['William F. Buckley, Jr.'],
      ['Zed Ábalos', 'Al Young'],
      ['李白'],
    ];
    const books = booksWith(...names.map((authors, at) => ({ title: String(at), authors })));
    expect(titlesOf(sortBooks(books, 'author'))).toEqual(['3', '2', '1', '4', '0']);
  });

  test('by rank and then by key is the same as by key alone', () => {
    const text = fc.oneof(
      fc.string({ unit: fc.constantFrom(...'aabz 09é猫-'), maxLength: 12 }),
      fc.string({ unit: 'grapheme' }),
    );
    fc.assert(
      fc.property(fc.array(fc.tuple(text, text), { maxLength: 40 }), (pairs) => {
        const listings = listed(
          booksWith(...pairs.map(([title, name]) => ({ title, authors: [name] }))),
        );
        for (const [sort, key] of [
          ['title', 'byTitle'],
          ['author', 'byAuthor'],
        ]) {
          const keysOf = (ordered) => ordered.map((listing) => listing[key]);
          expect(keysOf(sortListings(listings, sort))).toEqual(keysOf(listings).sort());
        }
      }),
      SEEDED,
    );
  });

  test.each(SORTS)('by %s is the same merged as sorted afresh', (sort) => {
    const listings = listed(variedBooks(300, 5));
    const [removed, edited, ...kept] = listings.slice(0, 250);
    const fresh = [...listed([{ ...edited.book, title: 'Renamed' }]), ...listings.slice(250)];
    const sorted = sortListings(listings.slice(0, 250), sort);
    const merged = mergeListings(sorted, new Set([removed, edited]), fresh, sort);
    expect(merged).toEqual(sortListings([...kept, ...fresh], sort));
  });
});

describe('exports', () => {
  const CSV = { exportFormat: 'csv', includeNotes: true };

  test('a plain line leaves out missing parts and stays one line', () => {
    const books = booksWith(
      {
        title: 'Full',
        authors: ['A', 'B'],
        publishedYear: 1988,
        isbn13: ORCHARD.isbn,
        notes: 'one\ntwo',
      },
      { title: 'Bare' },
    );
    const lines = (includeNotes) =>
      exportText(books, { exportFormat: 'text', includeNotes }).split('\n');
    expect(lines(false)).toEqual([`Full — A, B (1988) ${ORCHARD.isbn}`, 'Bare']);
    expect(lines(true)[0]).toBe(`Full — A, B (1988) ${ORCHARD.isbn} · one two`);
  });

  test('a formula stays text', () => {
    expect(parse(exportText(titled('=SUM(A1)'), CSV))[1][0]).toBe("'=SUM(A1)");
  });

  test('the file begins with a byte-order mark, and the copied text does not', () => {
    const books = titled('Война и мир');
    const text = 'title,authors,isbn13,publisher,year,pages,notes\r\nВойна и мир,,,,,,';
    expect(exportText(books, CSV)).toBe(text);
    expect(exportFile(books, CSV, NOW).content).toBe(`\ufeff${text}`);
  });

  test('another parser reads back any catalog as written', () => {
    const text = fc.oneof(
      fc.string({ unit: 'grapheme', minLength: 1 }),
      fc.string({ unit: fc.constantFrom(...'=+-@\t\r\n",; a'), minLength: 1 }),
    );
    const book = fc.record({
      title: text,
      authors: fc.array(text, { maxLength: 3 }),
      isbn13: fc.option(fc.constant(ORCHARD.isbn)),
      publisher: fc.option(text),
      publishedYear: fc.option(fc.integer({ min: 1450, max: 2028 })),
      pageCount: fc.option(fc.integer({ min: 1, max: 10000 })),
      notes: fc.option(text),
    });
    const cell = (value) => String(value ?? '').replace(/^[=+\-@\t\r]/, "'$&");
    fc.assert(
      fc.property(fc.array(book), fc.boolean(), (books, includeNotes) => {
        const { content } = exportFile(books, { ...CSV, includeNotes }, NOW);
        expect(parse(content, { bom: true, record_delimiter: '\r\n', from: 2 })).toEqual(
          books.map((it) =>
            [
              it.title,
              it.authors.join('; '),
              it.isbn13,
              it.publisher,
              it.publishedYear,
              it.pageCount,
              includeNotes ? it.notes : '',
            ].map(cell),
          ),
        );
      }),
      SEEDED,
    );
  });
});
