import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { colors, radius, sizes, space } from '../../constants/theme';
import { dotted } from '../../locales/format';
import AppText from '../AppText';
import RoundButton from '../RoundButton';
import Tappable from '../Tappable';
import PlaceRow from './PlaceRow';

/** What has become of a stop of an order, or null while it is ahead. */
export function stopState(t, { skippedStops, stopsVisited, endedEarlyAt }, index) {
  if (skippedStops?.includes(index)) return t('trip.skipped');
  if (index < stopsVisited) return t('trip.visited');
  return endedEarlyAt ? t('trip.notReached') : null;
}

function stopsInOneRow(t, trip) {
  const nameOf = ({ label }, index) => {
    const state = stopState(t, trip, index);
    return state ? `${label} (${state})` : label;
  };
  const caption = t('trip.stopCount', { count: trip.stops.length });
  return trip.stops.length > 0 ? [{ caption, label: trip.stops.map(nameOf).join(' → ') }] : [];
}

const stopsInRows = (t, trip) =>
  trip.stops.map(({ label }, index) => ({
    caption: dotted(t('trip.stop', { number: index + 1 }), stopState(t, trip, index)),
    label,
  }));

function NoteButton({ note, onPress }) {
  const { t } = useTranslation();
  return (
    <Tappable
      testID="pickup-note-button"
      label={dotted(t('entrance.label'), note)}
      onPress={onPress}
    >
      <View style={[styles.note, note ? styles.writtenNote : null]}>
        <AppText size="caption" tone={note ? 'text' : 'muted'} lines={2}>
          {note || t('entrance.add')}
        </AppText>
      </View>
    </Tappable>
  );
}

/**
 * A trip's places. With an `editor` (useTripEditor) they can be tapped, and stops share a row.
 * A `brief` card cuts long names, so that the destination is in view on the smallest phone.
 */
export default function RouteCard({
  trip,
  editor = {},
  pickupPrompt,
  pickupRemark,
  pickupEnd,
  onPickupNote,
  summary,
  brief,
}) {
  const { t } = useTranslation();
  const { pickup, destination, endedEarlyAt } = trip;
  const rows = (editor.onWishes || brief ? stopsInOneRow : stopsInRows)(t, trip);
  const cut = brief && { lines: rows.length > 0 ? 1 : 2 };
  if (endedEarlyAt) {
    const caption = dotted(t('trip.endedEarly'), summary);
    rows.splice(trip.stopsVisited, 0, { kind: 'end', caption, label: endedEarlyAt.label });
  }

  return (
    <View style={styles.card}>
      <PlaceRow
        kind="pickup"
        {...cut}
        caption={dotted(t('trip.pickup'), pickupRemark)}
        label={pickup?.label}
        prompt={pickupPrompt}
        onPress={editor.onPickup}
        end={
          <>
            {onPickupNote && <NoteButton note={trip.pickupNote} onPress={onPickupNote} />}
            {pickupEnd}
          </>
        }
      />
      <View style={styles.connector} />
      {rows.map((row, index) => (
        <View key={index}>
          <PlaceRow kind="stop" {...cut} {...row} onPress={editor.onWishes} />
          <View style={styles.connector} />
        </View>
      ))}
      <PlaceRow
        kind="destination"
        {...cut}
        caption={
          destination &&
          dotted(t('trip.destination'), endedEarlyAt ? t('trip.notReached') : summary)
        }
        label={destination?.label}
        prompt={t('trip.whereTo')}
        onPress={editor.onDestination}
        end={
          editor.onAddStop && (
            <RoundButton
              bare
              icon="add"
              tone="muted"
              label={t('trip.addStop')}
              onPress={editor.onAddStop}
            />
          )
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingLeft: space.lg,
    paddingRight: space.xs,
    paddingVertical: space.xxs,
    borderRadius: radius.card,
    backgroundColor: colors.card,
  },
  connector: {
    height: sizes.line,
    marginLeft: sizes.smallIcon + space.md,
    marginRight: space.md,
    backgroundColor: colors.border,
  },
  note: {
    maxWidth: 2 * sizes.touch,
    marginRight: space.xs,
    paddingVertical: space.xs,
    paddingHorizontal: space.sm,
    borderRadius: radius.control,
    borderWidth: sizes.line,
    borderColor: colors.border,
  },
  writtenNote: { borderColor: colors.navy, backgroundColor: colors.navy },
});
