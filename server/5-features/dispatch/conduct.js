// What a driver's record keeps of their orders: missed offers, back-outs and a trip that was taken away.
import { isoNow, MINUTE } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { hasTariff } from '../../2-people/drivers/eligibility.js';
import { lockDriver, updateDriver } from '../../2-people/drivers/queries.js';
import { becomes } from '../../4-orders/changes.js';

const MISSES_UNTIL_OFFLINE = 3;
const BACK_OUTS_UNTIL_OFFLINE = 3;
/** Without a pause, going online again would let a driver go on reading riders' phones. */
const BACK_OUT_PAUSE_MS = 15 * MINUTE;

const offlineFor = (offlineReason) => ({ online: false, offlineReason });

export async function countMissedOffer(tx, driverId) {
  const driver = await lockDriver(tx, driverId);
  if (!driver) return;
  const missedOffers = driver.missedOffers + 1;
  await updateDriver(tx, driverId, {
    missedOffers,
    ...(missedOffers >= MISSES_UNTIL_OFFLINE && offlineFor('missed_offers')),
  });
}

function afterBackOut(clock, driver) {
  const backOuts = driver.backOuts + 1;
  return {
    backOuts,
    ...(backOuts >= BACK_OUTS_UNTIL_OFFLINE && offlineFor('backed_out')),
    ...(backOuts > BACK_OUTS_UNTIL_OFFLINE && { offlineUntil: isoNow(clock, BACK_OUT_PAUSE_MS) }),
  };
}

function afterLosing(driver, order, before) {
  const lacksTariff = order.tariff !== before.tariff && !hasTariff(driver, order.tariff);
  const reason = lacksTariff ? 'tariff_changed' : 'replaced';
  return toRow({ lostTrip: { orderId: order.id, reason } });
}

/** An order step. A run of back-outs ends with the start of a trip. */
export const recordConduct =
  ({ clock }) =>
  async (tx, order, before) => {
    const driverId = before?.driverId;
    const isLeft = becomes('searching', order, before);
    if (!driverId || !(isLeft || becomes('in_progress', order, before))) return;
    const driver = await lockDriver(tx, driverId);
    if (!driver) return;
    if (isLeft) {
      const backedOut = order.cancelledBy === driverId;
      const changes = backedOut ? afterBackOut(clock, driver) : afterLosing(driver, order, before);
      await updateDriver(tx, driverId, changes);
    } else if (driver.backOuts > 0) await updateDriver(tx, driverId, { backOuts: 0 });
  };
