import i18n from 'i18next';
import { useEffect } from 'react';
import { hasDriver } from '../../../rules/order-states';
import { interruptWith } from '../../services/navigation';
import { forgetUnconfirmed, useOffer, useOfferStore } from '../../stores/offer';
import { useOrder } from '../../stores/order';
import { useAccount } from '../../stores/session';
import AwaitingApproval from '../driver/AwaitingApproval';
import CarForm from '../driver/CarForm';
import DriverQueue from '../driver/DriverQueue';
import DriverTrip from '../driver/DriverTrip';
import DriverTripEnd, { DriverTripLost } from '../driver/DriverTripEnd';
import Offer from '../driver/Offer';
import OnDuty from '../driver/OnDuty';
import Spinner from '../../components/Spinner';

function CurrentStep({ user, order, offer }) {
  const uncollected = useOfferStore((state) => state.uncollected);
  if (!user) return <Spinner size="large" style={{ flex: 1 }} />;
  if (!user.driver) return <CarForm tab />;
  const hasTrip = Boolean(order && hasDriver(order.status));
  const finished = order?.status === 'completed' ? order : uncollected;
  if (finished) return <DriverTripEnd order={finished} offer={offer} hasNextTrip={hasTrip} />;
  if (hasTrip) return <DriverTrip order={order} />;
  if (offer) return <Offer offer={offer} />;
  if (order) return <DriverTripLost order={order} driver={user.driver} />;
  return user.driver.approved ? (
    <DriverQueue driver={user.driver} />
  ) : (
    <AwaitingApproval driver={user.driver} />
  );
}

/** The driver's first tab, from registering the car to collecting the cash. */
export default function DriverStart() {
  const user = useAccount(({ user }) => user);
  const order = useOrder();
  const offer = useOffer();
  const offeredId = offer?.order.id;
  const working =
    (user?.driver?.online && user.driver.approved) || (order && hasDriver(order.status));

  useEffect(() => {
    if (!offeredId) return;
    const offered = new AbortController();
    interruptWith({ reason: i18n.t('alerts.newOffer'), signal: offered.signal });
    return () => offered.abort();
  }, [offeredId]);

  // A trip that opens shows that the Accept did arrive.
  useEffect(() => void (order?.id && forgetUnconfirmed()), [order?.id]);

  return (
    <>
      {working ? <OnDuty /> : null}
      <CurrentStep user={user} order={order} offer={offer} />
    </>
  );
}
