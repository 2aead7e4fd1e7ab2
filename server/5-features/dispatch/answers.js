import { allows, hasDriver } from '../../../rules/order-states.js';
import { isoNow, msUntil } from '../../1-platform/clock.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { worksIn } from '../../2-people/drivers/eligibility.js';
import { lockDriver, updateDriver } from '../../2-people/drivers/queries.js';
import { NO_OFFER } from '../../4-orders/transitions.js';

/** A driver's yes or no to an offer. */
export function createOfferAnswers({ clock, changeOrder }) {
  async function answeringDriver(tx, order, driverId) {
    const driver = await lockDriver(tx, driverId);
    if (!driver?.approved) throw new ApiError('driver_not_approved');
    const isOpen = allows(order.status, 'accept') && msUntil(clock, order.offerExpiresAt) > 0;
    if (!isOpen || order.offerDriverId !== driverId) throw new ApiError('offer_expired');
    if (driver.missedOffers > 0) await updateDriver(tx, driverId, { missedOffers: 0 });
    return driver;
  }

  return {
    accept: (driverId, { orderId, expectedFare }) =>
      changeOrder(orderId, async (order, tx) => {
        if (order.driverId === driverId && hasDriver(order.status)) return null;
        const driver = await answeringDriver(tx, order, driverId);
        const isAsShown = (expectedFare ?? order.fareEstimate) === order.fareEstimate;
        if (!isAsShown || !worksIn(driver, order.tariff)) throw new ApiError('offer_expired');
        if (driver.lostTrip) await updateDriver(tx, driverId, { lostTrip: null });
        const assignedAt = isoNow(clock);
        return { ...NO_OFFER, status: 'assigned', driverId, assignedAt, cancelledBy: null };
      }),

    decline: (driverId, { orderId }) =>
      changeOrder(orderId, async (order, tx) => {
        await answeringDriver(tx, order, driverId);
        const others = order.declines.filter((decline) => decline.driverId !== driverId);
        return { ...NO_OFFER, declines: [...others, { driverId, fare: order.fareEstimate }] };
      }),
  };
}
