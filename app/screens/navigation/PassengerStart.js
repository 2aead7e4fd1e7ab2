import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { hasDriver } from '../../../rules/order-states';
import { CANCEL_REASONS, isKnownCancelReason } from '../../../rules/vocabulary';
import useWarmFix from '../../hooks/useWarmFix';
import { reopenOnHome } from '../../services/orders.service';
import { choose } from '../../stores/dialog';
import { showNotice } from '../../stores/notice';
import { useOrder } from '../../stores/order';
import Home from '../dashboard/Home';
import ActiveOrder from '../ride/ActiveOrder';
import TripEnd from '../ride/TripEnd';

/** Says why the order ended, and returns to Home with it filled in. */
function Cancelled({ order }) {
  const { t } = useTranslation();
  useEffect(() => {
    const title = t('order.title.cancelled');
    const reason = order.cancelReason;
    const bySomeoneElse = isKnownCancelReason(reason);
    const missedRider = reason === CANCEL_REASONS.noShow && order.forOther;
    if (missedRider) choose({ title, text: t('order.forOther.noShow', missedRider) });
    else if (bySomeoneElse) choose({ title, text: t(`order.cancelledBy.${reason}`) });
    else showNotice({ icon: 'close-circle', text: title });
    reopenOnHome(order);
  }, [order, t]);
  return null;
}

/** The passenger's first tab: Home, or their order for as long as there is one. */
export default function PassengerStart() {
  const order = useOrder();
  useWarmFix(Boolean(order) && hasDriver(order.status));

  if (!order) return <Home />;
  if (order.status === 'completed') return <TripEnd order={order} />;
  if (order.status === 'cancelled') return <Cancelled order={order} />;
  return <ActiveOrder order={order} />;
}
