import { judgeFix } from '../../../rules/belief.js';
import { SECOND } from '../../1-platform/clock.js';
import { inBatches } from '../../1-platform/db/helpers.js';
import { prepared } from '../../1-platform/db/prepared.js';
import { TICK_MS } from '../../1-platform/jobs.js';

const SAVE_EVERY_MS = 10 * SECOND;
/** The clocks of two processes may differ by this much. */
const CLOCKS_APART_MS = 5 * SECOND;

/** Each number of rows is a statement that SQLite compiles and keeps, so there must be few of them. */
const CARS_A_STATEMENT = 20;

const upsertRows = prepared((tx, ...rows) =>
  tx
    .insertInto('driverPositions')
    .values(rows)
    .onConflict((conflict) =>
      conflict.column('driverId').doUpdateSet(({ ref }) => ({
        lat: ref('excluded.lat'),
        lng: ref('excluded.lng'),
        heading: ref('excluded.heading'),
        accuracy: ref('excluded.accuracy'),
        mock: ref('excluded.mock'),
        updatedAt: ref('excluded.updatedAt'),
      })),
    ),
);

const rowOf = ({ id, fix: { lat, lng, heading, accuracy, mock, at } }) => ({
  driverId: id,
  lat,
  lng,
  heading,
  accuracy,
  mock,
  updatedAt: new Date(at).toISOString(),
});

async function upsert(tx, cars) {
  for (const some of inBatches(cars, CARS_A_STATEMENT)) await upsertRows(tx, ...some.map(rowOf));
}

/** Each car's believed fix is kept in memory. Fixes go in batches to the other processes, and to disk for a restart. */
export async function openPositions({ database, clock, jobs, fleet, peers, topSpeed }) {
  const unshared = new Set();
  const doubts = new WeakMap();

  /** After the machine's clock is set back, the last fix would look newer than all that follow. */
  const pastFixOf = ({ fix }) => (fix?.at <= clock.now() + CLOCKS_APART_MS ? fix : null);

  function adopt([id, fix]) {
    const car = fleet.carOf(id);
    if (car && !(pastFixOf(car)?.at > fix.at)) fleet.move(car, fix);
  }

  const saved = await database.db.selectFrom('driverPositions').selectAll().execute();
  for (const { driverId, updatedAt, ...point } of saved) {
    adopt([driverId, { ...point, at: Date.parse(updatedAt) }]);
  }
  peers.on('fixes', (fixes) => fixes.forEach(adopt));

  async function share() {
    const fixes = Array.from(unshared, ({ id, fix }) => [id, fix]);
    unshared.clear();
    if (fixes.length > 0) peers.tell('fixes', fixes);
  }

  /** Always in the same order, so that a batch changes few pages of the database. */
  async function save() {
    const cars = [...fleet.cars()].filter((car) => !car.isSaved);
    for (const car of cars) car.isSaved = true;
    for (const batch of inBatches(cars)) {
      const present = batch.filter(({ id }) => fleet.carOf(id));
      if (present.length > 0) await database.transaction((tx) => upsert(tx, present));
    }
  }

  jobs.every(TICK_MS, share);
  jobs.every(SAVE_EVERY_MS, save);
  jobs.onStop(save);
  // A fix can be saved just after its driver's account was deleted.
  jobs.cleanUp((tx) =>
    tx
      .deleteFrom('driverPositions')
      .where('driverId', 'not in', tx.selectFrom('drivers').select('userId'))
      .execute(),
  );

  return {
    /** Moves the car if the fix is believed, and says whether it was. */
    take(car, fix) {
      const { accepted, doubted } = judgeFix(fix, pastFixOf(car), doubts.get(car) ?? [], topSpeed);
      if (doubted.length > 0) doubts.set(car, doubted);
      else doubts.delete(car);
      if (accepted.length === 0) return false;
      fleet.move(car, fix);
      car.isSaved = false;
      if (peers.isShared) unshared.add(car);
      return true;
    },
  };
}
