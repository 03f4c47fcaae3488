// Opening a catalog, and keeping it whole through faults.
import released from './fixtures/catalog-format-1.json';
import { field, isChecked, launch, press, rows, shows, textOf } from './support/app';
import { device, storedBooks, storedTitles } from './support/device';
import { launchStores } from './support/launch';
import { booksIn, storedCatalog, variedBooks } from './support/samples.mjs';

const wait = (time) => jest.advanceTimersByTimeAsync(time);
const BOOKS = variedBooks(6).map((book, at) => ({
  ...book,
  id: `${at < 3 ? 'aa' : 'bb'}${book.id.slice(2)}`,
}));
const store = (changes) =>
  (device.disk = new Map(Object.entries({ ...storedCatalog(BOOKS), ...changes })));
const keptAside = () =>
  [...device.disk].filter(([key]) => key.startsWith('aside/')).map(([, value]) => value);
const oldestFirst = (app) =>
  app
    .listingsInOrder('added')
    .map(({ book }) => book)
    .reverse();
const addTitled = (app, title) => app.addBook({ title, source: 'manual' });

describe('opening', () => {
  test('a catalog stored by release 1.0 opens whole', async () => {
    device.isOnline = false;
    device.disk = new Map(Object.entries(released));
    const app = await launchStores();
    expect(oldestFirst(app)).toEqual(booksIn(Object.entries(released)));
    expect(app.useLibrary.getState().count).toBe(5);
    expect([
      app.usePro.getState().entitlement.isPro,
      app.useStartup.getState().foundDamage,
    ]).toEqual([true, false]);
    expect(app.useSettings.getState()).toMatchObject({ defaultSort: 'title', soundsOn: true });
    expect(device.writes).toEqual([]);
  });

  test('its draft opens too', async () => {
    device.disk = new Map(Object.entries(released));
    await launch('/manual');
    expect(field('Title').props.value).toBe('Half typed');
  });

  test('a failed read shows Retry, never an empty library, and writes nothing', async () => {
    store();
    device.failsRead = () => true;
    await launch('/manual');
    expect([shows('Your catalog could not be opened'), device.writes]).toEqual([true, []]);
    device.failsRead = () => false;
    await press('Retry');
    await press('Back');
    expect(rows()).toHaveLength(6);
  });

  test('a value that iOS forgets after a failed read is not taken for empty', async () => {
    store();
    device.failsRead = () => device.disk.delete('catalog/books/aa');
    await launch();
    await press('Retry');
    expect(shows('Your catalog could not be opened')).toBe(true);
  });

  test('a newer format is never overwritten', async () => {
    store({ 'catalog/format': '2', 'catalog/books/cc': 'a later shape' });
    await launch();
    await press('Retry');
    expect([shows(/needs a newer version/), device.writes]).toEqual([true, []]);
  });

  test.each([
    ['cut short', (text) => text.slice(0, -30), 5],
    [
      'with a record of the wrong shape',
      (text) => text.replace('"authors":[', '"authors":[7,').replace('7,]', '7]'),
      5,
    ],
    ['that is not a list', () => '{}', 3],
    ['that is empty', () => '', 3],
  ])('a value %s is kept aside untouched, and the rest opens', async (_, damage, remaining) => {
    const damaged = damage(storedCatalog(BOOKS)['catalog/books/aa']);
    store({ 'catalog/books/aa': damaged });
    await launch();
    expect([shows(/kept aside/), textOf('book-count'), keptAside()]).toEqual([
      true,
      `${remaining} / 10`,
      [damaged],
    ]);
    await launch();
    expect([shows(/kept aside/), rows().length, keptAside()]).toEqual([
      false,
      remaining,
      [damaged],
    ]);
  });

  test('damaged settings, entitlement, drafts and format harm no book', async () => {
    const names = ['format', 'settings', 'entitlement', 'sandbox', 'drafts'];
    store(
      Object.fromEntries(
        names.map((name) => [`catalog/${name}`, '{"drafts":{"new":{"title":1}}}']),
      ),
    );
    await launch('/settings');
    expect([isChecked('switch', 'Haptics'), keptAside().length, storedBooks()]).toEqual([
      true,
      5,
      BOOKS,
    ]);
    expect(device.disk.get('catalog/format').trim()).toBe('1');
  });
});

