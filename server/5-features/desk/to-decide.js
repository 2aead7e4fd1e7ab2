// What waits for an operator. A held ride is decided by closing its order.
import { sql } from 'kysely';
import { DESK_LENGTH } from '../../../rules/desk.js';
import { HOLD_REASONS } from '../../../rules/disputes.js';
import { ROLES } from '../../../rules/vocabulary.js';
import { isoNow } from '../../1-platform/clock.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import {
  boolean,
  cursor,
  integer,
  nullable,
  object,
  oneOf,
  string,
  text,
  time,
  wholeNumbers,
  withId,
} from '../../1-platform/schemas.js';
import { order } from '../../4-orders/schemas.js';
import { helpRequest } from '../help/schemas.js';
import { found } from './desk-routes.js';
import { person, personIn, withPerson } from './people.js';

const MOST_HOLDS = 1000;

const heldRide = object({
  orderId: string,
  endedAt: time,
  reason: oneOf(HOLD_REASONS),
  held: integer,
  heldUntil: { ...nullable(time), description: 'When it ends with no decision' },
  evidence: order.properties.evidence,
  disputeStatus: order.properties.disputeStatus,
  disputeReason: nullable(string),
  driverId: string,
  driverName: string,
  driverPhone: nullable(string),
  passengerPhone: nullable(string),
  inviterPhone: nullable(string),
});

export const helpRow = object({
  ...helpRequest.properties,
  orderId: string,
  side: oneOf(ROLES),
  author: person,
});

export const helpRowsIn = (db) =>
  db
    .selectFrom('helpRequests')
    .leftJoin('orders', 'orders.id', 'orderId')
    .selectAll('helpRequests')
    .select('passengerId')
    .$call(withPerson('author', 'helpRequests.userId'));

export const helpRowView = (row) => ({
  ...withId(row),
  side: row.userId === row.passengerId ? 'passenger' : 'driver',
  author: personIn(row, 'author'),
});

export function decidingRoutes(desk, { database: { db }, clock }) {
  desk.list('/desk/holds', {
    summary: 'Held and disputed rides, by driver. Those that need no decision come last',
    item: heldRide,
    read: () =>
      db
        .selectFrom('ridesToDecide')
        .selectAll()
        .orderBy(sql`held_until is not null`)
        .orderBy('driverPhone')
        .orderBy('endedAt')
        .limit(MOST_HOLDS)
        .execute(),
  });

  desk.list('/desk/inviters', {
    summary: 'Those with over 20 referral credits in the last 30 days',
    item: object({ ...person.properties, ...wholeNumbers('credits', 'bonusBalance') }),
    read: () =>
      db
        .selectFrom('busyInviters')
        .selectAll()
        .select('userId as id')
        .orderBy('credits', 'desc')
        .execute(),
  });

  desk.pages('/desk/help', {
    summary: 'Open complaints and lost items, or the closed ones',
    filters: { closed: boolean },
    item: helpRow,
    rows: ({ query }) => helpRowsIn(db).where('closedAt', query.closed ? 'is not' : 'is', null),
    along: 'helpRequests.seq',
    view: helpRowView,
  });

  const readHelp = async (handle, helpId) =>
    found(await helpRowsIn(handle).where('helpRequests.seq', '=', helpId).executeTakeFirst());

  desk.change('POST /desk/help/:helpId/close', {
    summary: 'Close a request. Its author sees the answer',
    params: { helpId: cursor },
    body: object({}, { answer: nullable(text(DESK_LENGTH.help)) }),
    gives: helpRow,
    read: async ({ params }) => helpRowView(await readHelp(db, params.helpId)),
    async write(tx, { params: { helpId }, body: { answer } }) {
      const { orderId, userId } = await readHelp(tx, helpId);
      const { numUpdatedRows } = await tx
        .updateTable('helpRequests')
        .set({ answer: answer?.trim() || null, closedAt: isoNow(clock) })
        .where('seq', '=', helpId)
        .where('closedAt', 'is', null)
        .executeTakeFirst();
      if (!numUpdatedRows) throw new ApiError('wrong_state.help_closed');
      return { action: 'help_closed', orderId, userId, note: answer };
    },
  });
}
