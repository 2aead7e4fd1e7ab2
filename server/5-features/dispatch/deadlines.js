import { isFromBeforeAStep, isoNow, msUntil, SECOND } from '../../1-platform/clock.js';
import { inBatches } from '../../1-platform/db/helpers.js';
import { TICK_MS } from '../../1-platform/jobs.js';
import { worksIn } from '../../2-people/drivers/eligibility.js';
import { NO_OFFER, toNoDrivers } from '../../4-orders/transitions.js';
import { countMissedOffer } from './conduct.js';

const ORDERS_AT_ONCE = 8;

// Every change to a searching order also tries its next offer, so this makes none itself.
const withdrawOffer = () => NO_OFFER;

/** Deadlines are columns, so any process can act on them. Each one checks again under the lock. */
export function watchDeadlines({
  clock,
  settings,
  jobs,
  report,
  fleet,
  liveOrders,
  reach,
  changeOrder,
}) {
  /** The order asks this driver last from now on. It is their miss only if their phone had it. */
  async function expireOffer(tx, order) {
    const { offerDriverId, missedDrivers } = order;
    if (reach.hasReached(order)) await countMissedOffer(tx, offerDriverId);
    const others = missedDrivers.filter((id) => id !== offerDriverId);
    return { ...NO_OFFER, missedDrivers: [...others, offerDriverId] };
  }

  const searchAfresh = () => ({
    ...NO_OFFER,
    offerNotBefore: null,
    searchEndsAt: isoNow(clock, settings.searchSeconds * SECOND),
  });
  const isTooFar = (deadline, seconds) => isFromBeforeAStep(clock, deadline, seconds * SECOND);

  /** What an order needs now, because time has passed or its driver has gone. */
  function dueAction(order) {
    const { status, offerDriverId, tariff } = order;
    if (status !== 'searching') return null;
    if (msUntil(clock, order.searchEndsAt) <= 0) return () => toNoDrivers(clock);
    if (isTooFar(order.searchEndsAt, settings.searchSeconds)) return searchAfresh;
    if (!offerDriverId) return null;
    if (isTooFar(order.offerExpiresAt, settings.offerSeconds)) return withdrawOffer;
    if (msUntil(clock, order.offerExpiresAt) <= 0) return expireOffer;
    const isThere = worksIn(fleet.carOf(offerDriverId)?.driver, tariff);
    return isThere && !reach.isOutOfTouch(offerDriverId) ? null : withdrawOffer;
  }

  const act = ({ id }) =>
    changeOrder(id, (order, tx) => dueAction(order)?.(tx, order)).catch(report);

  jobs.every(TICK_MS, async () => {
    for (const orders of inBatches([...liveOrders.all()].filter(dueAction), ORDERS_AT_ONCE)) {
      await Promise.all(orders.map(act));
    }
  });
}
