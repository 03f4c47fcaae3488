// Offered for a valid ISBN: fills the form's empty fields from Open Library.
import { useEffect, useRef, useState } from 'react';

import { words } from '../../locales/en';
import { lookupIsbn } from '../../services/openLibrary';
import { thenResumeLookups } from '../../stores/lookups';
import { fieldsFromLookup } from '../../utils/book';
import { fillEmptyFields } from '../../utils/bookForm';
import { parseIsbn } from '../../utils/isbn';
import { Button } from '../Button';
import { Copy } from '../Copy';

const { card } = words.scanner;

// Saving, or changing the ISBN, unmounts this and so drops a reply still on its way.
function Offer({ isbn13, form }) {
  const [message, setMessage] = useState(null);
  const request = useRef(null);
  useEffect(() => () => request.current?.abort(), []);

  async function fillIn() {
    request.current = new AbortController();
    const { signal } = request.current;
    setMessage(card.looking);
    try {
      const result = await thenResumeLookups(lookupIsbn(isbn13, signal));
      if (signal.aborted) return;
      if (result) form.change(fillEmptyFields(form.latest(), fieldsFromLookup(result)));
      setMessage(result ? null : card.notFound);
    } catch ({ reason }) {
      setMessage(words.lookupFailures[reason]);
    }
  }

  return (
    <>
      <Button
        label={words.form.fillIn}
        icon="cloud-download-outline"
        disabled={message === card.looking}
        onPress={fillIn}
      />
      {message && (
        <Copy kind="small" tone="secondary" aria-live="polite">
          {message}
        </Copy>
      )}
    </>
  );
}

export function FillInButton({ form }) {
  const isbn13 = parseIsbn(form.values.isbn);
  return isbn13 && <Offer key={isbn13} isbn13={isbn13} form={form} />;
}
