// Sharing the catalog as a plain list or CSV.
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, ButtonRow } from '../components/Button';
import { Group } from '../components/Card';
import { ChipChoice } from '../components/Chips';
import { Copy } from '../components/Copy';
import { DeadEnd } from '../components/DeadEnd';
import { Waiting } from '../components/EmptyState';
import { Page, Screen, TitleBar } from '../components/Screen';
import { SwitchRow } from '../components/SettingRow';
import { EXPORT_PREVIEW_BOOKS } from '../constants/limits';
import { useCatalog, useSort } from '../hooks/useCatalog';
import { useExport } from '../hooks/useExport';
import { words } from '../locales/en';
import { changeSettings, useSettings } from '../stores/settings';
import { hasDetails } from '../utils/book';
import { exportText } from '../utils/catalogExport';

const { share } = words;

function Ways({ books, settings }) {
  const send = useExport(books, settings);
  const unknown = useMemo(() => books.filter((book) => !hasDetails(book)).length, [books]);
  return (
    <Group>
      {unknown > 0 && (
        <Copy kind="small" tone="waiting">
          {share.unknown(unknown)}
        </Copy>
      )}
      <View style={styles.ways}>
        <Button
          label={share.share}
          icon="share-outline"
          kind="primary"
          onPress={() => send('share')}
        />
        <ButtonRow>
          {settings.exportFormat === 'text' && (
            <Button
              label={share.message}
              icon="chatbubble-outline"
              grow
              onPress={() => send('message')}
            />
          )}
          <Button label={share.copy} icon="copy-outline" grow onPress={() => send('copy')} />
          <Button
            label={share.saveFile}
            icon="download-outline"
            grow
            onPress={() => send('saveFile')}
          />
        </ButtonRow>
      </View>
    </Group>
  );
}

const Preview = ({ books, settings }) => (
  <Group title={share.preview}>
    <Copy testID="export-preview" kind="small" selectable>
      {exportText(books.slice(0, EXPORT_PREVIEW_BOOKS), settings)}
    </Copy>
    {books.length > EXPORT_PREVIEW_BOOKS && (
      <Copy kind="small" tone="secondary">
        {share.previewOf(EXPORT_PREVIEW_BOOKS, books.length)}
      </Copy>
    )}
  </Group>
);

export default function ShareExport() {
  const settings = useSettings();
  const [sort, setSort] = useSort();
  const { count, listings } = useCatalog(sort);
  const books = useMemo(() => listings?.map(({ book }) => book), [listings]);
  if (count === 0) return <DeadEnd icon="share-outline" title={share.empty} />;

  return (
    <Screen>
      <TitleBar title={share.title} isModal />
      <Page>
        <Group title={share.format}>
          <ChipChoice
            label={share.format}
            options={share.formats}
            value={settings.exportFormat}
            onChange={(exportFormat) => changeSettings({ exportFormat })}
          />
          <Copy kind="section" tone="secondary">
            {words.sortBy}
          </Copy>
          <ChipChoice label={words.sortBy} options={words.sorts} value={sort} onChange={setSort} />
          <SwitchRow
            label={share.includeNotes}
            value={settings.includeNotes}
            onChange={(includeNotes) => changeSettings({ includeNotes })}
          />
        </Group>
        {books ? (
          <>
            <Ways books={books} settings={settings} />
            <Preview books={books} settings={settings} />
          </>
        ) : (
          <Waiting />
        )}
      </Page>
    </Screen>
  );
}

const styles = StyleSheet.create({ ways: { gap: 8 } });
