// Sums of orders by day, for any range. Reading a million orders takes seconds, so each block of
// consecutive orders is summed once all of them have ended, and kept. Nothing is added to the work
// of placing or ending an order. A trigger drops a block's sums when one of its orders changes again.
import { setImmediate as letRidesRun } from 'node:timers/promises';
import { isActive } from '../../../rules/order-states.js';
import { dayOf, hourOf } from '../../../rules/town-time.js';
import { isoNow, MINUTE, SECOND } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { ORDERS_A_BLOCK } from '../../1-platform/db/migrations/0011-desk.js';
import { prepared, preparedFirst } from '../../1-platform/db/prepared.js';

/** SQLite blocks the event loop while it reads, and this many take a few milliseconds. */
const ORDERS_A_READ = 500;

const TRIP_FIGURES = ['trips', 'takings', 'bonuses', 'commission'];
const ORDER_FIGURES = ['orders', 'byPhone', 'unserved', 'cancelled', 'waits', 'waitSeconds'];
/** A block's sums are `[[day, [[hour or driver, numbers]]]]`. These are the names of the numbers. */
const FIGURES = { byDriver: TRIP_FIGURES, byHour: [...TRIP_FIGURES, ...ORDER_FIGURES] };
const NO_TRIP = TRIP_FIGURES.map(() => 0);

const readOrders = prepared((db, first, end) =>
  db
    .selectFrom('orders')
    .select(['status', 'driverId', 'placedBy', 'createdAt', 'arrivedAt', 'endedAt'])
    .select(['fareEstimate', 'fareFinal', 'bonusApplied', 'commission'])
    .where('seq', '>=', first)
    .where('seq', '<', end),
);

const readNextOrder = preparedFirst((db, seq) =>
  db.selectFrom('orders').select('createdAt').where('seq', '>=', seq).orderBy('seq').limit(1),
);

const entryOf = (map, key, empty) => map.get(key) ?? map.set(key, empty()).get(key);
const sumsOn = (days, day) => entryOf(days, day, () => new Map());
const asLists = (days) => Array.from(days, ([day, sums]) => [day, [...sums]]);

function addTo(sums, key, numbers) {
  const total = entryOf(sums, key, Array);
  for (let i = 0; i < numbers.length; i++) total[i] = (total[i] ?? 0) + numbers[i];
}

/** An order counts in the hour when it was placed, and its money in the hour when it was completed. */
function addOrder({ byHour, byDriver }, order) {
  const { status, arrivedAt } = order;
  const placedAt = Date.parse(order.createdAt);
  const waitSeconds = arrivedAt ? Math.round((Date.parse(arrivedAt) - placedAt) / SECOND) : 0;
  const counts = [1, +!!order.placedBy, +(status === 'no_drivers'), +(status === 'cancelled')];
  const figures = [...NO_TRIP, ...counts, +!!arrivedAt, Math.max(0, waitSeconds)];
  addTo(sumsOn(byHour, dayOf(placedAt)), hourOf(placedAt), figures);
  // An order whose status was set by hand under 1.0.0 has no end and no final fare.
  if (status !== 'completed' || !order.endedAt) return;

  const endedAt = Date.parse(order.endedAt);
  const day = dayOf(endedAt);
  const trip = [1, order.fareFinal ?? order.fareEstimate, order.bonusApplied, order.commission];
  addTo(sumsOn(byHour, day), hourOf(endedAt), trip);
  if (order.driverId) addTo(sumsOn(byDriver, day), order.driverId, trip);
}

export function createOrderSums({ database, clock, report }) {
  const { db } = database;

  /** The revision was read before the orders, so sums that a change has overtaken are not kept. */
  function keep({ block, revision }, sums) {
    const days = sums.byHour.map(([day]) => day).sort();
    const row = toRow({ ...sums, firstDay: days[0] ?? '', lastDay: days.at(-1) ?? '' });
    return database.transaction((tx) =>
      tx
        .insertInto('orderSums')
        .values({ block, revision, ...row })
        .onConflict((conflict) =>
          conflict.column('block').doUpdateSet(row).where('orderSums.revision', '=', revision),
        )
        .execute(),
    );
  }

  async function sumBlock(heading) {
    const end = (heading.block + 1) * ORDERS_A_BLOCK;
    // In PostgreSQL an order can be committed a little after one with a higher number.
    let isFinal = (await readNextOrder(db, end))?.createdAt < isoNow(clock, -MINUTE);
    const days = { byHour: new Map(), byDriver: new Map() };
    for (let first = end - ORDERS_A_BLOCK; first < end; first += ORDERS_A_READ) {
      for (const order of await readOrders(db, first, first + ORDERS_A_READ)) {
        addOrder(days, order);
        if (isActive(order.status)) isFinal = false;
      }
      await letRidesRun();
    }
    const sums = { byHour: asLists(days.byHour), byDriver: asLists(days.byDriver) };
    // On a full disk the figures must still be shown.
    if (isFinal) await keep(heading, sums).catch(report);
    return sums;
  }

  /** One for each block. A block that is not summed has no `firstDay`. */
  async function readHeadings() {
    const newest = db.selectFrom('orders').select((eb) => eb.fn.max('seq').as('seq'));
    const length = Math.floor((await newest.executeTakeFirst()).seq / ORDERS_A_BLOCK) + 1;
    const rows = await db
      .selectFrom('orderSums')
      .select(['block', 'revision', 'firstDay', 'lastDay'])
      .execute();
    const kept = new Map(rows.map((row) => [row.block, row]));
    return Array.from(
      { length },
      (_, block) => kept.get(block) ?? { block, revision: 0, firstDay: null },
    );
  }

  async function sumsOf(heading, kind) {
    const kept = db.selectFrom('orderSums').select(kind).where('block', '=', heading.block);
    return (await kept.executeTakeFirst())?.[kind] ?? (await sumBlock(heading))[kind];
  }

  return {
    /** Sums full blocks before anyone asks, `most` of them at a time. */
    async sumAhead(most = Infinity) {
      const full = (await readHeadings()).slice(0, -1);
      const due = full.filter(({ firstDay }) => firstDay === null);
      for (const heading of due.slice(0, most)) await sumBlock(heading);
    },

    /**
     * The figures of these days, as a Map from `groupOf(day, key)` to named numbers. `kind` says
     * what the key is: `byHour` or `byDriver`.
     */
    async read(kind, { from, to }, groupOf) {
      const totals = new Map();
      for (const heading of await readHeadings()) {
        const { firstDay, lastDay } = heading;
        if (firstDay !== null && (firstDay > to || lastDay < from)) continue;
        for (const [day, sums] of await sumsOf(heading, kind)) {
          if (day < from || day > to) continue;
          for (const [key, numbers] of sums) addTo(totals, groupOf(day, key), numbers);
        }
        await letRidesRun();
      }
      const named = (numbers) =>
        Object.fromEntries(FIGURES[kind].map((name, i) => [name, numbers[i] ?? 0]));
      return new Map(Array.from(totals, ([group, numbers]) => [group, named(numbers)]));
    },
  };
}

/** Each of these figures, added up over `rows`. */
export const totalOf = (rows, names) =>
  Object.fromEntries(names.map((name) => [name, rows.reduce((sum, row) => sum + row[name], 0)]));

/** The figures of an hour or a day that had no orders. */
export const noFigures = (kind) => totalOf([], FIGURES[kind]);
