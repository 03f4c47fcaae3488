// A quiet note that the book being typed seems to be owned already. It blocks nothing.
import { useMemo } from 'react';

import { words } from '../../locales/en';
import { useCatalogViews } from '../../stores/catalogViews';
import { allBooks } from '../../stores/library';
import { hasSimilarBook } from '../../utils/bookSearch';
import { Copy } from '../Copy';

export function SimilarHint({ title, authors, ownId }) {
  const { hasKeys } = useCatalogViews();
  const isOwned = useMemo(
    () => hasKeys && hasSimilarBook(allBooks(), title, authors, ownId),
    [hasKeys, title, authors, ownId],
  );
  if (!isOwned) return null;
  return (
    <Copy kind="small" tone="waiting" aria-live="polite">
      {words.form.similar}
    </Copy>
  );
}
