import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { allows } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Hint from '../../components/Hint';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import { dotted, formatCar, formatMinutes, unbroken } from '../../locales/format';
import { goHome } from '../../services/navigation';
import { isMine, useChat, useChatActivity } from '../../stores/chat';
import { hideNotice } from '../../stores/notice';
import { useOrder } from '../../stores/order';
import { useIsDriver } from '../../stores/session';
import CallButton from '../meeting/CallButton';
import useCarSilence from '../meeting/useCarSilence';
import { useEtaMin } from '../ride/OrderHeadline';
import Composer from './Composer';
import MessageList from './MessageList';

const CLOSED_BECAUSE = {
  searching: 'chat.closedBecause.driverLeft',
  no_drivers: 'chat.closedBecause.driverLeft',
  completed: 'chat.closedBecause.completed',
  cancelled: 'chat.closedBecause.cancelled',
};

/** While the chat is in view, a message needs no notice. */
function watchChat() {
  useChatActivity.setState({ reading: true });
  hideNotice();
  return () => useChatActivity.setState({ reading: false });
}

function CarLine({ order }) {
  const { t } = useTranslation();
  const etaMin = useEtaMin(order);
  const silence = useCarSilence(order);
  const eta = order.status === 'assigned' && etaMin != null && !silence && formatMinutes(etaMin);
  return (
    <Stack testID="car-line">
      <AppText size="caption" tone="muted" lines={2}>
        {dotted(formatCar(order.driver), unbroken(order.driver.plate), eta)}
      </AppText>
      {silence > 0 && (
        <AppText size="caption" tone="accent">
          {t('chat.carSilent', { time: formatMinutes(Math.floor(silence / 60_000)) })}
        </AppText>
      )}
    </Stack>
  );
}

function ClosedHint() {
  const { t } = useTranslation();
  const reason = CLOSED_BECAUSE[useChatActivity(({ closedIn }) => closedIn)];
  const text = reason ? `${t(reason)} ${t('chat.closed')}` : t('chat.closed');
  return <Hint icon="lock-closed" text={text} action={t('chat.backToOrder')} onPress={goHome} />;
}

/** Until the passenger writes to the new driver. */
function NewDriverHint() {
  const { t } = useTranslation();
  const changed = useChatActivity(({ driverChanged }) => driverChanged);
  const hasWritten = useChat(({ messages, outbox }) => outbox.length > 0 || messages.some(isMine));
  return changed && !hasWritten && <Hint icon="swap-horizontal" text={t('chat.newDriver')} />;
}

export default function Chat() {
  const { t } = useTranslation();
  const order = useOrder();
  const isDriver = useIsDriver();
  const open = Boolean(order) && allows(order.status, 'chat');
  useFocusEffect(useCallback(() => watchChat(), []));

  const other = isDriver ? order?.passengerName || t('role.passenger') : order?.driver?.name;
  return (
    <Screen
      fixed
      title={other || t('chat.title')}
      subtitle={!isDriver && open && <CarLine order={order} />}
      action={open && <CallButton order={order} />}
      footer={
        open ? (
          <>
            <NewDriverHint />
            <Composer order={order} />
          </>
        ) : (
          <ClosedHint />
        )
      }
    >
      <MessageList key={order?.driverId} pickup={order?.pickup} open={open} />
    </Screen>
  );
}
