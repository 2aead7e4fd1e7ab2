import { useTranslation } from 'react-i18next';
import { splitFare } from '../../../rules/payment';
import Hint from '../../components/Hint';
import { formatNumber } from '../../locales/format';
import { useBonuses } from '../../services/bonuses.service';
import { useChangePayment } from '../../services/orders.service';
import { useAccount } from '../../stores/session';

const arrivedDuring = (order, lines) =>
  lines.some(({ ride, amount, createdAt }) => !ride && amount > 0 && createdAt > order.createdAt);

function Offer({ order }) {
  const { t } = useTranslation();
  const { balance, reserved, items } = useBonuses().data ?? {};
  const change = useChangePayment(order);
  // Just after a change of the order, the statement is still the one from before it.
  if (!balance || reserved !== order.bonusApplied) return null;
  // Someone who chose cash with these bonuses in hand is not asked again.
  if (order.payment === 'cash' && !arrivedDuring(order, items)) return null;

  const { cashDue } = splitFare({
    fare: order.fareEstimate,
    payment: 'bonuses',
    balance,
    reserved,
  });
  return (
    <Hint
      icon="gift"
      text={t(cashDue > 0 ? 'payment.newBonuses' : 'payment.newBonusesCover', {
        amount: formatNumber(order.cashDue - cashDue),
        cash: formatNumber(cashDue),
      })}
      action={t('payment.useThem')}
      onPress={() => change.run('bonuses')}
      disabled={change.state.disabled || change.state.busy}
    />
  );
}

/** Offers an active order's passenger the bonuses that came after they chose how to pay. */
export default function UseBonusesHint({ order }) {
  const hasBonuses = useAccount(
    ({ user }) => user?.id === order.passengerId && user.bonusBalance > 0,
  );
  return hasBonuses && order.cashDue > 0 ? <Offer order={order} /> : null;
}
