// The catalog for a screen that lists it. While that screen is covered, it does no work.
import { useFocusEffect } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';

import { listingsInOrder, useCatalogViews } from '../stores/catalogViews';
import { useLibrary } from '../stores/library';
import { useSettings } from '../stores/settings';
import { filterListings } from '../utils/bookFilter';

/** `listings` is null for the moment after launch in which search keys are still being built. */
export function useCatalog(sort, query = '') {
  const [library, setLibrary] = useState(useLibrary.getState);
  useFocusEffect(
    useCallback(() => {
      setLibrary(useLibrary.getState());
      return useLibrary.subscribe(setLibrary);
    }, []),
  );

  const needsKeys = sort !== 'added' || query !== '';
  const isReady = useCatalogViews(({ hasKeys }) => hasKeys || !needsKeys);
  return useMemo(
    () => ({
      count: library.count,
      listings: isReady ? filterListings(listingsInOrder(sort), query) : null,
    }),
    [library, isReady, sort, query],
  );
}

/** A screen's own sort, which starts from the default in Settings and follows a change to it. */
export function useSort() {
  const defaultSort = useSettings((settings) => settings.defaultSort);
  const [choice, setChoice] = useState({ sort: defaultSort, defaultSort });
  if (choice.defaultSort !== defaultSort) setChoice({ sort: defaultSort, defaultSort });
  return [choice.sort, (sort) => setChoice({ sort, defaultSort })];
}
