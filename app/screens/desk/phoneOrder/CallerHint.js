import { useTranslation } from 'react-i18next';
import FailureHint from '../../../components/FailureHint';
import Hint from '../../../components/Hint';
import { dotted, formatCar } from '../../../locales/format';
import useOpen from '../parts/useOpen';

/** What the operator must know before taking the order. Most second calls ask where the car is. */
export default function CallerHint({ query }) {
  const { t } = useTranslation();
  const open = useOpen();
  const { person, activeOrder: order } = query.data ?? {};
  if (!order && !person?.blocked) return <FailureHint query={query} />;
  const words = order
    ? dotted(
        t('desk.call.hasOrder'),
        t(`order.status.${order.status}`),
        order.driver && formatCar(order.driver),
        order.driver?.plate,
      )
    : t('desk.passengers.blocked');
  return (
    <Hint
      icon="alert-circle"
      tone="danger"
      text={`${words}.`}
      action={t('common.open')}
      onPress={() => (order ? open.order(order.id) : open.passenger(person.id))}
    />
  );
}
