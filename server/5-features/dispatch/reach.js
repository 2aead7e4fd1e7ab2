import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND } from '../../1-platform/clock.js';
import { TICK_MS } from '../../1-platform/jobs.js';

const PATIENCE_MS = 4 * SECOND;
/** Real time for an answer that is already on its way, as after a pause of this process. */
const LAST_CHANCE_MS = 500;
/** The news that a phone is back can be lost between processes, so it is tried again after this. */
const OUT_OF_TOUCH_MS = MINUTE;

const offerKeyOf = (order) => `${order.id} ${order.offerExpiresAt}`;

/** Learns whether each offer has reached its phone, whichever process holds the phone's socket. */
export function watchReach({ clock, jobs, peers, connections, liveOrders }) {
  // Each is by driver.
  const lastReached = new Map();
  const unanswered = new Map();
  const outOfTouchUntil = new Map();

  const hasReached = (order) => lastReached.get(order.offerDriverId) === offerKeyOf(order);

  function hear([driverId, offerKey]) {
    outOfTouchUntil.delete(driverId);
    if (!offerKey) return;
    lastReached.set(driverId, offerKey);
    unanswered.get(driverId)?.wake?.();
  }
  peers.on('phone-heard', hear);

  function announce(...news) {
    hear(news);
    peers.tell('phone-heard', news);
  }

  function ping(order) {
    unanswered.set(order.offerDriverId, { order, sentAt: clock.steady() });
    connections.ping(order.offerDriverId, () => announce(order.offerDriverId, offerKeyOf(order)));
  }

  liveOrders.onChange((order, before) => {
    const isSameOffer = order.offerDriverId === before?.offerDriverId && hasReached(order);
    if (order.offerDriverId && !isSameOffer) ping(order);
  });

  connections.onConnect(({ data: { caller } }) => {
    if (caller.role !== 'driver') return;
    announce(caller.id);
    const offered = liveOrders.offerOf(caller.id);
    if (offered) ping(offered);
  });

  async function judge([driverId, sent]) {
    const { order } = sent;
    const isSilent = () => !hasReached(order) && liveOrders.offerOf(driverId)?.id === order.id;
    if (isSilent() && (peers.isShared || connections.socketsOf(driverId).length > 0)) {
      await Promise.race([new Promise((wake) => (sent.wake = wake)), sleep(LAST_CHANCE_MS)]);
    }
    if (unanswered.get(driverId) !== sent) return;
    unanswered.delete(driverId);
    if (isSilent()) outOfTouchUntil.set(driverId, clock.steady() + OUT_OF_TOUCH_MS);
  }

  const isDue = ([, { sentAt }]) => clock.steady() - sentAt >= PATIENCE_MS;
  jobs.every(TICK_MS, () => Promise.all([...unanswered].filter(isDue).map(judge)));

  return {
    hasReached,
    /** An offer did not reach this driver, and their phone has not been heard since. */
    isOutOfTouch: (driverId) =>
      outOfTouchUntil.has(driverId) && outOfTouchUntil.get(driverId) > clock.steady(),
  };
}
