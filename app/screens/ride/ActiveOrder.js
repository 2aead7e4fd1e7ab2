import { useTranslation } from 'react-i18next';
import { hasDriver } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import RideMap from '../../components/map/RideMap';
import TripMap from '../../components/map/TripMap';
import MapScreen from '../../components/MapScreen';
import Row from '../../components/Row';
import Spinner from '../../components/Spinner';
import DriverRow from '../../components/trip/DriverRow';
import RouteCard from '../../components/trip/RouteCard';
import useServerNow from '../../hooks/useServerNow';
import { formatCountdown, formatMoney, formatTrip } from '../../locales/format';
import { reopenOnHome, useRetryOrder } from '../../services/orders.service';
import LocationDelivery from '../chat/LocationDelivery';
import SendLocation from '../chat/SendLocation';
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

/** An order from the search for a driver to the end of the trip. */
export default function ActiveOrder({ order }) {
  const driven = hasDriver(order.status);
  const failed = order.status === 'no_drivers';
  return (
    <MapScreen
      testID="screen-ActiveOrder"
      map={driven ? <RideMap order={order} /> : <TripMap trip={order} route={order.route} />}
      topControls={<OtherTabsButton />}
      mapControl={driven && <LocationDelivery />}
    >
      <OrderHeadline order={order} />
      {order.status === 'searching' && <SearchProgress order={order} />}
      {driven ? (
        <>
          <DriverRow driver={order.driver} />
          <SilentCarHint order={order} />
          <RiderHint {...order} />
          <SendLocation order={order} />
        </>
      ) : (
        <RouteCard trip={order} summary={formatTrip(order)} />
      )}
      {failed ? (
        <NoDrivers order={order} />
      ) : (
        <>
          <OrderActions order={order} />
          <FareSummary order={order} />
        </>
      )}
    </MapScreen>
  );
}
