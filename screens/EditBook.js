// The manual form, filled in with a book.
import { useLocalSearchParams } from 'expo-router';

import { DeadEnd } from '../components/DeadEnd';
import { BookForm } from '../components/form/BookForm';
import { Screen, TitleBar } from '../components/Screen';
import { words } from '../locales/en';
import { useBook } from '../stores/library';

export default function EditBook() {
  const book = useBook(useLocalSearchParams().id);
  if (!book) return <DeadEnd title={words.detail.gone} />;
  return (
    <Screen>
      <TitleBar title={words.form.editTitle} isModal />
      <BookForm book={book} />
    </Screen>
  );
}
