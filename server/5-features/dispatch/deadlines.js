import { msUntil } from '../../1-platform/clock.js';
import { inBatches } from '../../1-platform/db/helpers.js';
import { TICK_MS } from '../../1-platform/jobs.js';
import { worksIn } from '../../2-people/drivers/eligibility.js';
import { lockDriver, updateDriver } from '../../2-people/drivers/queries.js';
import { NO_OFFER, toNoDrivers } from '../../4-orders/transitions.js';

const MISSES_UNTIL_OFFLINE = 3;
const ORDERS_AT_ONCE = 8;

async function countMissedOffer(tx, driverId) {
  const driver = await lockDriver(tx, driverId);
  if (!driver) return;
  const missedOffers = driver.missedOffers + 1;
  await updateDriver(tx, driverId, {
    missedOffers,
    ...(missedOffers >= MISSES_UNTIL_OFFLINE && { online: false, offlineReason: 'missed_offers' }),
  });
}

async function missOffer(tx, { offerDriverId, missedDrivers }) {
  await countMissedOffer(tx, offerDriverId);
  const others = missedDrivers.filter((id) => id !== offerDriverId);
  return { ...NO_OFFER, missedDrivers: [...others, offerDriverId] };
}

// Every change to a searching order also makes its next offer, so these two make none themselves.
const withdrawOffer = () => NO_OFFER;
const justOffer = () => ({});

/** Deadlines are columns, so any process can act on them. Each one checks again under the lock. */
export function watchSearches({
  clock,
  jobs,
  report,
  fleet,
  liveOrders,
  offerChoice,
  changeOrder,
}) {
  /** What an order needs now, because time has passed or a driver has come or gone. */
  function dueAction(order) {
    if (order.status !== 'searching') return null;
    if (msUntil(clock, order.searchEndsAt) <= 0) return () => toNoDrivers(clock);
    if (!order.offerDriverId) return offerChoice.canOffer(order) ? justOffer : null;
    if (msUntil(clock, order.offerExpiresAt) <= 0) return missOffer;
    return worksIn(fleet.carOf(order.offerDriverId)?.driver, order.tariff) ? null : withdrawOffer;
  }

  const act = ({ id }) =>
    changeOrder(id, (order, tx) => dueAction(order)?.(tx, order)).catch(report);

  jobs.every(TICK_MS, async () => {
    for (const orders of inBatches([...liveOrders.all()], ORDERS_AT_ONCE)) {
      await Promise.all(orders.filter(dueAction).map(act));
    }
  });
}
