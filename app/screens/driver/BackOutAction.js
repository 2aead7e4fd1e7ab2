import { useTranslation } from 'react-i18next';
import { allows } from '../../../rules/order-states';
import RoundAction from '../../components/RoundAction';
import { useBackOut } from '../../services/orders.service';
import { confirm } from '../../stores/dialog';
import { matterOf } from '../../stores/orderMatters';

/** Gives the order to another driver. */
export default function BackOutAction({ order }) {
  const { t } = useTranslation();
  const cancel = useBackOut(order);

  async function onPress() {
    const sure = await confirm({
      matter: matterOf(order, 'backOut'),
      title: t('driver.backOutTitle'),
      text: t('driver.backOutText'),
      label: t('driver.backOutConfirm'),
      kind: 'danger',
      dismissLabel: t('order.keep'),
    });
    if (sure) cancel.run({ noShow: false });
  }

  return (
    <RoundAction
      icon="close"
      busy={cancel.state.busy}
      tone="danger"
      label={t('driver.backOut')}
      disabled={cancel.state.disabled || !allows(order.status, 'backOut')}
      onPress={onPress}
    />
  );
}
