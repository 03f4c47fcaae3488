// A list that mounts only the rows near the screen.
import { FlashList } from '@shopify/flash-list';

// Otherwise a new book, added at the top, would arrive just out of view.
const FOLLOW_TOP = { disabled: true };

export const RecyclingList = (props) => (
  <FlashList maintainVisibleContentPosition={FOLLOW_TOP} {...props} />
);
