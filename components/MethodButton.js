// The three ways to add a book. Each one's name is also its route and a book's source.
import { words } from '../locales/en';
import { goTo } from '../services/navigation';
import { Button } from './Button';

export const METHODS = {
  scan: { label: words.methods.scan, icon: 'barcode-outline', tone: 'accent' },
  search: { label: words.methods.search, icon: 'search-outline', tone: 'success' },
  manual: { label: words.methods.manual, icon: 'create-outline', tone: 'secondary' },
};

export function MethodButton({ method, ...props }) {
  const { label, icon } = METHODS[method];
  return <Button label={label} icon={icon} onPress={() => goTo(`/${method}`)} {...props} />;
}
