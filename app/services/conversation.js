// The chat of one order with one driver, outside React. Every message waits in a stored outbox and
// goes one at a time under its own id, so it arrives once and in order however often it is sent.
import { nanoid } from 'nanoid/non-secure';

const WAITS = { ackMs: 8000, retryMs: 1000 };
const TEMPORARY_REFUSALS = ['rate_limited', 'unavailable', 'internal_error'];

const pause = (ms) => new Promise((resolve) => setTimeout(resolve, ms));

/**
 * `store` is a zustand store that starts as EMPTY_CHAT. `fetchMessages(orderId, params)` gives a
 * page of the order's messages. `onArrival(messages)` gets each stored message once, with those that
 * came at the same time.
 */
export function createConversation({ store, fetchMessages, onArrival, waits = WAITS }) {
  let socket = null;
  let flushing = false;
  const state = () => store.getState();

  function receive(batch) {
    const { party, messages, outbox } = state();
    const known = new Set(messages.map(({ id }) => id));
    const fresh = batch.filter(({ id, orderId }) => orderId === party?.orderId && !known.has(id));
    const stored = new Set(batch.map(({ clientId }) => clientId));
    const waiting = outbox.filter(({ clientId }) => !stored.has(clientId));
    // A point's address comes in the reader's language, which may have changed.
    const labels = new Map(batch.map(({ id, label }) => [id, label]));
    const isRenamed = ({ id, label }) => labels.has(id) && labels.get(id) !== label;
    if (fresh.length === 0 && waiting.length === outbox.length && !messages.some(isRenamed)) return;
    const kept = messages.map((old) =>
      isRenamed(old) ? { ...old, label: labels.get(old.id) } : old,
    );
    store.setState({
      messages: [...kept, ...fresh].sort((a, b) => a.seq - b.seq),
      outbox: waiting,
    });
    onArrival(fresh);
  }

  function markFailure(clientId, failure) {
    const outbox = state().outbox.map((entry) =>
      entry.clientId === clientId ? { ...entry, failure } : entry,
    );
    store.setState({ outbox });
  }

  async function deliver({ writtenAt, takenAt, failure, ...content }) {
    const age =
      takenAt === undefined ? {} : { ageMs: Math.max(0, Math.round(Date.now() - takenAt)) };
    const reply = await socket
      .timeout(waits.ackMs)
      .emitWithAck('chat:send', { ...state().party, ...content, ...age })
      .catch(() => null);
    if (!reply) return; // Stored or not, sending it again is safe.
    if (reply.ok) receive([reply.message]);
    else if (TEMPORARY_REFUSALS.includes(reply.code))
      await pause(reply.retryAfter * 1000 || waits.retryMs);
    else markFailure(content.clientId, reply.message);
  }

  async function flush() {
    if (flushing) return;
    flushing = true;
    const next = () => socket?.connected && state().outbox.find(({ failure }) => !failure);
    for (let entry = next(); entry; entry = next()) await deliver(entry);
    flushing = false;
  }

  function raise(mark, seq) {
    if (seq > state()[mark]) store.setState({ [mark]: seq });
  }

  /** A mark that is lost is sent again by `catchUp`. */
  function sendReadMark() {
    const { party, readSeq: seq } = state();
    if (party && socket?.connected) socket.emit('chat:read', { orderId: party.orderId, seq });
  }

  /** Only a fetch moves `syncedSeq`: an earlier message may be missing when a live one arrives. */
  async function catchUp() {
    const { party, syncedSeq: after } = state();
    let cursor;
    while (party && party === state().party && socket?.connected && cursor !== null) {
      try {
        const page = await fetchMessages(party.orderId, { after, cursor });
        if (party !== state().party) return;
        if (state().readSeq > page.readSeq) sendReadMark();
        raise('readSeq', page.readSeq);
        raise('otherReadSeq', page.otherReadSeq);
        receive(page.items);
        raise('syncedSeq', page.items.at(-1)?.seq);
        cursor = page.next;
      } catch (error) {
        if (!error.retryable && error.code !== 'rate_limited') return;
        await pause(waits.retryMs * 3);
      }
    }
  }

  return {
    /** Returns a function that detaches the socket. */
    attach(newSocket) {
      const onMessage = (message) => receive([message]);
      const onRead = ({ orderId, seq }) =>
        orderId === state().party?.orderId && raise('otherReadSeq', seq);
      socket = newSocket.on('connect', flush).on('chat:message', onMessage).on('chat:read', onRead);
      flush();
      return () => {
        newSocket.off('connect', flush).off('chat:message', onMessage).off('chat:read', onRead);
        socket = null;
      };
    },

    /** Fetches the messages that the socket missed. Call it after each connection. */
    catchUp,

    /** Fetches the whole chat again, now or at the next connection. */
    reread() {
      store.setState({ syncedSeq: store.getInitialState().syncedSeq });
      return catchUp();
    },

    /**
     * Starts an empty chat if the order or the driver is new. With no driver there is no chat.
     * Returns what the last chat had not sent.
     */
    open({ orderId, driverId }) {
      const { party, outbox } = state();
      if (party?.orderId === orderId && party?.driverId === driverId) return [];
      store.setState({
        ...store.getInitialState(),
        party: driverId ? { orderId, driverId } : null,
      });
      catchUp();
      return outbox;
    },

    /** `content` is `{type, text, quickReply?}` or `{type, lat, lng, takenAt, accuracy?, pinned?}`. */
    send(content) {
      const entry = { ...content, clientId: nanoid(), writtenAt: Date.now() };
      store.setState({ outbox: [...state().outbox, entry] });
      flush();
    },

    resend(clientId) {
      markFailure(clientId, undefined);
      flush();
    },

    markRead(seq) {
      if (seq <= state().readSeq) return;
      store.setState({ readSeq: seq });
      sendReadMark();
    },
  };
}
