import { useTranslation } from 'react-i18next';
import { isActive } from '../../../rules/order-states';
import { formatPhone } from '../../../rules/phone';
import { canEditRating, canRate } from '../../../rules/rating';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Hint from '../../components/Hint';
import QueryState from '../../components/QueryState';
import Screen from '../../components/Screen';
import DriverRow from '../../components/trip/DriverRow';
import Receipt from '../../components/trip/Receipt';
import RouteCard from '../../components/trip/RouteCard';
import Stars from '../../components/trip/Stars';
import StatusTag from '../../components/trip/StatusTag';
import { dotted, formatDateTime, formatTrip, unbroken } from '../../locales/format';
import { usePastOrder } from '../../services/orders.service';
import { serverNow } from '../../stores/connection';
import { useIsDriver } from '../../stores/session';
import PastChatButton from '../chat/PastChatButton';
import DisputeAction from '../wallet/DisputeAction';
import FareSummary from './FareSummary';
import PastOrderActions from './PastOrderActions';

function GivenRating({ rating: { stars, reactions, review } }) {
  const { t } = useTranslation();
  return (
    <Card>
      <Stars value={stars} />
      {reactions.length > 0 && (
        <AppText size="small">
          {dotted(...reactions.map((code) => t(`rating.reaction.${code}`)))}
        </AppText>
      )}
      {review ? (
        <AppText size="small" tone="muted">
          {review}
        </AppText>
      ) : null}
    </Card>
  );
}

/** An order's details and receipt, from History or the bonus ledger. */
export default function PastOrder({ navigation, route }) {
  const { t } = useTranslation();
  const isDriver = useIsDriver();
  const query = usePastOrder(route.params.id);
  const order = query.data;
  if (!order) {
    return (
      <Screen title={t('history.details')}>
        <QueryState query={query} />
      </Screen>
    );
  }

  const { rating } = order;
  const mayRate =
    !isDriver && (rating ? canEditRating(rating, serverNow()) : canRate(order, serverNow()));
  const rate = () => navigation.navigate('RateTrip', { order });
  return (
    <Screen
      title={formatDateTime(order.createdAt)}
      action={<StatusTag status={order.status} />}
      footer={
        mayRate && <Button label={t(rating ? 'rating.edit' : 'rating.title')} onPress={rate} />
      }
    >
      {order.destination?.label ? <RouteCard trip={order} summary={formatTrip(order)} /> : null}
      {!isDriver && order.forOther && (
        <Hint
          icon="people"
          text={t('order.rider', {
            name: order.forOther.name,
            phone: unbroken(formatPhone(order.forOther.phone)),
          })}
        />
      )}
      {!isDriver && !isActive(order.status) && <PastOrderActions order={order} />}
      {order.status === 'completed' && <Receipt order={order} />}
      {isActive(order.status) && <FareSummary order={order} />}
      {order.status !== 'completed' && !isActive(order.status) && (
        <Hint text={t(order.startedAt ? 'history.voided' : 'history.notCharged')} />
      )}
      {!isDriver && order.driver && <DriverRow driver={order.driver} />}
      <PastChatButton order={order} />
      {rating && <GivenRating rating={rating} />}
      {!isActive(order.status) && (
        <Button
          kind="outline"
          icon="help-circle"
          label={t('help.title')}
          onPress={() => navigation.navigate('Help', { orderId: order.id })}
        />
      )}
      <DisputeAction order={order} />
    </Screen>
  );
}
