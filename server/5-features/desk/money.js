// Settling with drivers. A payment in is a row of `driver_payouts` with a negative amount.
import { setImmediate as letRidesRun } from 'node:timers/promises';
import { sql } from 'kysely';
import { MAX_AMOUNT } from '../../../rules/amount.js';
import { isoNow } from '../../1-platform/clock.js';
import {
  id,
  integer,
  listOf,
  nullable,
  number,
  object,
  oneOf,
  string,
  time,
  wholeNumbers,
  withId,
} from '../../1-platform/schemas.js';
import { lockDriver } from '../../2-people/drivers/queries.js';
import { lockUser, readUser } from '../../2-people/users/queries.js';
import { readDriverAccount } from '../../3-trip/ledger/driver-accounts.js';
import { readCommissionPercent } from '../bonuses/commission.js';
import { driverAccount } from '../bonuses/schemas.js';
import { found } from './desk-routes.js';
import { noFigures, totalOf } from './order-sums.js';
import { person, personIn, withPerson } from './people.js';
import { days, note, requireAmount, requireDays, typedNumber } from './typed.js';

const SIGN_OF = { out: 1, in: -1 };
const direction = { ...oneOf(Object.keys(SIGN_OF)), description: '`out` is paid to the driver' };

const OF_THE_DAYS = ['trips', 'cash', 'bonuses', 'commission', 'paidOut', 'paidIn'];
const FIGURES = [...OF_THE_DAYS, 'held', 'owed'];

const madeIn =
  ({ start, end }) =>
  (eb) =>
    eb('driverPayouts.createdAt', '>=', start).and('driverPayouts.createdAt', '<', end);

export function moneyRoutes(desk, { database: { db }, clock, orderSums }) {
  async function readPayments(range) {
    const rows = await db
      .selectFrom('driverPayouts')
      .select([
        'driverId',
        sql`sum(case when amount > 0 then amount else 0 end)`.as('paidOut'),
        sql`sum(case when amount < 0 then -amount else 0 end)`.as('paidIn'),
      ])
      .where(madeIn(range))
      .groupBy('driverId')
      .execute();
    return new Map(rows.map((row) => [row.driverId, row]));
  }

  async function readSettlement(range) {
    const work = await orderSums.read('byDriver', range, (day, driverId) => driverId);
    const payments = await readPayments(range);
    const drivers = (await db.selectFrom('drivers').select('userId').execute()).map(
      (d) => d.userId,
    );
    const rows = [];
    // One at a time, since a balance adds up all of its driver's rides.
    for (const driverId of new Set([...drivers, ...work.keys(), ...payments.keys()])) {
      const { held, owed } = await readDriverAccount(db, driverId);
      const { takings, ...trips } = work.get(driverId) ?? noFigures('byDriver');
      const { paidOut = 0, paidIn = 0 } = payments.get(driverId) ?? {};
      const figures = { ...trips, cash: takings - trips.bonuses, paidOut, paidIn, held, owed };
      if (Object.values(figures).some(Boolean)) {
        rows.push({ ...(await readUser(db, driverId)), ...figures });
      }
      await letRidesRun();
    }
    return rows.sort((a, b) => a.name.localeCompare(b.name));
  }

  desk.get('/desk/money', {
    summary: "Each driver's work and payments in these days. `held` and `owed` are as of now",
    query: object({}, days),
    gives: listOf(object({ ...person.properties, ...wholeNumbers(...FIGURES) }), {
      ...days,
      commissionPercent: number,
      total: object(wholeNumbers(...FIGURES)),
    }),
    async read({ query }) {
      const range = requireDays(query, clock);
      const items = await readSettlement(range);
      const commissionPercent = await readCommissionPercent(db);
      return { ...range, commissionPercent, items, total: totalOf(items, FIGURES), next: null };
    },
  });

  desk.pages('/desk/payments', {
    summary: 'Payouts and payments in. With no days, all of them',
    filters: { driverId: id, ...days },
    item: object({
      id: string,
      driver: person,
      direction,
      amount: integer,
      note: nullable(string),
      createdAt: time,
    }),
    rows: ({ query }) =>
      db
        .selectFrom('driverPayouts')
        .selectAll('driverPayouts')
        .$call(withPerson('driver', 'driverId'))
        .$if(Boolean(query.driverId), (rows) => rows.where('driverId', '=', query.driverId))
        .$if(Boolean(query.from ?? query.to), (rows) =>
          rows.where(madeIn(requireDays(query, clock))),
        ),
    along: 'driverPayouts.seq',
    view: (row) => ({
      ...withId(row),
      driver: personIn(row, 'driver'),
      direction: row.amount < 0 ? 'in' : 'out',
      amount: Math.abs(row.amount),
    }),
  });

  desk.change('POST /desk/drivers/:driverId/payments', {
    summary: 'Record money that was paid to a driver, or by one',
    params: { driverId: id },
    body: object({ direction, amount: typedNumber }, { note }),
    status: 201,
    gives: driverAccount,
    read: ({ params }) => readDriverAccount(db, params.driverId),
    async write(tx, { params: { driverId }, body }) {
      const amount = requireAmount(body, 'amount', 1, MAX_AMOUNT.payment);
      found(await lockUser(tx, driverId));
      // A driver who has deleted the account may still have a balance.
      found((await lockDriver(tx, driverId)) ?? (await readDriverAccount(tx, driverId)).owed);
      const note = body.note?.trim() || null;
      await tx
        .insertInto('driverPayouts')
        .values({
          driverId,
          amount: SIGN_OF[body.direction] * amount,
          note,
          createdAt: isoNow(clock),
        })
        .execute();
      return { action: `paid_${body.direction}`, userId: driverId, note, details: { amount } };
    },
  });
}
