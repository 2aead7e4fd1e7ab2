import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { MAX_LENGTH, MIN_SEARCH_LENGTH } from '../../../rules/limits';
import EmptyState from '../../components/EmptyState';
import Input from '../../components/form/Input';
import Hairline from '../../components/Hairline';
import Hint from '../../components/Hint';
import ListRow from '../../components/ListRow';
import QueryList from '../../components/QueryList';
import RoundButton from '../../components/RoundButton';
import Screen from '../../components/Screen';
import Spinner from '../../components/Spinner';
import Stack from '../../components/Stack';
import { space } from '../../constants/theme';
import useAsk, { useAnswer } from '../../hooks/useAsk';
import { isSearchable, placeOf, useRecentPlaces } from '../../services/places.service';
import PlaceResult from './PlaceResult';
import useSearchResults from './useSearchResults';

function ResultsHint({ found: { items, refusal } }) {
  const { t } = useTranslation();
  const allApproximate = items.length > 0 && items.every(({ approximate }) => approximate);
  if (!refusal && !allApproximate) return null;
  return (
    <Stack style={styles.hint}>
      {refusal ? (
        <Hint icon="alert-circle" tone="danger" text={refusal.message} />
      ) : (
        <Hint text={t('search.noExact')} />
      )}
    </Stack>
  );
}

/** Answers with a Place. Distances are from `near`; "Pick on map" opens at `start`. */
export default function AddressSearch({ route }) {
  const { t } = useTranslation();
  const { title, start } = route.params;
  const near = route.params.near ?? undefined;
  const ask = useAsk();
  const answer = useAnswer();
  const [text, setText] = useState('');
  const { query, waiting, markChosen } = useSearchResults(text, near);
  const recent = useRecentPlaces();
  const searching = isSearchable(text);
  const found = searching ? query.data : undefined;

  async function pickOnMap() {
    const guess = found?.items.find(({ approximate }) => approximate);
    const place = await ask('PickOnMap', { title, start: guess ?? start ?? near });
    if (place) answer(place);
  }

  function choose(place) {
    if (searching) markChosen();
    answer({ ...placeOf(place), approximate: place.approximate });
  }

  const empty = searching ? (
    !found?.refusal && (
      <EmptyState icon="search" title={t('search.nothing')} text={t('search.nothingText')} />
    )
  ) : (
    <EmptyState
      icon="search"
      title={t('search.prompt')}
      text={`${t('search.promptText', { count: MIN_SEARCH_LENGTH })} ${t('search.pasteText')}`}
    />
  );

  return (
    <Screen title={title} fixed action={waiting && found && <Spinner />}>
      <Stack gap="xs" style={styles.top}>
        <Input
          autoFocus
          autoCorrect={false}
          icon="search"
          label={t('search.label')}
          placeholder={t('search.label')}
          enterKeyHint="search"
          maxLength={MAX_LENGTH.searchQuery}
          value={text}
          onChangeText={setText}
          end={
            text !== '' && (
              <RoundButton
                bare
                icon="close-circle"
                tone="muted"
                label={t('search.clear')}
                onPress={() => setText('')}
              />
            )
          }
        />
        <ListRow icon="map" title={t('search.pickOnMap')} onPress={pickOnMap} />
        <Hairline />
      </Stack>
      <QueryList
        key={String(searching)}
        query={searching ? query : recent}
        keyOf={({ label, lat, lng }) => `${label}|${lat}|${lng}`}
        header={found && <ResultsHint found={found} />}
        renderRow={(place) => (
          <PlaceResult place={place} near={near} onPress={() => choose(place)} />
        )}
        empty={empty || null}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  top: { paddingHorizontal: space.screen },
  hint: { paddingTop: space.sm },
});
