// The manual form, for a new book or for `book`. `children` stand above the fields.
import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { StyleSheet, View } from 'react-native';

import { SIDE_MARGIN } from '../../constants/layout';
import { useBookForm } from '../../hooks/useBookForm';
import { useFieldFocus } from '../../hooks/useFieldFocus';
import { usePalette } from '../../hooks/usePalette';
import { words } from '../../locales/en';
import { confirm } from '../../stores/dialog';
import { discardDraft } from '../../stores/drafts';
import { Button } from '../Button';
import { Group } from '../Card';
import { Field, ISBN_KEYBOARD } from '../Field';
import { Page } from '../Screen';
import { AuthorChips } from './AuthorChips';
import { CoverPicker } from './CoverPicker';
import { FillInButton } from './FillInButton';
import { SimilarHint } from './SimilarHint';

const labels = words.book.fields;

export function BookForm({ book, isBatch = false, children }) {
  const palette = usePalette();
  const fieldFocus = useFieldFocus();
  const form = useBookForm({ book, isBatch, fieldFocus });
  const field = (name) => ({ label: labels[name], ...form.fieldProps(name) });

  // Batch type is ready for a title whenever it is switched on or returned to.
  useFocusEffect(
    useCallback(() => void (isBatch && fieldFocus.focus('title')), [isBatch, fieldFocus]),
  );

  async function discard() {
    if (!(await confirm({ title: words.form.discardQuestion, label: words.form.discard }))) return;
    discardDraft(form.draftKey);
    form.clearErrors();
  }

  function chooseAuthors(changes) {
    form.change(changes);
    fieldFocus.focus(form.latest().title.trim() ? 'authors' : 'title');
  }

  return (
    <>
      <Page {...fieldFocus.pageProps}>
        {children}
        <Group>
          <Field {...field('title')} autoCapitalize="words" autoFocus={!form.values.title} />
          <Field
            {...field('authors')}
            autoCapitalize="words"
            placeholder={words.form.authorsHint}
          />
          <SimilarHint title={form.values.title} authors={form.values.authors} ownId={book?.id} />
        </Group>
        <Group title={words.form.details}>
          <Field {...field('isbn')} {...ISBN_KEYBOARD} />
          <FillInButton form={form} />
          <Field {...field('publisher')} autoCapitalize="words" />
          <View style={styles.pair}>
            <Field {...field('year')} keyboardType="number-pad" boxStyle={styles.half} />
            <Field {...field('pages')} keyboardType="number-pad" boxStyle={styles.half} />
          </View>
          <Field {...field('notes')} multiline autoCorrect spellCheck />
        </Group>
        <CoverPicker draftKey={form.draftKey} values={form.values} />
        {form.isChanged && (
          <Button label={words.form.discardDraft} kind="caution" onPress={discard} />
        )}
      </Page>
      <View style={[styles.foot, { backgroundColor: palette.card, borderColor: palette.hairline }]}>
        <AuthorChips values={form.values} isEdit={Boolean(book)} onChoose={chooseAuthors} />
        <Button label={words.save} kind="primary" style={styles.save} onPress={form.save} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', gap: 12 },
  half: { flex: 1 },
  foot: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingHorizontal: SIDE_MARGIN,
    paddingVertical: 6,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
  save: { minWidth: 96 },
});
