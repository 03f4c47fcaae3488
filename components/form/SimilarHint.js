// A quiet note that the book being typed seems to be owned already. It blocks nothing.
import { words } from '../../locales/en';
import { useNames } from '../../stores/catalogViews';
import { Copy } from '../Copy';

export function SimilarHint({ title, authors, ownId }) {
  const names = useNames();
  if (!names?.hasSimilarBook(title, authors, ownId)) return null;
  return (
    <Copy kind="small" tone="waiting" aria-live="polite">
      {words.form.similar}
    </Copy>
  );
}
