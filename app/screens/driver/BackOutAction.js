import { useTranslation } from 'react-i18next';
import { NO_SHOW_WAIT_MS } from '../../../rules/limits';
import { allows } from '../../../rules/order-states';
import RoundAction from '../../components/RoundAction';
import { formatCountdown } from '../../locales/format';
import { useBackOut } from '../../services/orders.service';
import { serverNow } from '../../stores/connection';
import { choose } from '../../stores/dialog';

/** Gives the order to another driver or, after the wait, cancels it as a no-show. */
export default function BackOutAction({ order }) {
  const { t } = useTranslation();
  const cancel = useBackOut(order);

  async function onPress() {
    const waiting = allows(order.status, 'noShow');
    const waitLeft = NO_SHOW_WAIT_MS - (serverNow() - Date.parse(order.arrivedAt));
    const noShow = { label: t('driver.noShow'), kind: 'danger', value: { noShow: true } };
    const choice = await choose({
      title: t('driver.backOutTitle'),
      text:
        waiting && waitLeft > 0
          ? t('driver.noShowIn', { time: formatCountdown(waitLeft) })
          : t('driver.backOutText'),
      choices: [
        ...(waiting && waitLeft <= 0 ? [noShow] : []),
        { label: t('driver.backOutConfirm'), kind: 'danger', value: { noShow: false } },
      ],
      dismissLabel: t('order.keep'),
    });
    if (choice) cancel.run(choice);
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
