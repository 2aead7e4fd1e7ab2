import { useSession } from '../stores/session';

/**
 * A PushGateway has `register(token)` and `onMessage(handler)`. Each returns a function that undoes
 * it. This one needs no vendor: the app itself calls `deliver` when the order changes. So the user
 * is also told of a change that happened while the phone was offline.
 *
 * A message is `{text, sound, icon?, screen?, onScreen?}`. alerts/announce.js shows it.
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
    /** Resolves with whether some handler could bring the message to the user's notice. */
    async deliver(message) {
      if (!tokens.has(useSession.getState().token)) return false;
      const outcomes = await Promise.all([...handlers].map((handler) => handler(message)));
      return outcomes.includes(true);
    },
  };
}

export const pushGateway = createLocalPushGateway();
