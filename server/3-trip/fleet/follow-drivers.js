import { isDeepStrictEqual } from 'node:util';
import { idsOf } from '../../1-platform/db/feed.js';
import { readTariffList } from '../../2-people/drivers/eligibility.js';
import { driverProfile } from '../../2-people/drivers/views.js';

const statusOf = (driver) =>
  [
    'approved',
    'suspended',
    'suspensionReason',
    'online',
    'tariffs',
    'offlineReason',
    'lostTrip',
  ].map((field) => driver[field]);

/** Loads the fleet, then rereads only the drivers whose rows change, and tells them. */
export async function followDrivers({ database, feed, fleet, connections, log }) {
  const drivers = database.db.selectFrom('drivers').selectAll();

  function apply(row) {
    const { tariffs, unknown } = readTariffList(row.tariffs);
    if (unknown.length > 0) {
      log.warn({ driverId: row.userId, unknown }, 'drivers.tariffs names unknown tariffs');
    }
    const before = fleet.carOf(row.userId)?.driver;
    const car = fleet.setDriver({ ...row, tariffs });
    if (!before || !isDeepStrictEqual(statusOf(before), statusOf(car.driver))) {
      connections.emit(car.id, 'driver:status', driverProfile(car));
    }
  }

  (await drivers.execute()).forEach(apply);
  feed.on('driver', async (changes) => {
    const ids = idsOf(changes);
    const rows = await drivers.where('userId', 'in', ids).execute();
    const present = new Set(rows.map(({ userId }) => userId));
    ids.filter((id) => !present.has(id)).forEach(fleet.remove);
    rows.forEach(apply);
  });
}
