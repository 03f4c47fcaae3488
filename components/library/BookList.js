// The Library's list. Only the rows near the screen are mounted.
import { FlashList } from '@shopify/flash-list';
import { memo, useEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';

import { BookRow } from './BookRow';

const renderRow = ({ item }) => <BookRow book={item} />;
const idOf = (book) => book.id;
// Otherwise a new book, added at the top, would arrive just out of view.
const FOLLOW_TOP = { disabled: true };

/** The list goes back to its top when `filter` changes. */
export const BookList = memo(function BookList({ books, filter }) {
  const listRef = useRef(null);
  useEffect(() => {
    listRef.current.scrollToOffset({ offset: 0, animated: false });
  }, [filter]);

  return (
    <FlashList
      ref={listRef}
      testID="book-list"
      data={books}
      renderItem={renderRow}
      keyExtractor={idOf}
      maintainVisibleContentPosition={FOLLOW_TOP}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.clearOfAddButton}
    />
  );
});

const styles = StyleSheet.create({ clearOfAddButton: { paddingBottom: 88 } });
