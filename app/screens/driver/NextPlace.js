import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { stopsAhead } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Stack from '../../components/Stack';
import PlaceRow from '../../components/trip/PlaceRow';
import { dotted, formatMoney } from '../../locales/format';

function nextPlaceOf(t, order) {
  if (order.status !== 'in_progress') {
    const caption = dotted(t('trip.pickup'), !order.forOther && order.passengerName);
    return { kind: 'pickup', caption, label: order.pickup.label };
  }
  const [stop] = stopsAhead(order);
  return stop
    ? {
        kind: 'stop',
        caption: t('trip.stop', { number: order.stopsVisited + 1 }),
        label: stop.label,
      }
    : { kind: 'destination', caption: t('trip.destination'), label: order.destination.label };
}

/** The trip in one row: where to drive now, and the cash at the end. */
export default function NextPlace({ order }) {
  const { t } = useTranslation();
  // A meeting point has a hint of its own.
  if (order.meetingPoint && order.status !== 'in_progress') return null;
  return (
    <PlaceRow
      {...nextPlaceOf(t, order)}
      lines={2}
      end={
        <Stack style={styles.cash}>
          <AppText size="caption" tone="muted">
            {t('payment.name.cash')}
          </AppText>
          <AppText testID="cash-to-collect" tone="accent" bold>
            {formatMoney(order.cashDue)}
          </AppText>
        </Stack>
      }
    />
  );
}

const styles = StyleSheet.create({ cash: { alignItems: 'flex-end' } });
