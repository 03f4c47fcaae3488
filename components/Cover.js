// A book's cover: its file, else its address, over a placeholder of the title's initials.
import { Image } from 'expo-image';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { usePalette } from '../hooks/usePalette';
import { words } from '../locales/en';
import { useCoverFileUri } from '../services/coverFiles';
import { wantCover } from '../stores/covers';
import { initialsOf } from '../utils/text';
import { Copy } from './Copy';
import { Glyph } from './Glyph';

export function Cover({ book, width = 48 }) {
  const { id, title, status = 'complete', coverUrl, coverLocalPath } = book;
  const palette = usePalette();
  const fileUri = useCoverFileUri(coverLocalPath);
  const uri = coverLocalPath ? fileUri : coverUrl;
  const [brokenUri, setBrokenUri] = useState(null);
  const initials = status === 'complete' ? initialsOf(title) : '';
  const tint = initials
    ? palette.coverTints[initials.codePointAt(0) % palette.coverTints.length]
    : palette.field;

  useEffect(() => wantCover(id), [id]);

  return (
    <View style={[styles.cover, { width, height: width * 1.4, backgroundColor: tint }]}>
      {initials ? (
        <Copy kind="rowTitle" aria-hidden allowFontScaling={false} style={{ fontSize: width / 3 }}>
          {initials}
        </Copy>
      ) : (
        <Glyph name="book-outline" size={width / 2.2} tone="secondary" />
      )}
      {uri && uri !== brokenUri && (
        <Image
          source={{ uri }}
          accessibilityLabel={words.book.cover(title)}
          cachePolicy="memory"
          recyclingKey={id}
          onError={() => setBrokenUri(uri)}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  cover: { borderRadius: 8, overflow: 'hidden', alignItems: 'center', justifyContent: 'center' },
});
