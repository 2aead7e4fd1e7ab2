// The page that stays open all day. The desk asks for it every few seconds.
import { sql } from 'kysely';
import { CAR_STATES } from '../../../rules/desk.js';
import { isoNow, MINUTE, msSince } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import {
  arrayOf,
  boolean,
  nullable,
  object,
  oneOf,
  string,
  tariff,
  time,
  wholeNumbers,
} from '../../1-platform/schemas.js';
import { location } from '../../2-people/drivers/schemas.js';
import { locationView } from '../../2-people/drivers/views.js';
import { IS_ACTIVE } from '../../4-orders/queries.js';
import { order } from '../../4-orders/schemas.js';
import { stateOf } from './drivers.js';
import { orderRow, orderRowsIn, orderRowView } from './order-rows.js';
import { person } from './people.js';

const UNSERVED_SHOWN_MS = 30 * MINUTE;

/** For each state: when the order came to it, and how many minutes in it are too long. */
const WAITS = {
  searching: ({ createdAt }) => [createdAt, 2],
  assigned: ({ assignedAt }) => [assignedAt, 15],
  arrived: ({ arrivedAt }) => [arrivedAt, 10],
  in_progress: ({ startedAt, durationMin }) => [startedAt, 2 * durationMin + 15],
};

const car = object({
  ...person.properties,
  car: string,
  plate: string,
  colour: string,
  tariffs: arrayOf(tariff),
  state: oneOf(CAR_STATES),
  location,
  orderId: nullable(string),
});

const activeOrder = object({
  ...orderRow.properties,
  waitingSince: time,
  overdue: boolean,
  smsStatus: order.properties.smsStatus,
});

export function nowRoutes(desk, { database: { db }, clock, fleet }) {
  function activeOrderView(row) {
    const [since, minutes] = WAITS[row.status](row);
    // A status that was set by hand under 1.0.0 has no time.
    const waitingSince = since ?? row.createdAt;
    const overdue = msSince(clock, waitingSince) >= minutes * MINUTE;
    return { ...orderRowView(row), waitingSince, overdue };
  }

  async function readOrders() {
    const rows = await orderRowsIn(db).where(IS_ACTIVE).execute();
    return rows
      .map(activeOrderView)
      .sort((a, b) => b.overdue - a.overdue || a.waitingSince.localeCompare(b.waitingSince));
  }

  async function readCars(orders) {
    const orderOf = new Map(orders.map(({ id, driverId }) => [driverId, id]));
    const onTrips = db.selectFrom('orders').select('driverId').where(IS_ACTIVE);
    const people = await db
      .selectFrom('drivers')
      .leftJoin('users', 'users.id', 'drivers.userId')
      .select(['id', 'name', 'phone'])
      .where((eb) => eb.or([eb.and({ online: true, approved: true }), eb('userId', 'in', onTrips)]))
      .orderBy('name')
      .execute();
    return people.flatMap((driver) => {
      const known = fleet.carOf(driver.id);
      if (!known) return [];
      const orderId = orderOf.get(driver.id) ?? null;
      const state = !fleet.hasFreshFix(known) ? 'silent' : orderId ? 'busy' : 'free';
      return { ...known.driver, ...driver, state, location: locationView(known.fix), orderId };
    });
  }

  /** Such a caller has no app to tell them, and may still be waiting. */
  async function readUnserved() {
    const laterOrders = (eb) =>
      eb
        .selectFrom('orders as later')
        .select('later.seq')
        .whereRef('later.passengerId', '=', 'orders.passengerId')
        .whereRef('later.seq', '>', 'orders.seq');
    const rows = await orderRowsIn(db)
      .where(sql`status = 'no_drivers' and placed_by is not null`)
      .where('endedAt', '>', isoNow(clock, -UNSERVED_SHOWN_MS))
      .where((eb) => eb.not(eb.exists(laterOrders(eb))))
      .orderBy('endedAt')
      .execute();
    return rows.map(orderRowView);
  }

  async function readCounts() {
    const held = db
      .selectFrom('holds')
      .where('releasedAt', 'is', null)
      .where('heldUntil', 'is', null);
    const asked = db.selectFrom('helpRequests').where('closedAt', 'is', null);
    return {
      applicants: [...fleet.cars()].filter(({ driver }) => stateOf(driver) === 'applicant').length,
      toDecide: (await countOf(held)) + (await countOf(asked)),
    };
  }

  desk.get('/desk/now', {
    summary: 'Working cars, active orders with the overdue first, and callers who got no car',
    gives: object({
      now: time,
      cars: arrayOf(car),
      orders: arrayOf(activeOrder),
      unserved: arrayOf(orderRow),
      counts: object(wholeNumbers('applicants', 'toDecide')),
    }),
    async read() {
      const orders = await readOrders();
      return {
        now: isoNow(clock),
        cars: await readCars(orders),
        orders,
        unserved: await readUnserved(),
        counts: await readCounts(),
      };
    },
  });
}
