// Says why batch scanning stopped, and offers the waiting scans to be saved without rescanning.
import { words } from '../../locales/en';
import { saveHeldScans, skipHeldScans } from '../../stores/batchScan';
import { hasRoom, useLibrary } from '../../stores/library';
import { usePro } from '../../stores/pro';
import { Button, ButtonRow } from '../Button';
import { RowText } from '../SettingRow';
import { FootCard } from './FootCard';

export function HaltCard({ halt }) {
  const isPro = usePro((pro) => pro.isPro);
  const isLifted = useLibrary(hasRoom) || isPro;
  const reason = halt.reason === 'limit' && isLifted ? 'lifted' : halt.reason;
  return (
    <FootCard>
      <RowText
        label={words.scanner.halts[reason]}
        description={words.scanner.held(halt.scans.map(({ isbn13 }) => isbn13))}
      />
      <ButtonRow>
        <Button label={words.scanner.skip} kind="neutral" grow onPress={skipHeldScans} />
        <Button label={words.save} kind="primary" grow onPress={saveHeldScans} />
      </ButtonRow>
    </FootCard>
  );
}
