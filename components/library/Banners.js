// What the Library has to tell: how the last batch went, and whether stored data was damaged.
import { words } from '../../locales/en';
import { forgetSitting, useSitting, useSittingCount } from '../../stores/sitting';
import { dismissDamage, useStartup } from '../../stores/startup';
import { Button, IconButton } from '../Button';
import { MessageCard } from '../MessageCard';

const Dismiss = ({ onPress }) => (
  <IconButton label={words.dismiss} icon="close" size={20} tone="secondary" onPress={onPress} />
);

function SittingSummary({ onShowUnknown }) {
  const added = useSittingCount();
  const unknown = useSittingCount('notFound');
  const waiting = useSittingCount('pending');
  if (added === 0) return null;
  const details = [
    unknown > 0 && words.library.unknown(unknown),
    waiting > 0 && words.scanner.waitingCount(waiting),
  ].filter(Boolean);

  return (
    <MessageCard
      icon="checkmark-done"
      tone="success"
      title={words.library.added(added)}
      text={details.join(' · ') || undefined}
    >
      {unknown > 0 && (
        <Button label={words.library.showUnknown} kind="link" onPress={onShowUnknown} />
      )}
      <Dismiss onPress={forgetSitting} />
    </MessageCard>
  );
}

export function Banners({ showsOnlyUnknown, onShowOnlyUnknown }) {
  const foundDamage = useStartup((startup) => startup.foundDamage);
  const hasSummary = useSitting(({ isOpen, usedBatch }) => usedBatch && !isOpen);
  return (
    <>
      {foundDamage && (
        <MessageCard icon="alert" tone="danger" {...words.startup.damaged}>
          <Dismiss onPress={dismissDamage} />
        </MessageCard>
      )}
      {showsOnlyUnknown && (
        <MessageCard icon="help" tone="danger" title={words.library.onlyUnknown}>
          <Button
            label={words.library.showAll}
            kind="link"
            onPress={() => onShowOnlyUnknown(false)}
          />
        </MessageCard>
      )}
      {hasSummary && !showsOnlyUnknown && (
        <SittingSummary onShowUnknown={() => onShowOnlyUnknown(true)} />
      )}
    </>
  );
}
