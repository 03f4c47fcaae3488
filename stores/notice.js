// One short message at a time, shown over whichever screen is open.
import { create } from 'zustand';

import { NOTICE_STAY } from '../constants/durations';
import { words } from '../locales/en';
import { announce } from '../services/accessibility';

export const useNotice = create(() => ({ notice: null }));

let timer;

const dismissNotice = () => useNotice.setState({ notice: null });

/** `kind` is success, info or error. */
export function showNotice(kind, text) {
  useNotice.setState({ notice: { kind, text } });
  announce(text);
  clearTimeout(timer);
  timer = setTimeout(dismissNotice, NOTICE_STAY);
}

export const reportFailedWrite = () => showNotice('error', words.writeFailed);
