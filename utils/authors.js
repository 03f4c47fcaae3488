// Author names: splitting a typed list, and finding the surname to file under.
import { fold, tidyLine } from './text';

const SEPARATOR = /[,;\u060c\u3001\uff0c\uff1b]/;
const SUFFIX = /^(?:jr|sr|jnr|snr|ii|iii|iv|ph\.? ?d|m\.?d|esq)\.?$/i;
// Capitalised, these belong to the surname: Le Guin is under L, but de Beauvoir under B.
const PARTICLE = /^(?:Le|La|De|Del|Di|Du|Van|Von|St\.)$/;

const partsOf = (text) => text.split(SEPARATOR).map(tidyLine).filter(Boolean);

export const joinAuthors = (authors) => authors.join(', ');

/** `wholeNames` came from a record and may hold commas of their own, as "Dahl, Roald" does. */
export function splitAuthors(text, wholeNames = []) {
  const parts = partsOf(text);
  const authors = [];
  for (let at = 0; at < parts.length; at += 1) {
    const whole = wholeNames.find((name) => {
      const nameParts = partsOf(name);
      return nameParts.length > 1 && nameParts.every((part, step) => part === parts[at + step]);
    });
    if (whole) {
      authors.push(whole);
      at += partsOf(whole).length - 1;
    } else if (authors.length > 0 && SUFFIX.test(parts[at])) {
      authors.push(`${authors.pop()}, ${parts[at]}`);
    } else {
      authors.push(parts[at]);
    }
  }
  return authors;
}

/** The unfinished name at the end of an Authors field. */
export const nameBeingTyped = (text) => text.split(SEPARATOR).pop();

export function completeName(text, name) {
  const earlier = text.slice(0, text.length - nameBeingTyped(text).length);
  return earlier ? `${earlier} ${name}` : name;
}

/** The name folded, surname first. */
export function filingName(name) {
  const parts = name.split(/, */).filter((part, at) => at === 0 || !SUFFIX.test(part));
  if (parts.length > 1) return fold(parts.join(' '));
  const names = parts[0].split(' ');
  if (names.length > 2 && SUFFIX.test(names[names.length - 1])) names.pop();
  let surnameAt = names.length - 1;
  while (surnameAt > 1 && PARTICLE.test(names[surnameAt - 1])) surnameAt -= 1;
  return fold([...names.slice(surnameAt), ...names.slice(0, surnameAt)].join(' '));
}
