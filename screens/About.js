// The version, where the catalog lives, what leaves the device, and credit.
import Constants from 'expo-constants';

import { Group } from '../components/Card';
import { Copy } from '../components/Copy';
import { Page, Screen, TitleBar } from '../components/Screen';
import { RowText } from '../components/SettingRow';
import { words } from '../locales/en';

export default function About() {
  const { name, version } = Constants.expoConfig;
  return (
    <Screen>
      <TitleBar title={words.about.title} />
      <Page tabIndex={0}>
        <Group>
          <RowText label={name} description={words.about.version(version)} />
        </Group>
        {words.about.sections.map(({ title, text }) => (
          <Group key={title} title={title}>
            <Copy>{text}</Copy>
          </Group>
        ))}
      </Page>
    </Screen>
  );
}
