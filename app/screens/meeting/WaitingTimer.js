import { useTranslation } from 'react-i18next';
import { NO_SHOW_WAIT_MS } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import useServerNow from '../../hooks/useServerNow';
import { dotted, formatCountdown } from '../../locales/format';
import { useBackOut } from '../../services/orders.service';
import { confirm } from '../../stores/dialog';
import { matterOf } from '../../stores/orderMatters';
import { useIsDriver } from '../../stores/session';

function NoShowButton({ order }) {
  const { t } = useTranslation();
  const cancel = useBackOut(order);
  async function onPress() {
    const sure = await confirm({
      matter: matterOf(order, 'noShow'),
      title: t('order.cancelTitle'),
      text: t('meeting.noShowText'),
      label: t('order.cancelConfirm'),
      kind: 'danger',
      dismissLabel: t('meeting.keepWaiting'),
    });
    if (sure) cancel.run({ noShow: true });
  }
  return <Button kind="danger" label={t('driver.noShow')} onPress={onPress} {...cancel.state} />;
}

/** After Arrived: how long the car has waited, and when it may leave. Then the driver can cancel. */
export default function WaitingTimer({ order }) {
  const { t } = useTranslation();
  const isDriver = useIsDriver();
  const waited = Math.max(0, useServerNow() - Date.parse(order.arrivedAt));
  const isOver = waited >= NO_SHOW_WAIT_MS;
  const time = formatCountdown(NO_SHOW_WAIT_MS - waited);
  const leaving = isDriver
    ? t(isOver ? 'meeting.youMayLeave' : 'meeting.youMayLeaveIn', { time })
    : t(isOver ? 'meeting.carMayLeave' : 'meeting.carMayLeaveIn', { time });
  return (
    <>
      <AppText testID="waiting-timer" role="timer" size="small" tone={isOver ? 'accent' : 'text'}>
        {dotted(t('meeting.waiting', { time: formatCountdown(waited) }), leaving)}
      </AppText>
      {isDriver && isOver && <NoShowButton order={order} />}
    </>
  );
}
