// The catalog as a plain list or as CSV.
import Papa from 'papaparse';

import { joinAuthors } from './authors';

const COLUMNS = ['title', 'authors', 'isbn13', 'publisher', 'year', 'pages', 'notes'];
const STARTS_A_FORMULA = /^[=+\-@\t\r]/;
// Without it, Excel misreads every letter outside ASCII.
const BYTE_ORDER_MARK = '\ufeff';

function listLine(book, includeNotes) {
  return [
    book.title,
    book.authors.length > 0 && `— ${joinAuthors(book.authors)}`,
    book.publishedYear && `(${book.publishedYear})`,
    book.isbn13,
    includeNotes && book.notes && `· ${book.notes.replace(/\s+/g, ' ')}`,
  ]
    .filter(Boolean)
    .join(' ');
}

const csvRow = (book, includeNotes) => [
  book.title,
  book.authors.join('; '),
  book.isbn13,
  book.publisher,
  book.publishedYear,
  book.pageCount,
  includeNotes ? book.notes : null,
];

export function exportText(books, { exportFormat, includeNotes }) {
  if (exportFormat === 'text') return books.map((book) => listLine(book, includeNotes)).join('\n');
  return Papa.unparse([COLUMNS, ...books.map((book) => csvRow(book, includeNotes))], {
    newline: '\r\n',
    escapeFormulae: STARTS_A_FORMULA,
  });
}

/** The name holds the local time, because iOS will not save over an earlier export. */
export function exportFile(books, options, now) {
  const local = new Date(now.getTime() - now.getTimezoneOffset() * 60000).toISOString();
  const name = `books-${local.slice(0, 10)}-${local.slice(11, 19).replace(/:/g, '')}`;
  const text = exportText(books, options);
  return options.exportFormat === 'csv'
    ? { name: `${name}.csv`, mimeType: 'text/csv', content: BYTE_ORDER_MARK + text }
    : { name: `${name}.txt`, mimeType: 'text/plain', content: text };
}
