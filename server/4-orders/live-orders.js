import { LRUCache } from 'lru-cache';
import { isActive } from '../../rules/order-states.js';
import { idsOf } from '../1-platform/db/feed.js';
import { readActiveOrders, readOrders } from './queries.js';

/** Enough to know late news of an ended order: over a minute's worth at a process's fullest load. */
const ENDED_ORDERS_KEPT = 4000;

/**
 * This process's copy of the active orders. A change arrives from the commit that made it, from
 * another process or from the change feed. Listeners get each write once.
 */
export async function openLiveOrders({ database, feed, peers, sessions, fleet }) {
  const active = new Map();
  const ended = new LRUCache({ max: ENDED_ORDERS_KEPT });
  const trips = new Map();
  const offers = new Map();
  const listeners = [];

  const known = (id) => active.get(id) ?? ended.get(id);
  const isNewer = (id, writeCount) => !(known(id)?.writeCount >= writeCount);

  function store(order) {
    const { id, driverId, offerDriverId, writeCount, version, status, smsStatus } = order;
    const before = active.get(id);
    if (trips.get(before?.driverId) === before) trips.delete(before?.driverId);
    if (offers.get(before?.offerDriverId) === before) offers.delete(before?.offerDriverId);
    if (isActive(status)) {
      active.set(id, order);
      if (driverId) trips.set(driverId, order);
      if (offerDriverId) offers.set(offerDriverId, order);
    } else {
      active.delete(id);
      ended.set(id, { writeCount, version, status, smsStatus });
    }
    for (const carId of [driverId, before?.driverId]) {
      if (carId) fleet.setOnTrip(carId, trips.has(carId));
    }
  }

  function apply(order) {
    const before = known(order.id);
    if (!isNewer(order.id, order.writeCount)) return;
    store(order);
    // The session holds the balance, and the next quote must not use the old one.
    if (order.endedAt || order.bonusApplied !== (before?.bonusApplied ?? 0)) {
      sessions.forget(order.passengerId);
    }
    for (const listener of listeners) listener(order, before);
  }

  (await readActiveOrders(database.db)).forEach(store);
  peers.on('order', apply);
  feed.on('order', async (changes) => {
    const isNews = ({ id, revision: writeCount }) => isNewer(id, writeCount);
    const ids = idsOf(changes.filter(isNews));
    if (ids.length > 0) (await readOrders(database.db, ids)).forEach(apply);
  });

  return {
    all: () => active.values(),
    tripOf: (driverId) => trips.get(driverId),
    offerOf: (driverId) => offers.get(driverId),
    onChange: (listener) => listeners.push(listener),
    /** For an order that this process has just committed. */
    announce(order) {
      apply(order);
      peers.tell('order', order);
    },
  };
}
