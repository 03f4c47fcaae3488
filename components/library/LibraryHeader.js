// The Library's title and count, with Share and Settings.
import { StyleSheet, View } from 'react-native';

import { BAR_TEXT } from '../../constants/typography';
import { words } from '../../locales/en';
import { goTo } from '../../services/navigation';
import { usePro } from '../../stores/pro';
import { IconButton } from '../Button';
import { Copy } from '../Copy';

export function LibraryHeader({ count }) {
  const isPro = usePro((pro) => pro.isPro);
  return (
    <View style={styles.header}>
      <View style={styles.heading}>
        <Copy kind="screenTitle" role="heading" numberOfLines={1} {...BAR_TEXT}>
          {words.library.title}
        </Copy>
        <Copy testID="book-count" kind="control" tone="secondary">
          {words.library.count(count, isPro)}
        </Copy>
      </View>
      <IconButton
        label={words.share.title}
        icon="share-outline"
        disabled={count === 0}
        onPress={() => goTo('/share')}
      />
      <IconButton
        label={words.settings.title}
        icon="settings-outline"
        onPress={() => goTo('/settings')}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: 4, paddingLeft: 2 },
  heading: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    columnGap: 10,
  },
});
