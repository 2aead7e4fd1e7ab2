import { parsePlate } from '../../../rules/plate.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockDriver, updateDriver } from '../../2-people/drivers/queries.js';
import { driverProfile } from '../../2-people/drivers/views.js';
import { lockCaller, updateUser } from '../../2-people/users/queries.js';
import { findTripOf } from '../../4-orders/queries.js';
import { assertPauseIsOver } from '../blocking/pause.js';

/** What drivers change about themselves: their car, and whether they are online. */
export function createDriving({ database, clock, feed, fleet }) {
  async function changeDriver(userId, work) {
    await database.transaction(work);
    await feed.catchUp();
    const car = fleet.carOf(userId);
    if (!car) throw new ApiError('unavailable');
    return driverProfile(car);
  }

  return {
    async saveForm(userId, form) {
      const details = { car: form.car.trim(), plate: parsePlate(form.plate), colour: form.colour };
      if (!details.plate) throw new ApiError('invalid_input.plate');
      return changeDriver(userId, async (tx) => {
        await lockCaller(tx, userId);
        await updateUser(tx, userId, { name: form.name.trim() });
        const known = await lockDriver(tx, userId);
        if (!known)
          return tx
            .insertInto('drivers')
            .values({ userId, ...details })
            .execute();
        if (known.car === details.car && known.plate === details.plate) {
          return updateDriver(tx, userId, details);
        }
        if (await findTripOf(tx, userId)) throw new ApiError('active_order_exists.finish_first');
        return updateDriver(tx, userId, { ...details, approved: false, online: false });
      });
    },

    setOnline: (userId, online) =>
      changeDriver(userId, async (tx) => {
        const { blocked } = await lockCaller(tx, userId);
        const driver = await lockDriver(tx, userId);
        if (online && blocked) throw new ApiError('blocked');
        if (!driver || (online && !driver.approved)) throw new ApiError('driver_not_approved');
        if (online) assertPauseIsOver(clock, driver.offlineUntil, 'rate_limited.back_outs');
        await updateDriver(tx, userId, { online, offlineReason: null, missedOffers: 0 });
      }),
  };
}
