import { isoNow, SECOND } from '../clock.js';
import { idsOf } from '../db/feed.js';

/** The sockets that this process holds, by user. `identify(token)` gives a caller, or null. */
export function createConnections({ clock, peers, feed, jobs, identify, report }) {
  const byUser = new Map();
  const connectListeners = [];
  const socketsOf = (userId) => byUser.get(userId) ?? [];

  function emit(userId, event, payload) {
    for (const socket of socketsOf(userId)) socket.emit(event, payload);
  }

  async function refreshCaller(socket) {
    const caller = await identify(socket.handshake.auth.token);
    if (!caller) return socket.disconnect(true);
    // A language that the user has just chosen replaces the one that the socket asked for.
    if (caller.language !== socket.data.caller.language) socket.data.language = caller.language;
    socket.data.caller = caller;
  }

  peers.on('emit', (message) => emit(...message));
  feed.on('user', (changes) => Promise.all(idsOf(changes).flatMap(socketsOf).map(refreshCaller)));
  jobs.every(SECOND, async () => {
    const now = clock.now();
    for (const sockets of byUser.values()) {
      for (const socket of sockets)
        if (socket.data.caller.expiresAt <= now) socket.disconnect(true);
    }
  });

  return {
    add(socket) {
      const { id } = socket.data.caller;
      byUser.set(id, [...socketsOf(id), socket]);
      socket.on('disconnect', () => {
        const rest = socketsOf(id).filter((other) => other !== socket);
        if (rest.length > 0) byUser.set(id, rest);
        else byUser.delete(id);
      });
      socket.emit('clock', { now: isoNow(clock) });
      // The session may have ended during the handshake, before this socket was listed.
      refreshCaller(socket).catch(report);
      for (const listener of connectListeners) listener(socket);
    },
    onConnect: (listener) => connectListeners.push(listener),
    socketsOf,
    /** To the user's sockets in this process. Use it for news that every process gets. */
    emit,
    /** The same, for a payload that depends on the reader: `payloadIn(language)`. */
    emitInLanguage(userId, event, payloadIn) {
      for (const socket of socketsOf(userId)) socket.emit(event, payloadIn(socket.data.language));
    },
    /**
     * Calls `onAnswer` when one of those sockets has received all that was sent to it. Every
     * WebSocket client answers a ping by itself, and in order, so this needs no event in the API.
     */
    ping(userId, onAnswer) {
      for (const socket of socketsOf(userId)) {
        socket.conn.transport.socket.once('pong', onAnswer).ping();
      }
    },
    emitEverywhere(...message) {
      emit(...message);
      peers.tell('emit', message);
    },
  };
}
