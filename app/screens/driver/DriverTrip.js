import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import AppText from '../../components/AppText';
import Hint from '../../components/Hint';
import RideMap from '../../components/map/RideMap';
import MapScreen from '../../components/MapScreen';
import { Details, Summary } from '../../components/Panel';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import Tag from '../../components/Tag';
import RouteCard from '../../components/trip/RouteCard';
import WishChips from '../../components/trip/WishChips';
import { formatTrip } from '../../locales/format';
import ChatAction from '../chat/ChatAction';
import LocationDelivery from '../chat/LocationDelivery';
import SendLocation from '../chat/SendLocation';
import AlertsWarning from '../meeting/AlertsWarning';
import CallButton from '../meeting/CallButton';
import NavigatorAction from '../meeting/NavigatorAction';
import PassengerWhereabouts from '../meeting/PassengerWhereabouts';
import WaitingTimer from '../meeting/WaitingTimer';
import WayToPassenger from '../meeting/WayToPassenger';
import OtherTabsButton from '../ride/OtherTabsButton';
import RiderHint from '../ride/RiderHint';
import BackOutAction from './BackOutAction';
import CashToCollect from './CashToCollect';
import NextPlace from './NextPlace';
import NextStepButton from './NextStepButton';

export default function DriverTrip({ order }) {
  const { t } = useTranslation();
  const aboard = order.status === 'in_progress';
  // Until the passenger is aboard, their comment helps to find them, so it comes first.
  const { comment } = order.wishes;
  return (
    <MapScreen
      testID="screen-DriverTrip"
      // A driver who is driving needs the map, and one who waits needs to know for whom.
      fold={{ stage: order.status, atFirst: order.status !== 'arrived' }}
      map={<RideMap order={order} />}
      topControls={
        <>
          <OtherTabsButton />
          <AlertsWarning />
        </>
      }
      footer={
        <>
          <Row gap="xxs">
            <ChatAction />
            <CallButton labelled order={order} />
            <NavigatorAction order={order} />
            <BackOutAction order={order} />
          </Row>
          <NextStepButton order={order} />
        </>
      }
    >
      {order.status === 'assigned' && <WayToPassenger order={order} />}
      {order.status === 'arrived' && <WaitingTimer order={order} />}
      <Summary>
        <NextPlace order={order} />
      </Summary>
      {!aboard && order.byPhone && <Hint icon="call" text={t('driver.phoneOrder')} />}
      {!aboard && <PassengerWhereabouts order={order} />}
      {!aboard && order.pickupNote ? <Hint icon="enter" text={order.pickupNote} /> : null}
      {!aboard && comment ? <Hint icon="chatbox-ellipses" text={comment} /> : null}
      <Details>
        <Row spread style={styles.heading}>
          <Stack grow>
            <CashToCollect order={order} size="title" />
          </Stack>
          <Stack gap="xs" style={styles.who}>
            <Tag label={t(`tariff.name.${order.tariff}`)} />
            <AppText size="small" lines={1}>
              {order.passengerName}
            </AppText>
          </Stack>
        </Row>
      </Details>
      <Details unless={!aboard}>
        <RiderHint forOther={order.forOther} />
      </Details>
      <Details>
        <WishChips wishes={aboard ? order.wishes : { ...order.wishes, comment: '' }} />
        <RouteCard trip={order} summary={formatTrip(order)} />
        {!aboard && <SendLocation order={order} secondary />}
        {!aboard && <LocationDelivery order={order} />}
      </Details>
    </MapScreen>
  );
}

const styles = StyleSheet.create({
  heading: { alignItems: 'flex-start' },
  who: { alignItems: 'flex-end', maxWidth: '40%' },
});
