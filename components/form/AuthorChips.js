// Above the keyboard: names from the library that complete the one being typed or, while the
// field is empty, the last book's authors.
import { ScrollView, StyleSheet } from 'react-native';

import { words } from '../../locales/en';
import { useBatchType } from '../../stores/batchType';
import { useNames } from '../../stores/catalogViews';
import { completeName, joinAuthors } from '../../utils/authors';
import { Chip } from '../Chips';

export function AuthorChips({ values: { authors, wholeNames }, isEdit, onChoose }) {
  const lastAuthors = useBatchType((typing) => typing.lastAuthors);
  const names = useNames()?.suggestAuthors(authors) ?? [];
  const choose = (text, chosen) =>
    onChoose({ authors: text, wholeNames: [...wholeNames, ...chosen] });

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      contentContainerStyle={styles.chips}
    >
      {!isEdit && !authors && lastAuthors.length > 0 && (
        <Chip
          label={words.form.sameAuthors(joinAuthors(lastAuthors))}
          onPress={() => choose(joinAuthors(lastAuthors), lastAuthors)}
        />
      )}
      {names.map((name) => (
        <Chip key={name} label={name} onPress={() => choose(completeName(authors, name), [name])} />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({ chips: { gap: 8 } });
