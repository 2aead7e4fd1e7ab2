import { useTranslation } from 'react-i18next';
import { CANCEL_REASONS } from '../../../rules/vocabulary';
import Button from '../../components/Button';
import Card from '../../components/Card';
import EmptyState from '../../components/EmptyState';
import Screen from '../../components/Screen';
import Receipt from '../../components/trip/Receipt';
import { closeTripEnd } from '../../services/driver.service';
import CashToCollect from './CashToCollect';
import OfferAnswers from './OfferAnswers';
import OfferCountdown from './OfferCountdown';
import OfferDetails from './OfferDetails';
import OfferUnconfirmed from './OfferUnconfirmed';

const TAP_GUARD_MS = 800;

/** Why the order is no longer this driver's. */
export function DriverTripLost({ order, driver: { lostTrip, online, offlineReason } }) {
  const { t } = useTranslation();
  const outcome = order.status === 'cancelled' ? 'cancelled' : 'passedOn';
  const reason =
    order.cancelReason === CANCEL_REASONS.disputed
      ? t('driver.notInCar')
      : lostTrip?.orderId === order.id && t(`driver.lostTrip.${lostTrip.reason}`);
  const next = online ? t('driver.endedText') : t(`driver.obstacle.${offlineReason ?? 'offline'}`);
  return (
    <Screen
      root
      testID="screen-DriverTripEnd"
      title={t('tabs.queue')}
      footer={<Button label={t('common.done')} onPress={closeTripEnd} />}
    >
      <EmptyState
        icon="close-circle"
        title={t(`driver.ended.${outcome}`)}
        text={reason ? `${reason} ${next}` : next}
      />
    </Screen>
  );
}

/** The cash to collect. It stays while the driver answers the next `offer`, and after accepting it. */
export default function DriverTripEnd({ order, offer, hasNextTrip }) {
  const { t } = useTranslation();
  const footer = (
    <>
      <OfferUnconfirmed />
      {offer ? (
        <>
          <OfferCountdown offer={offer} />
          <OfferAnswers key={offer.order.id} order={offer.order} guardMs={TAP_GUARD_MS} />
        </>
      ) : (
        <Button
          label={t(hasNextTrip ? 'driver.toNextTrip' : 'common.done')}
          onPress={closeTripEnd}
        />
      )}
    </>
  );
  return (
    <Screen root testID="screen-DriverTripEnd" title={t('driver.finished')} footer={footer}>
      <Card kind="key" slim={Boolean(offer)}>
        <CashToCollect order={order} size={offer ? 'title' : 'hero'} />
      </Card>
      {offer ? <OfferDetails offer={offer} compact /> : <Receipt order={order} />}
    </Screen>
  );
}
