// Every write carries an `Idempotency-Key`, so the server carries it out once however often it is sent.
import { nanoid } from 'nanoid/non-secure';
import { useOrderStore } from '../stores/order';
import { useAccount } from '../stores/session';

export const KEY_HEADER = 'Idempotency-Key';

/** Quotes, fixes and reports. A repeat does no harm, and they are sent between a user's writes. */
const NEEDS_NO_KEY =
  /^\/(quotes|orders\/[^/]+\/quote|driver\/(location|track)|places\/missed|app-reports)$/;

/**
 * The last write, until it has succeeded. Only the last is kept: after "online, offline, online",
 * the third is a new action and must not get the first one's answer.
 */
let unconfirmed = null;

export function addKey({ method, url, params, data, headers }) {
  if (method === 'get' || NEEDS_NO_KEY.test(url) || headers[KEY_HEADER]) return;
  const content = JSON.stringify([method, url, params, data]);
  if (unconfirmed?.content !== content) unconfirmed = { url, content, key: nanoid() };
  headers[KEY_HEADER] = unconfirmed.key;
}

export function confirmKey({ headers }) {
  if (headers[KEY_HEADER] === unconfirmed?.key) unconfirmed = null;
}

// The socket can show that a write got through. The same tap is then a new action: a second search
// after the first found nobody, or going online again after the server took the driver off.
useOrderStore.subscribe(({ order }, { order: before }) => {
  const hasMoved = order?.id !== before?.id || order?.status !== before?.status;
  const url = unconfirmed?.url;
  if (hasMoved && (url === '/orders' || url?.startsWith(`/orders/${before?.id}`))) {
    unconfirmed = null;
  }
});
useAccount.subscribe(({ user }, { user: before }) => {
  const hasMoved = user?.driver?.online !== before?.driver?.online;
  if (hasMoved && unconfirmed?.url === '/driver/online') unconfirmed = null;
});