describe('writing', () => {
  test('a damaged value that cannot be kept aside is not overwritten', async () => {
    const damaged = storedCatalog(BOOKS)['catalog/books/aa'].slice(0, -30);
    store({ 'catalog/books/aa': damaged });
    device.failsWrite = (key) => key.startsWith('aside/');
    const app = await launchStores();
    expect(await app.removeBook(BOOKS[0].id)).toBe(false);
    expect(device.disk.get('catalog/books/aa')).toBe(damaged);
  });

  test('a save among 10,000 books writes one value under 64 KB, in a file of its own on iOS', async () => {
    for (const count of [1, 10000]) {
      const app = await launchStores({ books: variedBooks(count), isPro: true });
      device.writes = [];
      await addTitled(app, 'One more').settled;
      expect(device.writes).toHaveLength(1);
      expect(Buffer.byteLength(device.writes[0].value)).toBeLessThan(65536);
      expect(device.writes[0].value.length).toBeGreaterThan(1024);
    }
  });

  test('a failed write undoes only its own change, and frees its place', async () => {
    const app = await launchStores({ books: variedBooks(7) });
    device.writeTime = 10;
    device.failsWrite = (key, value) => value.includes('"Second"');
    const attempts = ['First', 'Second', 'Third', 'Fourth'].map(
      (title) => addTitled(app, title).settled,
    );
    await wait(100);
    expect(await Promise.all(attempts)).toEqual(['saved', 'failed', 'saved', 'limit']);
    expect([storedTitles().slice(7), addTitled(app, 'Fifth').outcome]).toEqual([
      ['First', 'Third'],
      'accepted',
    ]);
  });

  // Each step maps the titles before it to the titles after it.
  const idOf = (app, title) => [...app.allBooks()].find((book) => book.title === title)?.id;
  const add = (title) => [
    async (app) => (await addTitled(app, title).settled) === 'saved',
    (titles) => [...titles, title],
  ];
  const rename = (from, to) => [
    (app) => app.patchBook(idOf(app, from), () => ({ title: to })),
    (titles) => titles.map((title) => (title === from ? to : title)),
  ];
  const remove = (gone) => [
    (app) => app.removeBook(idOf(app, gone)),
    (titles) => titles.filter((title) => title !== gone),
  ];
  const removeAll = [(app) => app.removeAllBooks(), () => []];
  const RUN = [
    add('a'),
    add('b'),
    rename('a', 'A'),
    remove(BOOKS[0].title),
    rename(BOOKS[1].title, 'B'),
    add('c'),
    remove('b'),
    removeAll,
    add('d'),
    rename('d', 'D'),
  ];

  test.each(['the app is stopped', 'the disk fills'])(
    'if %s at any write of a mixed run, confirmed changes stay and no other book is harmed',
    async (fault) => {
      let faultAt = 0;
      for (let wasReached = true; wasReached; faultAt += 1) {
        store();
        let writes = 0;
        const isDue = () => writes++ >= faultAt;
        const app = await launchStores();
        const stopped = new Promise((resolve) => {
          if (fault === 'the disk fills') device.failsWrite = isDue;
          else device.beforeWrite = () => isDue() && resolve(void (device.run += 1));
        });

        let confirmed = storedTitles();
        let interrupted = null;
        for (const step of RUN) {
          if (await Promise.race([step[0](app), stopped])) confirmed = step[1](confirmed);
          else interrupted = step;
          if (interrupted) break;
        }
        wasReached = interrupted !== null;

        Object.assign(device, { failsWrite: () => false, beforeWrite() {} });
        const reopened = await launchStores();
        const titles = oldestFirst(reopened).map(({ title }) => title);
        const expected =
          interrupted === removeAll
            ? confirmed.filter((title) => titles.includes(title))
            : confirmed;
        expect([titles, reopened.useStartup.getState().foundDamage]).toEqual([expected, false]);
      }
      expect(faultAt).toBeGreaterThan(RUN.length);
    },
  );
});
