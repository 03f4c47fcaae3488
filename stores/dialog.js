// The app's one dialog. React Native's Alert does nothing in a browser, and has no field on Android.
import { create } from 'zustand';

import { words } from '../locales/en';

export const useDialog = create(() => ({ question: null, settle: null }));

export function answer(value) {
  const { settle } = useDialog.getState();
  useDialog.setState({ question: null, settle: null });
  settle?.(value);
}

export const dismissDialog = () => answer(null);

/**
 * Resolves to the value of the choice made, or to null.
 * A question is `{ title, message?, confirmWord?, choices: [{ label, value, kind?, icon? }] }`.
 */
export function ask(question) {
  dismissDialog();
  return new Promise((settle) => useDialog.setState({ question, settle }));
}

export const confirm = ({ label, kind = 'danger', ...question }) =>
  ask({ ...question, choices: [{ label, kind, value: true }] });

export const confirmAnotherCopy = (existing) =>
  confirm({
    title: words.book.duplicateQuestion,
    message: existing.title,
    label: words.book.addAnotherCopy,
    kind: 'primary',
  });
