// The latest read. A book has one toast, whose text becomes the title when the reply comes.
import { useEffect, useState } from 'react';

import { TOAST_STAY } from '../../constants/durations';
import { SIGNALS } from '../../constants/signals';
import { words } from '../../locales/en';
import { openEdit } from '../../services/navigation';
import { addCopy } from '../../stores/batchScan';
import { useEntryBook, useSitting } from '../../stores/sitting';
import { joinAuthors } from '../../utils/authors';
import { displayTitle } from '../../utils/book';
import { Button } from '../Button';
import { MessageCard } from '../MessageCard';
import { Rising } from '../Rising';

const { scanner } = words;

function describe(entry, book) {
  if (!entry) return { signal: 'notBook', title: scanner.notBook, text: scanner.notBookHint };
  const title = displayTitle(book);
  if (!entry.bookId) {
    const action = { label: scanner.addCopy, onPress: () => addCopy(entry) };
    return { signal: 'duplicate', title: scanner.duplicate, text: title, action };
  }
  const text = {
    pending: scanner.savedWaiting,
    notFound: scanner.savedUnknown,
    complete: joinAuthors(book.authors.slice(0, 1)) || scanner.saved,
  }[book.status];
  const action = { label: words.edit, onPress: () => openEdit(book.id) };
  return { signal: 'saved', title, text, action };
}

function Toast({ entry }) {
  const { signal, title, text, action } = describe(entry, useEntryBook(entry));
  // It comes back if a slow reply changes its text after it has gone.
  const [expiredTitle, setExpiredTitle] = useState(null);
  useEffect(() => {
    const timer = setTimeout(() => setExpiredTitle(title), TOAST_STAY);
    return () => clearTimeout(timer);
  }, [title]);
  if (title === expiredTitle) return null;

  const { icon, tone } = SIGNALS[signal];
  return (
    <Rising>
      <MessageCard testID="toast" isFloating lines={2} {...{ icon, tone, title, text }}>
        {action && <Button kind="link" {...action} />}
      </MessageCard>
    </Rising>
  );
}

export function ReadToast() {
  const toast = useSitting((sitting) => sitting.toast);
  const entry = useSitting(({ entries }) => entries.findLast(({ key }) => key === toast?.entryKey));
  if (!toast || (toast.entryKey && !entry)) return null;
  return <Toast key={toast.key} entry={entry} />;
}
