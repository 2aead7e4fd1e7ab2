import { useTranslation } from 'react-i18next';
import { hasDriver } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import RideMap from '../../components/map/RideMap';
import TripMap from '../../components/map/TripMap';
import MapScreen from '../../components/MapScreen';
import { Details } from '../../components/Panel';
import Row from '../../components/Row';
import Spinner from '../../components/Spinner';
import DriverRow from '../../components/trip/DriverRow';
import RouteCard from '../../components/trip/RouteCard';
import useLow from '../../hooks/useLow';
import useServerNow from '../../hooks/useServerNow';
import { formatCountdown, formatMoney, formatTrip } from '../../locales/format';
import { reopenOnHome, useRetryOrder } from '../../services/orders.service';
import { useUnreadCount } from '../../stores/chat';
import LocationDelivery, { useSentPoint } from '../chat/LocationDelivery';
import SendLocation from '../chat/SendLocation';
import CarShortage from '../dispatch/CarShortage';
import AlertsWarning from '../meeting/AlertsWarning';
import CallButton from '../meeting/CallButton';
import CarFinder, { useIsCarNear } from '../meeting/CarFinder';
import PhoneQuestion from '../meeting/PhoneQuestion';
import WaitingTimer from '../meeting/WaitingTimer';
import DisputeAction from '../wallet/DisputeAction';
import FareSummary from './FareSummary';
import OrderActions from './OrderActions';
import OrderHeadline from './OrderHeadline';
import OtherTabsButton from './OtherTabsButton';
import RiderHint from './RiderHint';
import SilentCarHint from './SilentCarHint';

function SearchProgress({ order }) {
  const { t } = useTranslation();
  const left = Date.parse(order.searchEndsAt) - useServerNow();
  return (
    <Row>
      <Spinner />
      <AppText size="small" tone="muted">
        {t('order.searchingText', { time: formatCountdown(left) })}
      </AppText>
    </Row>
  );
}

function NoDrivers({ order }) {
  const { t } = useTranslation();
  const retry = useRetryOrder(order);
  return (
    <>
      <AppText size="small" tone="muted">
        {t('order.noDriversText')}
      </AppText>
      <Button
        label={t('order.searchAgain', { fare: formatMoney(order.fareEstimate) })}
        onPress={retry.run}
        {...retry.state}
      />
      <Button kind="outline" label={t('order.changeOrder')} onPress={() => reopenOnHome(order)} />
    </>
  );
}

/** The car, and the ways to find it and its driver. */
function TheCar({ order }) {
  const isNear = useIsCarNear(order);
  const hasSentPoint = Boolean(useSentPoint());
  return (
    <>
      {order.status === 'arrived' && <WaitingTimer order={order} />}
      <DriverRow driver={order.driver} withPlate={!isNear} />
      {isNear && <CarFinder order={order} />}
      <SilentCarHint order={order} />
      <RiderHint {...order} />
      <Details>
        <PhoneQuestion order={order} hidden={isNear || hasSentPoint} />
      </Details>
      <LocationDelivery order={order} />
      <SendLocation
        order={order}
        secondary={Boolean(order.forOther)}
        beside={<CallButton order={order} />}
      />
    </>
  );
}

/** An order from the search for a driver to the end of the trip. */
export default function ActiveOrder({ order }) {
  const driven = hasDriver(order.status);
  const hasUnread = useUnreadCount() > 0;
  const isLow = useLow();
  const failed = order.status === 'no_drivers';
  const route = <RouteCard brief={isLow} trip={order} summary={formatTrip(order)} />;
  // On a low screen it would push Cancel out of view.
  const isRouteLast = isLow && order.status === 'searching';
  return (
    <MapScreen
      testID="screen-ActiveOrder"
      map={driven ? <RideMap order={order} /> : <TripMap trip={order} route={order.route} />}
      fold={{ stage: order.status }}
      topControls={
        <>
          <OtherTabsButton />
          {!failed && <AlertsWarning />}
        </>
      }
    >
      <OrderHeadline order={order} />
      {order.status === 'searching' && <SearchProgress order={order} />}
      {order.status === 'searching' && <CarShortage order={order} />}
      {driven ? (
        <TheCar order={order} />
      ) : (
        <Details>
          <RiderHint {...order} />
          {!isRouteLast && route}
          <PhoneQuestion order={order} />
        </Details>
      )}
      {failed ? (
        <NoDrivers order={order} />
      ) : (
        <>
          <Details unless={!driven || hasUnread}>
            <OrderActions order={order} />
          </Details>
          <Details>
            <FareSummary order={order} />
            {isRouteLast && route}
            <DisputeAction order={order} />
          </Details>
        </>
      )}
    </MapScreen>
  );
}
