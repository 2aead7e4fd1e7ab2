import { useTranslation } from 'react-i18next';
import { formatMoney } from '../../../locales/format';
import { closeOrder, retryOrder } from '../../../services/desk/orders.service';
import { noteField } from '../parts/fields';
import Form from '../parts/Form';

/** What the server says that the operator `can` do with the order. */
export default function OrderDecision({ order }) {
  const { t } = useTranslation();
  if (order.can.length === 0) return null;

  const closing = (how, kind, label, text) => ({
    kind,
    label,
    ask: () => ({ title: `${label}?`, text }),
    // With the status, a Cancel that comes just after the trip has ended does not void it.
    save: ({ note }) => closeOrder(order.id, { how, note, status: order.status }),
  });
  const fare = formatMoney(order.fare ?? 0);
  const voidText = [
    t('desk.order.voidText'),
    order.cashDue > 0 && t('desk.order.voidCashText', { cash: formatMoney(order.cashDue) }),
  ]
    .filter(Boolean)
    .join('\n\n');
  const actions = {
    retry: { kind: 'primary', label: t('desk.order.retry'), save: () => retryOrder(order.id) },
    release: closing('release', 'primary', t('desk.order.release'), t('desk.order.releaseText')),
    finish: closing(
      'finish',
      'outline',
      t('desk.order.finish'),
      t('desk.order.finishText', { fare }),
    ),
    void:
      order.status === 'completed'
        ? closing('void', 'danger', t('desk.order.void'), voidText)
        : closing('void', 'danger', t('desk.order.cancel'), t('desk.order.cancelText')),
  };
  return (
    <Form
      id="decision"
      title={t('desk.order.decision')}
      fields={order.can.includes('void') ? [noteField()] : []}
      actions={Object.keys(actions)
        .filter((action) => order.can.includes(action))
        .map((action) => actions[action])}
    />
  );
}
