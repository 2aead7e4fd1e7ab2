import i18n from 'i18next';
import { allows } from '../../rules/order-states';
import { EMPTY_CHAT, isMine, useChat, useChatActivity, useChatDraft } from '../stores/chat';
import { hideNotice } from '../stores/notice';
import { useSession } from '../stores/session';
import { api } from './api';
import { createConversation } from './conversation';
import { openChat } from './navigation';
import { alertUser, vibrate } from './notices';
import { pointOf } from './places.service';
import { currentFix, warmFix } from './position';

const DOUBLE_TAP_MS = 1500;

/** A quick reply is shown in the reader's language, whatever the sender's. */
export const textOf = ({ quickReply, text }) =>
  quickReply ? i18n.t(`chat.quick.${quickReply}`) : text;

function announce(message) {
  if (isMine(message)) return;
  const isPoint = message.type === 'location';
  if (useChatActivity.getState().reading) return isPoint && vibrate();
  alertUser({
    icon: isPoint ? 'navigate' : 'chatbubble',
    text: isPoint ? i18n.t('chat.pointReceived') : textOf(message),
    onPress: openChat,
  });
}

export const conversation = createConversation({
  store: useChat,
  fetchMessages: (orderId, params) => api.get(`/orders/${orderId}/messages`, { params }),
  onArrival: announce,
});

/** Keeps the chat on this order and its driver. Without a driver, the chat is empty. */
export function switchChatTo(order) {
  if (!useSession.getState().restored) return; // The stored outbox may not have been read yet.
  if (!order?.driverId) useChat.setState(EMPTY_CHAT);
  else if (allows(order.status, 'chat')) {
    const isNew = conversation.open({ orderId: order.id, driverId: order.driverId });
    if (isNew) useChatDraft.setState({ text: '' });
  }
}

let lastPointAt = 0;

/** Resolves with 'sent', 'no_fix', or 'repeat' for the second half of a double tap. */
export async function sendMyLocation() {
  if (useChatActivity.getState().locating || Date.now() - lastPointAt < DOUBLE_TAP_MS)
    return 'repeat';
  hideNotice(); // On a small phone it would cover the confirmation.
  let fix = warmFix();
  if (!fix) {
    const { party } = useChat.getState();
    useChatActivity.setState({ locating: true });
    fix = await currentFix();
    useChatActivity.setState({ locating: false });
    if (useChat.getState().party !== party) return 'repeat'; // It was meant for the last driver.
  }
  if (!fix) return 'no_fix';
  lastPointAt = Date.now();
  conversation.send({
    type: 'location',
    ...pointOf(fix),
    accuracy: fix.accuracy,
    takenAt: fix.takenAt,
  });
  return 'sent';
}

export const sendPin = (point) =>
  conversation.send({ type: 'location', ...pointOf(point), pinned: true, takenAt: Date.now() });
