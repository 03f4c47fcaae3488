// Batch type: title, Return, author, Return.
import {
  act,
  field,
  fill,
  hasButton,
  launch,
  path,
  press,
  screen,
  shows,
  tap,
  textOf,
  type,
  wait,
} from './support/app';
import { device, failBookWrites, hapticNames, storedBooks, storedTitles } from './support/device';
import { booksWith, ORCHARD, seededRandom, variedBooks } from './support/samples.mjs';

const launchTyping = (options) => launch('/manual?batch=1', options);
const typed = () => ['Title', 'Authors'].map((label) => field(label).props.value);
const storedPairs = () => storedBooks().map(({ title, authors }) => [title, ...authors]);

test('two Returns save, with or without an author, and a third does nothing', async () => {
  await launchTyping();
  await type('One\nAnn Lee\n\nTwo\n\n\n');
  await wait(1000);
  expect(storedPairs()).toEqual([['One', 'Ann Lee'], ['Two']]);
  expect([device.focusedField, shows('Enter a title')]).toEqual(['Title', false]);
  expect([hapticNames(), textOf('session-count')]).toEqual([['success', 'success'], '2 saved']);
});

test('Return leads from the other fields to a save, and the keyboard stays', async () => {
  await launchTyping();
  await fill({ Title: 'One', ISBN: ORCHARD.isbn });
  await type('\nWren\n1999\n12\n');
  expect(storedBooks()).toMatchObject([{ publisher: 'Wren', publishedYear: 1999, pageCount: 12 }]);
  for (const label of ['Title', 'Authors', 'ISBN', 'Publisher', 'Year', 'Pages']) {
    expect(field(label).props).toMatchObject({
      value: '',
      submitBehavior: 'submit',
      autoCorrect: false,
    });
  }
});

test('keys that reach a field before the focus has left it go to the next one', async () => {
  await launchTyping();
  async function lateBy(letters) {
    const input = field(device.focusedField);
    const { value } = input.props;
    device.delayedFocus = [];
    await type('\n');
    await act(() => input.props.onChangeText(value + letters));
    await act(() => device.delayedFocus.forEach((arrive) => arrive()));
    device.delayedFocus = null;
  }
  await type('One');
  await lateBy('A');
  await type('nn');
  await lateBy('Tw');
  await type('o');
  expect([storedPairs(), typed()]).toEqual([[['One', 'Ann']], ['Two', '']]);
});

test('100 books typed with no pause over slow and failing writes are stored exactly', async () => {
  await launchTyping({ isPro: true });
  const random = seededRandom(3);
  device.writeTime = 120;
  device.failsWrite = () => random() < 0.1;
  const books = Array.from({ length: 100 }, (_, at) =>
    at % 5 ? [`T${at}`, `A${at}`] : [`T${at}`],
  );
  for (const [title, author = ''] of books) {
    await type(`${title}\n${author}\n`);
    await wait(30);
  }
  await wait(60000);
  expect(storedBooks().length).toBeLessThan(100);

  device.failsWrite = () => false;
  for (let left = 100 - storedBooks().length; left > 0; left -= 1) {
    await tap(screen.getAllByRole('button', { name: 'Try again' })[0]);
  }
  await wait(60000);
  expect(storedPairs().sort()).toEqual(books.sort());
  expect(hapticNames().filter((name) => name === 'success')).toHaveLength(100);
  expect(textOf('session-count')).toBe('100 saved');
});

test('a failed book comes back beside what has been typed since, and after a restart', async () => {
  await launchTyping();
  device.writeTime = 200;
  failBookWrites();
  await type('Lost\nAnn\nNext');
  await wait(2000);
  expect([shows('Not saved: Lost'), typed(), hapticNames()[0]]).toEqual([
    true,
    ['Next', ''],
    'error',
  ]);

  failBookWrites(false);
  await launchTyping();
  await press('Try again', 2);
  await wait(2000);
  expect([storedPairs(), typed(), shows(/Not saved/)]).toEqual([
    [['Lost', 'Ann']],
    ['Next', ''],
    false,
  ]);
});

test('a photo still being shrunk goes with its own book, not the next', async () => {
  await launchTyping();
  device.shrinkTime = 500;
  await type('One');
  await press('Take photo');
  await press('Save');
  await wait(1000);
  expect(storedBooks()).toMatchObject([{ coverLocalPath: expect.stringMatching(/^photo-/) }]);
  expect([typed(), hasButton('Remove cover')]).toEqual([['', ''], false]);
});

