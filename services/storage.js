// AsyncStorage under a format version: read once at launch, then written in strict order.
import AsyncStorage from '@react-native-async-storage/async-storage';

import { parseJson } from '../utils/text';

const FORMAT = 1;
const PREFIX = 'catalog/';
const ASIDE_PREFIX = 'aside/';
// iOS rewrites one shared file for every value up to 1,024 characters. Longer ones get their own.
const OWN_FILE_LENGTH = 1025;

export class NewerFormatError extends Error {}

let isOpen = false;
let hasFormat = false;
let keysOfFailedRead = [];
let lastWrite = Promise.resolve();
/** Unreadable values that must be copied aside before anything replaces them. */
const unreadable = new Map();

/** Every stored value as text, by name. */
export async function readEverything() {
  const listed = (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(PREFIX));
  // iOS forgets a key whose file it failed to read, so a retry could mistake it for an empty one.
  if (keysOfFailedRead.some((key) => !listed.includes(key))) throw new Error('Value is missing');
  keysOfFailedRead = listed;
  const pairs = listed.length > 0 ? await AsyncStorage.multiGet(listed) : [];
  keysOfFailedRead = [];

  const values = new Map();
  for (const [key, text] of pairs) {
    if (typeof text === 'string') values.set(key.slice(PREFIX.length), text);
  }
  if (parseJson(values.get('format')) > FORMAT) throw new NewerFormatError();
  hasFormat = readValue(values, 'format', (format) => format === FORMAT) === FORMAT;
  return values;
}

export const markUnreadable = (name, text) => unreadable.set(name, text);

/** One small value, or undefined if it is missing or unreadable. */
export function readValue(values, name, isValid) {
  if (!values.has(name)) return undefined;
  const value = parseJson(values.get(name));
  if (value && isValid(value)) return value;
  markUnreadable(name, values.get(name));
  return undefined;
}

/** Allows writes, once everything has loaded. Returns the names that could not be read. */
export function openForWriting() {
  isOpen = true;
  return [...unreadable.keys()];
}

/** Runs `task` after every earlier one. All writes go through here. */
export function inWriteOrder(task) {
  const result = lastWrite.then(task);
  lastWrite = result.catch(() => {});
  return result;
}

/** Replaces a value, or removes it if `text` is null. Call it inside `inWriteOrder`. */
export async function writeText(name, text) {
  if (!isOpen) throw new Error('Storage is not open');
  if (!hasFormat && name !== 'format') await writeText('format', String(FORMAT));
  if (unreadable.has(name)) {
    await AsyncStorage.setItem(`${ASIDE_PREFIX}${name}/${Date.now()}`, unreadable.get(name));
    unreadable.delete(name);
  }
  if (text === null) await AsyncStorage.removeItem(PREFIX + name);
  else await AsyncStorage.setItem(PREFIX + name, text.padEnd(OWN_FILE_LENGTH));
  hasFormat = true;
}

export const writeValue = (name, value) =>
  inWriteOrder(() => writeText(name, JSON.stringify(value)));

/** Keeps an unreadable value aside, and puts what could be saved of it in its place. */
export const repairValue = (name, readableText) =>
  inWriteOrder(
    () =>
      unreadable.has(name) && writeText(name, name === 'format' ? String(FORMAT) : readableText()),
  );
