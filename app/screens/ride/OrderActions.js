import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { allows } from '../../../rules/order-states';
import RoundAction from '../../components/RoundAction';
import Row from '../../components/Row';
import PaymentSheet from '../../components/trip/PaymentSheet';
import { useCancelOrder, useChangePayment } from '../../services/orders.service';
import { useOnline } from '../../stores/connection';
import { confirm } from '../../stores/dialog';
import { matterOf } from '../../stores/orderMatters';
import ChatAction from '../chat/ChatAction';

function PaymentAction({ order }) {
  const { t } = useTranslation();
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);

  const change = useChangePayment(order);
  return (
    <>
      <RoundAction
        icon="wallet"
        busy={change.state.busy}
        label={t('payment.title')}
        disabled={change.state.disabled || change.state.busy}
        onPress={() => setOpen(true)}
      />
      {open && (
        <PaymentSheet
          fare={order.fareEstimate}
          value={order.payment}
          reserved={order.bonusApplied}
          disabled={change.state.disabled}
          onClose={close}
          onDone={(payment) => {
            close();
            change.run(payment);
          }}
        />
      )}
    </>
  );
}

function CancelAction({ order }) {
  const { t } = useTranslation();
  const cancel = useCancelOrder(order);
  async function onPress() {
    const sure = await confirm({
      matter: matterOf(order, 'cancel'),
      title: t('order.cancelTitle'),
      text: t(order.bonusApplied > 0 ? 'order.cancelTextBonuses' : 'order.cancelText'),
      label: t('order.cancelConfirm'),
      kind: 'danger',
      dismissLabel: t('order.keep'),
    });
    if (sure) cancel.run();
  }
  return (
    <RoundAction
      icon="close"
      busy={cancel.state.busy}
      tone="danger"
      label={t('common.cancel')}
      disabled={cancel.state.disabled || !allows(order.status, 'cancel')}
      onPress={onPress}
    />
  );
}

export default function OrderActions({ order }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const online = useOnline();
  return (
    <Row gap="xxs">
      <ChatAction disabled={!allows(order.status, 'chat')} />
      <RoundAction
        icon="create"
        label={t('edit.action')}
        disabled={!online}
        onPress={() => navigation.navigate('EditOrder', { matter: matterOf(order, 'editRoute') })}
      />
      <PaymentAction order={order} />
      <CancelAction order={order} />
    </Row>
  );
}
