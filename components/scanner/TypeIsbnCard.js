// For a worn or missing barcode: a typed ISBN goes the way of a read one.
import { useState } from 'react';

import { words } from '../../locales/en';
import { handleTypedIsbn, setTypingIsbn } from '../../stores/scanner';
import { parseIsbn } from '../../utils/isbn';
import { Button, ButtonRow } from '../Button';
import { Field, ISBN_KEYBOARD } from '../Field';
import { FootCard } from './FootCard';

export function TypeIsbnCard() {
  const [text, setText] = useState('');
  const [refusedText, setRefusedText] = useState(null);

  function submit() {
    const isbn13 = parseIsbn(text);
    if (isbn13) handleTypedIsbn(isbn13);
    else setRefusedText(text);
  }

  return (
    <FootCard>
      <Field
        label={words.book.fields.isbn}
        placeholder={words.scanner.typeIsbnHint}
        value={text}
        error={text === refusedText ? words.form.errors.isbn : undefined}
        onChangeText={setText}
        onSubmitEditing={submit}
        returnKeyType="go"
        autoFocus
        {...ISBN_KEYBOARD}
      />
      <ButtonRow>
        <Button label={words.cancel} kind="neutral" grow onPress={() => setTypingIsbn(false)} />
        <Button label={words.scanner.useIsbn} kind="primary" grow onPress={submit} />
      </ButtonRow>
    </FootCard>
  );
}
