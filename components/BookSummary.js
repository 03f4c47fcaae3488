// A cover beside a title and authors, as in every list and card.
import { StyleSheet, View } from 'react-native';

import { joinAuthors } from '../utils/authors';
import { displayTitle } from '../utils/book';
import { Copy } from './Copy';
import { Cover } from './Cover';

/** `lines` of 0 shows the title and authors whole. */
export function BookSummary({ book, coverWidth, titleKind = 'rowTitle', lines = 2, ...slots }) {
  const { caption, children, trailing } = slots;
  const details = [joinAuthors(book.authors), caption].filter(Boolean);
  return (
    <View style={styles.summary}>
      <Cover book={book} width={coverWidth} />
      <View style={styles.text}>
        <Copy kind={titleKind} numberOfLines={lines}>
          {displayTitle(book)}
        </Copy>
        {details.map((detail, at) => (
          <Copy key={at} kind="small" tone="secondary" numberOfLines={lines && 1}>
            {detail}
          </Copy>
        ))}
        {children}
      </View>
      {trailing}
    </View>
  );
}

export const imprintOf = (book) => [book.publisher, book.publishedYear].filter(Boolean).join(' · ');

const styles = StyleSheet.create({
  summary: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  text: { flex: 1, gap: 3 },
});
