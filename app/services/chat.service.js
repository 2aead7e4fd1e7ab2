import { useInfiniteQuery } from '@tanstack/react-query';
import i18n from 'i18next';
import { isMeetingPointOf } from '../../rules/meeting';
import { allows } from '../../rules/order-states';
import { isMine, useChat, useChatActivity, useChatDraft } from '../stores/chat';
import { currentOrder } from '../stores/order';
import { useSession } from '../stores/session';
import { api, pagedList } from './api';
import { createConversation } from './conversation';
import { pointOf } from './places.service';
import { currentFix, warmFix } from './position';
import { pushGateway } from './pushGateway';

const KEYS = { past: (orderId) => ['past-chat', orderId] };
const DOUBLE_TAP_MS = 1500;

/** A quick reply is shown in the reader's language, whatever the sender's. */
export const textOf = ({ quickReply, text }) =>
  quickReply ? i18n.t(`chat.quick.${quickReply}`) : text;

export const usePastChat = (orderId) =>
  useInfiniteQuery({ queryKey: KEYS.past(orderId), ...pagedList(`/orders/${orderId}/messages`) });

/** A navigator that is already open still leads to the old place. */
function pointNews(point) {
  const lines = [i18n.t('chat.pointReceived')];
  if (isMeetingPointOf(currentOrder() ?? {}, point)) lines.push(i18n.t('meeting.reopenNavigator'));
  return lines.join('\n');
}

/** Messages that come together, as after an outage, sound once. */
function announce(messages) {
  const { readSeq } = useChat.getState();
  const message = messages.findLast((fresh) => !isMine(fresh) && fresh.seq > readSeq);
  if (!message) return;
  const isPoint = message.type === 'location';
  pushGateway.deliver({
    icon: isPoint ? 'navigate' : 'chatbubble',
    text: isPoint ? pointNews(message) : textOf(message),
    sound: 'message',
    screen: 'Chat',
    onScreen: useChatActivity.getState().reading,
  });
}

export const conversation = createConversation({
  store: useChat,
  fetchMessages: (orderId, params) => api.get(`/orders/${orderId}/messages`, { params }),
  onArrival: announce,
});

/** Texts that never reached the last driver wait in the input. The next gets them only if sent. */
function keepAsDraft(unsent) {
  const texts = unsent.filter(({ type }) => type === 'text').map(textOf);
  if (texts.length === 0) return;
  useChatDraft.setState(({ text }) => ({ text: [...texts, text].join(' ').trim() }));
}

/** Keeps the chat on this order and its driver. Without a driver, the chat is empty. */
export function switchChatTo(order, before) {
  if (!useSession.getState().restored) return; // The stored outbox may not have been read yet.
  const unsent = conversation.open({ orderId: order?.id, driverId: order?.driverId });
  if (order?.id !== before?.id) {
    useChatDraft.setState({ text: '' });
    useChatActivity.setState({ driverChanged: false });
  } else if (before?.driverId && order.driverId !== before.driverId) {
    keepAsDraft(unsent);
    useChatActivity.setState({ driverChanged: true });
  }
  if (!order) return; // A cancelled order is dismissed at once, and the chat must still say why.
  useChatActivity.setState({ closedIn: allows(order.status, 'chat') ? null : order.status });
}

let lastReply = {};

export function sendQuickReply(quickReply) {
  if (lastReply.quickReply === quickReply && Date.now() - lastReply.at < DOUBLE_TAP_MS) return;
  lastReply = { quickReply, at: Date.now() };
  conversation.send({ type: 'text', text: textOf({ quickReply }), quickReply });
}

let lastPointAt = 0;

/** Resolves with 'sent', 'no_fix', or 'repeat' for the second half of a double tap. */
export async function sendMyLocation() {
  if (useChatActivity.getState().locating || Date.now() - lastPointAt < DOUBLE_TAP_MS)
    return 'repeat';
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
