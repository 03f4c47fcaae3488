// ISBN checks and conversions, for codes that are read and codes that are typed.
import { asciiDigits } from './text';

const SEPARATORS =
  /[\s._\-\u00ad\u00b7\u058a\u061c\u200b-\u2015\u202a-\u202e\u2043\u2060-\u2069\u2212\u2e3a\u2e3b\u30fc\ufe58]/g;

function eanCheckDigit(first12) {
  const sum = [...first12].reduce((total, digit, at) => total + digit * (at % 2 ? 3 : 1), 0);
  return String((10 - (sum % 10)) % 10);
}

function isbn10CheckCharacter(first9) {
  const sum = [...first9].reduce((total, digit, at) => total + digit * (at + 1), 0);
  return sum % 11 === 10 ? 'X' : String(sum % 11);
}

const isEan13 = (code) => /^\d{13}$/.test(code) && code[12] === eanCheckDigit(code.slice(0, 12));
const isIsbn10 = (code) =>
  /^\d{9}[\dX]$/.test(code) && code[9] === isbn10CheckCharacter(code.slice(0, 9));

function toIsbn13(code) {
  if (isIsbn10(code)) {
    const first12 = `978${code.slice(0, 9)}`;
    return first12 + eanCheckDigit(first12);
  }
  return /^97[89]/.test(code) && isEan13(code) ? code : null;
}

/** A book's two ISBN fields. A 979 ISBN has no ten-character form. */
export function isbnFields(isbn13) {
  const first9 = isbn13?.startsWith('978') ? isbn13.slice(3, 12) : null;
  return { isbn13, isbn10: first9 && first9 + isbn10CheckCharacter(first9) };
}

/** Judges a camera read by its digits alone. Returns null for a misread. */
export function judgeBarcode(data) {
  const isbn13 = toIsbn13(data);
  if (isbn13) return { code: isbn13, isBook: true };
  // Phones report a UPC-A as 12 digits and browsers as 13.
  const code = data.length === 12 ? `0${data}` : data;
  return isEan13(code) ? { code, isBook: false } : null;
}

/** The ISBN-13 for text as people type or paste it, or null. */
export function parseIsbn(text) {
  const compact = asciiDigits(text).normalize('NFKC').toUpperCase().replace(SEPARATORS, '');
  // Only a label shows that nine digits are an old SBN and not an ISBN with one dropped.
  const sbn = /^SBN:?(\d{8}[\dX])$/.exec(compact);
  if (sbn) return toIsbn13(`0${sbn[1]}`);
  const isbn = /^(?:I?SBN(?:10|13)?)?[:#]?(\d{13}|\d{9}[\dX])$/.exec(compact);
  return isbn && toIsbn13(isbn[1]);
}
