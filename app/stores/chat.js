import { createUserStore, keptOnPhone } from './createUserStore';
import { useAccount } from './session';

/** This user has read up to `readSeq`, and the other side up to `otherReadSeq`. */
export const EMPTY_CHAT = {
  party: null,
  messages: [],
  outbox: [],
  syncedSeq: 0,
  readSeq: 0,
  otherReadSeq: 0,
};

export const useChat = createUserStore(EMPTY_CHAT, keptOnPhone('chat', Object.keys(EMPTY_CHAT)));

/** Separate from the messages, so that a keystroke does not store them all again. */
export const useChatDraft = createUserStore({ text: '' }, keptOnPhone('chat-draft', ['text']));

/**
 * `locating` is true between a tap on "Send my location" and the fix. `closedIn` is the state of the
 * order that closed the chat, and `driverChanged` says that this order had another driver before.
 */
export const useChatActivity = createUserStore({
  locating: false,
  reading: false,
  closedIn: null,
  driverChanged: false,
});

export const isMine = (message) => message.senderId === useAccount.getState().user?.id;

export const useUnreadCount = () =>
  useChat(({ messages, readSeq }) => messages.filter((m) => m.seq > readSeq && !isMine(m)).length);

/** The newest point that the other side sent. */
export const useTheirPoint = () =>
  useChat(({ messages }) => messages.findLast((m) => m.type === 'location' && !isMine(m)));
