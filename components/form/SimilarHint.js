// A quiet note that the book being typed seems to be owned already. It blocks nothing.
import { words } from '../../locales/en';
import { hasSimilarBook, useCatalogViews } from '../../stores/catalogViews';
import { Copy } from '../Copy';

export function SimilarHint({ title, authors, ownId }) {
  const { hasKeys } = useCatalogViews();
  if (!hasKeys || !hasSimilarBook(title, authors, ownId)) return null;
  return (
    <Copy kind="small" tone="waiting" aria-live="polite">
      {words.form.similar}
    </Copy>
  );
}
