// What is typed in the form and not yet saved. It is stored as it is typed.
import { create } from 'zustand';

import { keepPhoto } from '../services/coverPhoto';
import { readValue, writeValue } from '../services/storage';
import { BLANK_FORM } from '../utils/bookForm';
import { dropCoverFile } from './covers';
import { allBooks, onBookChange } from './library';

/** The key of the new book's draft. An edit's draft is under its book's id. */
export const NEW_BOOK = 'new';

/** `drafts` hold only the fields touched. `unsaved` holds typed books whose write failed. */
export const useDrafts = create(() => ({ drafts: {}, unsaved: [] }));

export const getDraft = (key) => useDrafts.getState().drafts[key];

export const changeDraft = (key, changes) =>
  useDrafts.setState(({ drafts }) => ({
    drafts: { ...drafts, [key]: { ...drafts[key], ...changes } },
  }));

/** For a draft that has been saved: its photo now belongs to the book. */
export const clearDraft = (key) =>
  useDrafts.setState(({ drafts: { [key]: cleared, ...drafts } }) => ({ drafts }));

function dropPhoto(key) {
  const photo = getDraft(key)?.coverLocalPath;
  if (photo) dropCoverFile(photo);
}

export function discardDraft(key) {
  dropPhoto(key);
  clearDraft(key);
}

export function removeDraftCover(key) {
  dropPhoto(key);
  changeDraft(key, { coverLocalPath: null, coverUrl: null });
}

let photoUnderWay = null;

/** A promise while a photo is being shrunk. Save waits for it, or it would land on the next book. */
export const getPhotoUnderWay = () => photoUnderWay;

export function setDraftPhoto(key, photo) {
  photoUnderWay = keepPhoto(photo)
    .then((coverLocalPath) => {
      dropPhoto(key);
      changeDraft(key, { coverLocalPath });
    })
    .finally(() => {
      photoUnderWay = null;
    });
  return photoUnderWay;
}

const fitsForm = ([field, value]) =>
  field === 'wholeNames'
    ? Array.isArray(value) && value.every((name) => typeof name === 'string')
    : typeof value === 'string' || (value === null && BLANK_FORM[field] === null);

const areDrafts = ({ drafts, unsaved }) =>
  drafts &&
  Object.values(drafts).every((draft) => draft && Object.entries(draft).every(fitsForm)) &&
  Array.isArray(unsaved) &&
  unsaved.every((fields) => typeof fields?.title === 'string' && Array.isArray(fields.authors));

export function loadDrafts(values) {
  const stored = readValue(values, 'drafts', areDrafts);
  if (!stored) return;
  // If the app stopped between saving a book and clearing its draft, they share one photo.
  const isUnsaved = ({ coverLocalPath }) =>
    !coverLocalPath || ![...allBooks()].some((book) => book.coverLocalPath === coverLocalPath);
  useDrafts.setState({
    drafts: Object.fromEntries(Object.entries(stored.drafts).filter(([, it]) => isUnsaved(it))),
    unsaved: stored.unsaved.filter(isUnsaved),
  });
}

let isStoring = false;

/** One write at a time, so that fast typing never builds a queue in front of a book's write. */
async function storeDrafts() {
  if (isStoring) return;
  isStoring = true;
  let written;
  while (written !== useDrafts.getState()) {
    written = useDrafts.getState();
    // The text is still on screen, and Save reports a full disk.
    await writeValue('drafts', written).catch(() => {});
  }
  isStoring = false;
}

export function watchDrafts() {
  useDrafts.subscribe(storeDrafts);
  onBookChange((before, after) => {
    if (!after && getDraft(before.id)) discardDraft(before.id);
  });
}
