import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import { refusedPlace } from '../../components/trip/PlanFailure';
import { dotted, formatMoney } from '../../locales/format';
import { usePlaceOrder } from '../../services/ordering.service';
import { choose } from '../../stores/dialog';

/** Orders at the `fare` that it shows. If a place is missing, a tap opens the search for it. */
export default function OrderButton({ trip, fare, editor, queries }) {
  const { t } = useTranslation();
  const { run, state } = usePlaceOrder({ onRetry: onPress });
  const failed = queries.find(({ error }) => error);
  const complete = trip.pickup && trip.destination;
  const ready = complete && trip.pickup.label && fare !== undefined;

  function onPress() {
    if (!trip.pickup) return editor.onPickup();
    if (!trip.destination) return editor.onDestination();
    if (ready) return run({ trip, fare });
    if (!failed) return undefined; // The new fare has not come yet, so the user has not seen it.
    if (failed.error.retryable) return failed.refetch();
    return choose({
      title: failed.error.message,
      text: refusedPlace(t, failed.error)?.name,
    });
  }

  const tariff = t(`tariff.name.${trip.tariff}`);
  return (
    <Button
      testID="order"
      label={
        ready ? dotted(t('order.placeTariff', { tariff }), formatMoney(fare)) : t('order.place')
      }
      onPress={onPress}
      busy={state.busy || (complete && !ready && !failed && !state.disabled)}
      disabled={state.disabled}
    />
  );
}
