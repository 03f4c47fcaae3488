// The home screen: the catalog, with its filter and sort.
import { useMemo, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { ChipChoice } from '../components/Chips';
import { EmptyState, Waiting } from '../components/EmptyState';
import { SearchField } from '../components/Field';
import { AddButton } from '../components/library/AddButton';
import { Banners } from '../components/library/Banners';
import { BookList } from '../components/library/BookList';
import { LibraryHeader } from '../components/library/LibraryHeader';
import { MethodButton } from '../components/MethodButton';
import { Screen } from '../components/Screen';
import { SIDE_MARGIN } from '../constants/layout';
import { useCatalog, useSort } from '../hooks/useCatalog';
import { words } from '../locales/en';

const { library } = words;

function Contents({ count, listings, sort, filter }) {
  if (count === 0) {
    return (
      <EmptyState icon="library-outline" title={library.empty} text={library.emptyHint}>
        <MethodButton method="scan" kind="primary" />
        <MethodButton method="search" />
        <MethodButton method="manual" />
      </EmptyState>
    );
  }
  if (!listings) return <Waiting />;
  if (listings.length === 0) {
    return <EmptyState icon="search-outline" title={library.noMatch} text={library.noMatchHint} />;
  }
  // A new list for each sort, because recycled rows keep their old order for a keyboard.
  return <BookList key={sort} listings={listings} filter={filter} />;
}

export default function Library() {
  const [query, setQuery] = useState('');
  const [sort, setSort] = useSort();
  const [showsOnlyUnknown, setShowsOnlyUnknown] = useState(false);
  const { count, listings } = useCatalog(sort, query);
  const shown = useMemo(
    () =>
      showsOnlyUnknown ? listings?.filter(({ book }) => book.status === 'notFound') : listings,
    [listings, showsOnlyUnknown],
  );
  // Once the last unknown book has been named, the whole list comes back.
  if (showsOnlyUnknown && !query && shown?.length === 0) setShowsOnlyUnknown(false);

  function showOnlyUnknown(isOn) {
    setQuery('');
    setShowsOnlyUnknown(isOn);
  }

  return (
    <Screen>
      <ScrollView
        style={styles.top}
        contentContainerStyle={styles.controls}
        keyboardShouldPersistTaps="always"
        bounces={false}
      >
        <LibraryHeader count={count} />
        <SearchField
          label={library.filter}
          placeholder={library.filterHint}
          value={query}
          onChangeText={setQuery}
        />
        <Banners showsOnlyUnknown={showsOnlyUnknown} onShowOnlyUnknown={showOnlyUnknown} />
        {count > 0 && (
          <ChipChoice label={words.sortBy} options={words.sorts} value={sort} onChange={setSort} />
        )}
      </ScrollView>
      <View style={[styles.contents, count === 0 && styles.clearOfAddButton]}>
        <Contents
          count={count}
          listings={shown}
          sort={sort}
          filter={`${showsOnlyUnknown} ${query}`}
        />
        <AddButton />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  // It scrolls only when large text would leave no room for the list.
  top: { flexGrow: 0, maxHeight: '65%' },
  controls: { gap: 8, paddingBottom: 2, paddingHorizontal: SIDE_MARGIN, paddingTop: 12 },
  contents: { flex: 1 },
  clearOfAddButton: { paddingBottom: 72 },
});
