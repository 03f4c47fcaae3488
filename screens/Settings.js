// Subscription, signals, default sort, deleting everything and the way to About.
import { Button } from '../components/Button';
import { Group } from '../components/Card';
import { ChipChoice } from '../components/Chips';
import { Glyph } from '../components/Glyph';
import { Page, Screen, TitleBar } from '../components/Screen';
import { SettingRow } from '../components/SettingRow';
import { SignalSettings } from '../components/settings/SignalSettings';
import { Subscription } from '../components/settings/Subscription';
import { words } from '../locales/en';
import { goTo } from '../services/navigation';
import { confirm } from '../stores/dialog';
import { removeAllBooks, useLibrary } from '../stores/library';
import { showNotice } from '../stores/notice';
import { changeSettings, useSettings } from '../stores/settings';

const { settings } = words;

async function deleteAll(count) {
  const isConfirmed = await confirm({
    title: settings.deleteAllQuestion(count),
    message: settings.deleteAllWarning,
    confirmWord: settings.deleteWord,
    label: settings.deleteAll,
  });
  if (!isConfirmed) return;
  if (await removeAllBooks()) showNotice('success', settings.deleted);
  else showNotice('error', settings.deleteFailed);
}

export default function Settings() {
  const defaultSort = useSettings((current) => current.defaultSort);
  const count = useLibrary((library) => library.count);
  return (
    <Screen>
      <TitleBar title={settings.title} />
      <Page>
        <Subscription />
        <SignalSettings />
        <Group title={settings.defaultSort}>
          <ChipChoice
            label={settings.defaultSort}
            options={words.sorts}
            value={defaultSort}
            onChange={(sort) => changeSettings({ defaultSort: sort })}
          />
        </Group>
        <Group>
          <SettingRow label={words.about.title} onPress={() => goTo('/about')}>
            <Glyph name="chevron-forward" size={20} tone="secondary" />
          </SettingRow>
          <Button
            label={settings.deleteAll}
            icon="trash-outline"
            kind="caution"
            disabled={count === 0}
            onPress={() => deleteAll(count)}
          />
        </Group>
      </Page>
    </Screen>
  );
}
