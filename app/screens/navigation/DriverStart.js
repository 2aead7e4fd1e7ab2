import { useEffect } from 'react';
import { hasDriver } from '../../../rules/order-states';
import { goHome } from '../../services/navigation';
import { vibrate } from '../../services/notices';
import { useOffer } from '../../stores/offer';
import { useOrder } from '../../stores/order';
import { useAccount } from '../../stores/session';
import AwaitingApproval from '../driver/AwaitingApproval';
import CarForm from '../driver/CarForm';
import DriverQueue from '../driver/DriverQueue';
import DriverTrip from '../driver/DriverTrip';
import DriverTripEnd from '../driver/DriverTripEnd';
import Offer from '../driver/Offer';
import OnDuty from '../driver/OnDuty';
import Spinner from '../../components/Spinner';

function CurrentStep({ user, order, offer }) {
  if (!user) return <Spinner size="large" style={{ flex: 1 }} />;
  if (!user.driver) return <CarForm tab />;
  if (order && hasDriver(order.status)) return <DriverTrip order={order} />;
  // The cash to collect stays on screen until the driver closes it. A new offer waits.
  if (offer && order?.status !== 'completed') return <Offer offer={offer} />;
  if (order) return <DriverTripEnd order={order} hasOffer={Boolean(offer)} />;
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
  const working =
    (user?.driver?.online && user.driver.approved) || (order && hasDriver(order.status));

  useEffect(() => {
    if (!offer) return;
    vibrate();
    goHome();
  }, [offer]);

  return (
    <>
      {working ? <OnDuty /> : null}
      <CurrentStep user={user} order={order} offer={offer} />
    </>
  );
}
