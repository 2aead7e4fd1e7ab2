import { useSession } from '../stores/session';

/**
 * A PushGateway has `register(token)` and `onMessage(handler)`. Each returns a function that undoes
 * it. This one needs no vendor: the app itself calls `deliver` when the order changes. So the user
 * is also told of a change that happened while the phone was offline.
 */
function createLocalPushGateway() {
  const handlers = new Set();
  const tokens = new Set();
  return {
    register(token) {
      tokens.add(token);
      return () => tokens.delete(token);
    },
    onMessage(handler) {
      handlers.add(handler);
      return () => handlers.delete(handler);
    },
    deliver(message) {
      if (tokens.has(useSession.getState().token)) handlers.forEach((handler) => handler(message));
    },
  };
}

export const pushGateway = createLocalPushGateway();
