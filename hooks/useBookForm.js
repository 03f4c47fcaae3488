// The manual form's text, errors and Return key, for a new book or an edit.
import { useRef, useState } from 'react';

import { MAX_FIELD_INPUT } from '../constants/limits';
import { useDialog } from '../stores/dialog';
import { changeDraft, getDraft, NEW_BOOK, useDrafts } from '../stores/drafts';
import { BLANK_FORM, formFromBook, limitMessage, TEXT_FIELDS } from '../utils/bookForm';
import { useFormSave } from './useFormSave';

const RETURN_PATH = TEXT_FIELDS.filter((field) => field !== 'notes');

export function useBookForm({ book, isBatch, fieldFocus }) {
  const draftKey = book?.id ?? NEW_BOOK;
  const base = book ? formFromBook(book) : BLANK_FORM;
  const draft = useDrafts(({ drafts }) => drafts[draftKey]);
  const [errors, setErrors] = useState({});
  // A phone moves the focus a moment after Return, and keys typed meanwhile reach the old field.
  const handover = useRef(null);

  // Handlers read the store, since several keys can arrive before the next render.
  const latest = () => ({ ...base, ...getDraft(draftKey) });

  function change(changes) {
    changeDraft(draftKey, changes);
    if (Object.keys(changes).some((field) => errors[field])) {
      setErrors(
        Object.fromEntries(Object.entries(errors).filter(([field]) => !(field in changes))),
      );
    }
  }

  function showErrors(problems) {
    setErrors(problems);
    fieldFocus.focus(TEXT_FIELDS.find((field) => problems[field]) ?? 'title');
  }

  const save = useFormSave({ book, isBatch, latest, showErrors });

  function type(field, text) {
    // The keyboard stays up behind a question, and the next title must not join this book.
    if (useDialog.getState().question) return;
    const late = handover.current;
    if (late?.from === field && text.startsWith(late.text)) {
      handover.current = { ...late, text };
      change({ [late.to]: latest()[late.to] + text.slice(late.text.length) });
      return;
    }
    handover.current = null;
    if (text.length > MAX_FIELD_INPUT) {
      setErrors({ ...errors, [field]: limitMessage(field, new Date()) });
    } else {
      // An edition's id, from "Fill in details", belongs to the ISBN it was fetched for.
      change({ [field]: text, ...(field === 'isbn' && { externalId: base.externalId }) });
    }
  }

  const nextField = (field) =>
    isBatch && field === 'authors' ? undefined : RETURN_PATH[RETURN_PATH.indexOf(field) + 1];

  function pressReturn(field) {
    const text = latest()[field];
    const isLeftBehind = handover.current?.from === field && handover.current.to === 'title';
    if (isLeftBehind || (field === 'title' && !text.trim())) return;
    const next = nextField(field);
    handover.current = { from: field, text, to: next ?? 'title' };
    if (next) fieldFocus.focus(next);
    else if (save() !== 'cleared') handover.current = null;
  }

  function fieldProps(field) {
    const focusProps = fieldFocus.fieldProps(field);
    return {
      ...focusProps,
      value: draft?.[field] ?? base[field],
      error: errors[field],
      onChangeText: (text) => type(field, text),
      onFocus() {
        handover.current = null;
        focusProps.onFocus();
      },
      ...(RETURN_PATH.includes(field) && {
        returnKeyType: nextField(field) ? 'next' : 'done',
        onSubmitEditing: () => pressReturn(field),
      }),
    };
  }

  return {
    draftKey,
    values: { ...base, ...draft },
    isChanged: Object.keys(draft ?? {}).some(
      (field) => field !== 'wholeNames' && draft[field] !== base[field],
    ),
    latest,
    change,
    fieldProps,
    save,
    clearErrors: () => setErrors({}),
  };
}
