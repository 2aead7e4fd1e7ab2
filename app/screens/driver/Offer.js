import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import MovingCar from '../../components/map/MovingCar';
import TripMap from '../../components/map/TripMap';
import MapScreen from '../../components/MapScreen';
import Row from '../../components/Row';
import Tag from '../../components/Tag';
import RouteCard from '../../components/trip/RouteCard';
import WishChips from '../../components/trip/WishChips';
import { colors, radius, sizes } from '../../constants/theme';
import { useSocket } from '../../context/SocketProvider';
import useServerNow from '../../hooks/useServerNow';
import { formatDistance, formatMinutes, formatTrip } from '../../locales/format';
import { useAcceptOffer, useDeclineOffer } from '../../services/driver.service';
import { useCar } from '../../stores/car';
import { withdrawOffer } from '../../stores/offer';
import CashToCollect from './CashToCollect';
import DutyPill from './DutyPill';

function Countdown({ offer: { order, expiresAt, offerMs } }) {
  const { t } = useTranslation();
  useServerNow(200);
  const left = Math.max(0, expiresAt - Date.now());
  useEffect(() => void (left === 0 && withdrawOffer({ orderId: order.id })), [left, order.id]);
  return (
    <>
      <Row spread>
        <Tag label={t(`tariff.name.${order.tariff}`)} />
        <AppText role="timer" bold>
          {t('driver.secondsLeft', { seconds: Math.ceil(left / 1000) })}
        </AppText>
      </Row>
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${(100 * left) / offerMs}%` }]} />
      </View>
    </>
  );
}

export default function Offer({ offer }) {
  const { t } = useTranslation();
  const socket = useSocket();
  const { order, pickupEtaMin, pickupDistanceM } = offer;
  const accept = useAcceptOffer(socket, order);
  const decline = useDeclineOffer(socket, order);
  return (
    <MapScreen
      testID="screen-Offer"
      map={
        <TripMap trip={order} route={order.route} alsoShow={[useCar.getState().fix]}>
          <MovingCar />
        </TripMap>
      }
      topControls={<DutyPill online />}
      footer={
        <Row>
          <Button
            grow={2}
            kind="outline"
            label={t('driver.decline')}
            onPress={decline.run}
            {...decline.state}
          />
          <Button grow={3} label={t('driver.accept')} onPress={accept.run} {...accept.state} />
        </Row>
      }
    >
      <Countdown offer={offer} />
      <CashToCollect order={order} />
      <WishChips wishes={order.wishes} />
      <RouteCard
        trip={order}
        pickupNote={`${formatMinutes(pickupEtaMin)}, ${formatDistance(pickupDistanceM)}`}
        summary={formatTrip(order)}
      />
    </MapScreen>
  );
}

const styles = StyleSheet.create({
  track: {
    height: sizes.stroke,
    overflow: 'hidden',
    borderRadius: radius.round,
    backgroundColor: colors.border,
  },
  bar: { height: sizes.stroke, backgroundColor: colors.accent },
});
