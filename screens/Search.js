// Finding a book in Open Library by title or author.
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { BookSummary, imprintOf } from '../components/BookSummary';
import { Button, IconButton } from '../components/Button';
import { Card } from '../components/Card';
import { ChipChoice } from '../components/Chips';
import { EmptyState, Waiting } from '../components/EmptyState';
import { SearchField } from '../components/Field';
import { Page, Screen, TitleBar } from '../components/Screen';
import { SIDE_MARGIN } from '../constants/layout';
import { useBookSearch } from '../hooks/useBookSearch';
import { words } from '../locales/en';
import { goTo } from '../services/navigation';
import { useDevice } from '../stores/device';
import { fieldsFromLookup } from '../utils/book';

const { search } = words;

function Result({ result, isAdded, onAdd }) {
  const button = (
    <IconButton
      label={(isAdded ? search.added : search.add)(result.title)}
      icon={isAdded ? 'checkmark-circle' : 'add-circle-outline'}
      tone={isAdded ? 'success' : 'accent'}
      size={32}
      onPress={() => onAdd(result)}
    />
  );
  return (
    <Card testID="search-result">
      <BookSummary book={fieldsFromLookup(result)} caption={imprintOf(result)} trailing={button} />
    </Card>
  );
}

function NoResults({ outcome: { phase, reason }, onRetry }) {
  const isOnline = useDevice((device) => device.isOnline);
  const retry = <Button label={words.retry} kind="primary" onPress={onRetry} />;
  const manual = <Button label={search.manualEntry} onPress={() => goTo('/manual')} />;

  if (phase === 'searching') return <Waiting />;
  if (phase === 'tooLong') return <EmptyState icon="alert-circle-outline" title={search.tooLong} />;
  if (phase === 'noMatches') {
    return (
      <EmptyState icon="search-outline" title={search.noMatches}>
        {manual}
      </EmptyState>
    );
  }
  if (!isOnline) {
    return (
      <EmptyState icon="cloud-offline-outline" title={search.offline}>
        {manual}
      </EmptyState>
    );
  }
  if (phase === 'idle') {
    return <EmptyState icon="search-outline" title={search.prompt} text={search.promptHint} />;
  }
  return (
    <EmptyState icon="warning-outline" title={search.failed} text={words.lookupFailures[reason]}>
      {retry}
      {manual}
    </EmptyState>
  );
}

export default function Search() {
  const [text, setText] = useState('');
  const [mode, setMode] = useState('any');
  const { outcome, addedIds, run, add } = useBookSearch();

  function changeMode(next) {
    setMode(next);
    if (outcome.phase !== 'idle') run(text, next);
  }

  return (
    <Screen>
      <TitleBar title={words.methods.search} />
      <View style={styles.controls}>
        <SearchField
          label={search.field}
          placeholder={search.hint}
          value={text}
          onChangeText={setText}
          onSubmitEditing={() => run(text, mode)}
          autoFocus
        />
        <ChipChoice
          label={search.searchIn}
          options={search.modes}
          value={mode}
          onChange={changeMode}
        />
      </View>
      {outcome.phase === 'found' ? (
        <Page>
          {outcome.results.map((result) => (
            <Result
              key={result.externalId}
              result={result}
              isAdded={addedIds.includes(result.externalId)}
              onAdd={add}
            />
          ))}
        </Page>
      ) : (
        <NoResults outcome={outcome} onRetry={() => run(text, mode)} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  controls: { gap: 8, paddingHorizontal: SIDE_MARGIN, paddingBottom: 4 },
});
