// For a link that leads nowhere.
import { DeadEnd } from '../components/DeadEnd';
import { words } from '../locales/en';

export default function NotFound() {
  return <DeadEnd title={words.noSuchPage} />;
}
