// The four ways a list leaves the app, each of which says when it failed.
import { setStringAsync } from 'expo-clipboard';
import { useRef } from 'react';
import { Share } from 'react-native';

import { MAX_MESSAGE_LENGTH } from '../constants/limits';
import { words } from '../locales/en';
import { saveFile, shareFile } from '../services/exportFiles';
import { showNotice } from '../stores/notice';
import { exportFile, exportText } from '../utils/catalogExport';

const WAYS = {
  share: (books, options) => shareFile(exportFile(books, options, new Date())),

  async message(books, options) {
    const message = exportText(books, options);
    if (message.length > MAX_MESSAGE_LENGTH) showNotice('error', words.share.messageTooLong);
    else await Share.share({ message });
  },

  async copy(books, options) {
    if (!(await setStringAsync(exportText(books, options)))) throw new Error('Not copied');
    showNotice('success', words.share.copied);
  },

  async saveFile(books, options) {
    const file = exportFile(books, { ...options, exportFormat: 'csv' }, new Date());
    if (await saveFile(file)) showNotice('success', words.share.fileSaved);
  },
};

export function useExport(books, options) {
  const isBusy = useRef(false);

  return async (way) => {
    if (isBusy.current) return;
    isBusy.current = true;
    try {
      await WAYS[way](books, options);
    } catch (error) {
      // A browser reports closing its share sheet as an error.
      if (error.name !== 'AbortError') showNotice('error', words.share.failures[way]);
    }
    isBusy.current = false;
  };
}