test('the last book has Undo and Edit', async () => {
  await launchTyping();
  await type('One\n\nTwo\n\nThr');
  await press('Undo');
  expect([storedTitles(), textOf('session-count')]).toEqual([['One'], '1 saved']);
  await press('Edit');
  await fill({ Title: 'Uno' });
  await press('Save');
  expect([textOf('last-saved'), typed()]).toEqual(['Uno Undo Edit', ['Thr', '']]);
});

test('a duplicate ISBN asks first, and the form keeps its text on Cancel', async () => {
  await launchTyping({ books: booksWith({ title: 'Mine', isbn13: ORCHARD.isbn }) });
  await fill({ Title: 'Again', ISBN: ORCHARD.isbn });
  await press('Save');
  expect(shows('Already in library – add another copy?')).toBe(true);
  await press('Cancel');
  expect(typed()).toEqual(['Again', '']);
  await press('Save');
  await press('Add another copy');
  expect([storedTitles(), typed()]).toEqual([
    ['Mine', 'Again'],
    ['', ''],
  ]);
});

test('keys typed while the duplicate question is open do not join the book', async () => {
  await launchTyping({ books: booksWith({ isbn13: ORCHARD.isbn }) });
  await fill({ ISBN: ORCHARD.isbn, Title: 'Again' });
  await type('\nAnn');
  const authors = field('Authors');
  await type('\n');
  await act(() => authors.props.onChangeText('AnnNext title'));
  await press('Add another copy');
  expect(storedPairs()[1]).toEqual(['Again', 'Ann']);
});

test('at the limit the text waits, and is saved after subscribing', async () => {
  await launchTyping({ books: variedBooks(10) });
  await type('Eleventh\nAnn\n');
  expect(path()).toBe('/paywall');
  await press('Subscribe');
  expect(typed()).toEqual(['Eleventh', 'Ann']);
  await press('Save');
  expect(storedPairs()[10]).toEqual(['Eleventh', 'Ann']);
});

test('names from the library complete the one being typed, commas and all', async () => {
  await launchTyping({
    books: booksWith({ authors: ['Émile Zola'] }, { authors: ['Dahl, Roald'] }),
  });
  await type('One\nEMI');
  await press('Émile Zola');
  await type(', roa');
  expect(hasButton('Émile Zola')).toBe(false);
  await press('Dahl, Roald');
  await type('\nTwo');
  expect(typed()).toEqual(['Two', '']);
  await press('Same: Émile Zola, Dahl, Roald');
  await type('\n');
  expect(storedPairs().slice(2)).toEqual(
    ['One', 'Two'].map((title) => [title, 'Émile Zola', 'Dahl, Roald']),
  );
});

test('a name is offered once its book is saved, and no longer once that is undone', async () => {
  await launchTyping();
  await type('One\nAnn Lee\nTwo\nle');
  expect(hasButton('Ann Lee')).toBe(true);
  await press('Undo');
  await type('e');
  expect(hasButton('Ann Lee')).toBe(false);
});

test('a title and author already owned give a hint that does not block', async () => {
  await launchTyping({ books: booksWith({ title: 'Déjà Vu', authors: ['Ann Lee'] }) });
  await type('deja vu\nann');
  expect(shows(/already in your library/)).toBe(false);
  await type(' lee');
  expect(shows(/already in your library/)).toBe(true);
  await type('\n');
  expect(storedBooks()).toHaveLength(2);
});

test('"Fill in details" fills only empty fields, and a late reply never reaches the next book', async () => {
  await launchTyping();
  await fill({ Title: 'My title', ISBN: ORCHARD.isbn });
  await press('Fill in details');
  await wait(500);
  expect([...typed(), field('Year').props.value]).toEqual(['My title', 'Mira Voss', '1988']);

  await fill({ Publisher: '' });
  await press('Fill in details');
  await press('Save');
  await wait(3000);
  expect(storedBooks()).toMatchObject([
    { title: 'My title', publisher: null, externalId: '/books/OL1M' },
  ]);
  expect([...typed(), field('Publisher').props.value]).toEqual(['', '', '']);
});
