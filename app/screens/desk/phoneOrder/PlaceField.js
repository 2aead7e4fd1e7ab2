import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { MAX_LENGTH } from '../../../../rules/limits';
import FailureHint from '../../../components/FailureHint';
import Input from '../../../components/form/Input';
import Hint from '../../../components/Hint';
import Mark from '../../../components/map/Mark';
import RoundButton from '../../../components/RoundButton';
import Spinner from '../../../components/Spinner';
import Stack from '../../../components/Stack';
import { colors, radius, space } from '../../../constants/theme';
import { isSearchable } from '../../../services/places.service';
import PlaceResult from '../../dashboard/PlaceResult';
import useSearchResults from '../../dashboard/useSearchResults';
import { onArrows } from './arrows';

/** Only a browser has keys that can move the mark out of view. */
const keepInView = (view) => void view?.scrollIntoView?.({ block: 'nearest' });

/**
 * An address by keyboard: the arrows move through the list, and Enter takes one. While it is empty it
 * lists the `known` places, which are undefined until they have come.
 */
export default function PlaceField({ ref, slot, label, active, known, near, on }) {
  const { t } = useTranslation();
  const { kind, typed, place } = slot;
  const { query, waiting, markChosen } = useSearchResults(typed, near);
  const searching = isSearchable(typed);
  const found = searching ? query.data : undefined;
  const listed = place ? [] : ((typed ? found?.items : known) ?? []);
  const loading = !place && (typed ? waiting : !known);
  const [position, setPosition] = useState(0);
  const marked = Math.min(position, listed.length - 1);

  function choose(chosen) {
    markChosen();
    setPosition(0);
    on.choose(chosen);
  }

  // A quick operator presses Enter before the list has come. A guess is never taken unseen.
  const [enteredEarly, setEnteredEarly] = useState(false);
  const takeFirst = useEffectEvent(() => {
    setEnteredEarly(false);
    if (active && listed[0] && !listed[0].approximate) choose(listed[0]);
  });
  useEffect(() => void (enteredEarly && !loading && takeFirst()), [enteredEarly, loading]);

  function onEnter() {
    if (loading) setEnteredEarly(true);
    else if (place ?? listed[marked]) choose(place ?? listed[marked]);
  }

  function onChangeText(text) {
    setPosition(0);
    setEnteredEarly(false);
    on.type(text);
  }

  const remove = <RoundButton bare icon="close" label={t('common.delete')} onPress={on.remove} />;
  return (
    <Stack gap="xs" testID={`call-${kind}`}>
      <Input
        ref={ref}
        label={label}
        placeholder={label}
        start={<Mark kind={kind} small />}
        end={active && loading ? <Spinner style={styles.spinner} /> : kind === 'stop' && remove}
        value={place?.label ?? typed}
        maxLength={MAX_LENGTH.searchQuery}
        autoCorrect={false}
        // A browser selects a moment late, which would cost a quick typist their first letter.
        selectTextOnFocus={Boolean(place)}
        blurOnSubmit={false}
        onFocus={on.focus}
        onChangeText={onChangeText}
        onKeyPress={onArrows(marked, listed.length, setPosition)}
        onSubmitEditing={onEnter}
      />
      {active && !place && (
        <View>
          {searching && <FailureHint query={query} />}
          {found?.items.length === 0 && (
            <Hint text={found.refusal?.message ?? t('desk.call.nothingFound')} />
          )}
          {listed.map((option, index) => (
            <View
              key={`${option.label}|${option.lat}|${option.lng}`}
              ref={index === marked && position > 0 ? keepInView : undefined}
              style={[styles.option, index === marked && styles.marked]}
            >
              <PlaceResult
                place={option}
                near={near}
                tabIndex={-1}
                onPress={() => choose(option)}
              />
            </View>
          ))}
        </View>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  spinner: { paddingRight: space.md },
  option: { paddingHorizontal: space.md, borderRadius: radius.control },
  marked: { backgroundColor: colors.navy },
});
