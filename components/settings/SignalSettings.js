// The Haptics and Sounds switches, and a legend that plays each signal.
import { SIGNALS } from '../../constants/signals';
import { words } from '../../locales/en';
import { changeSettings, useSettings } from '../../stores/settings';
import { signal } from '../../stores/signals';
import { Group } from '../Card';
import { Copy } from '../Copy';
import { Glyph, GlyphCircle } from '../Glyph';
import { SettingRow, SwitchRow } from '../SettingRow';

const { settings } = words;

export function SignalSettings() {
  const { hapticsOn, soundsOn } = useSettings();
  return (
    <Group title={settings.feedback}>
      <SwitchRow
        label={settings.haptics}
        description={settings.hapticsHint}
        value={hapticsOn}
        onChange={(isOn) => changeSettings({ hapticsOn: isOn })}
      />
      <SwitchRow
        label={settings.sounds}
        description={settings.soundsHint}
        value={soundsOn}
        onChange={(isOn) => changeSettings({ soundsOn: isOn })}
      />
      <Copy kind="small" tone="secondary">
        {settings.legendHint}
      </Copy>
      {Object.entries(SIGNALS).map(([name, { icon, tone }]) => (
        <SettingRow
          key={name}

          label={words.signals[name].name}
          description={words.signals[name].feel}
          leading={<GlyphCircle name={icon} tone={tone} />}
          onPress={() => signal(name)}
        >
          <Glyph name="play-circle-outline" size={26} tone="accent" />
        </SettingRow>
      ))}
    </Group>
  );
}
