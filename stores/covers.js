// Keeps covers as files: fetched when a book resolves or is shown, and removed with their book.
import { COVER_REQUEST_GAP, COVER_RETRY_WAIT } from '../constants/durations';
import { removeCoverFile, writeCoverFile } from '../services/coverFiles';
import { fetchCover } from '../services/openLibrary';
import { isOnline, onComeback } from './device';
import { getBook, onBookChange, patchBook } from './library';

const wanted = new Set();
const failedAt = new Map();
let isRunning = false;

const lacksFile = (book) => Boolean(book?.coverUrl) && !book.coverLocalPath;

/** A file that will not go is not worth an error: nothing refers to it. */
export const dropCoverFile = (name) => removeCoverFile(name).catch(() => {});

async function download({ id, coverUrl }) {
  const name = `${id}.jpg`;
  try {
    await writeCoverFile(name, await fetchCover(coverUrl));
    // The user may have set a photo or removed the cover meanwhile.
    const isStillWanted = (book) => lacksFile(book) && book.coverUrl === coverUrl;
    await patchBook(id, (book) => isStillWanted(book) && { coverLocalPath: name }, {
      isEdit: false,
    });
  } catch {
    failedAt.set(id, Date.now());
  }
  if (getBook(id)?.coverLocalPath !== name) await dropCoverFile(name);
}

// One at a time, to leave a weak connection to the lookups.
async function run() {
  if (isRunning) return;
  isRunning = true;
  for (const id of wanted) {
    if (!isOnline()) break;
    if (lacksFile(getBook(id))) {
      await download(getBook(id));
      await new Promise((resolve) => setTimeout(resolve, COVER_REQUEST_GAP));
    }
    wanted.delete(id);
  }
  isRunning = false;
}

export function wantCover(id) {
  if (!lacksFile(getBook(id)) || Date.now() - failedAt.get(id) < COVER_RETRY_WAIT) return;
  wanted.add(id);
  run();
}

export function watchCovers() {
  onBookChange((before, after) => {
    const oldFile = before?.coverLocalPath;
    if (oldFile && oldFile !== after?.coverLocalPath) dropCoverFile(oldFile);
    if (after) wantCover(after.id);
  });
  onComeback(() => {
    for (const id of failedAt.keys()) wanted.add(id);
    failedAt.clear();
    run();
  });
}
