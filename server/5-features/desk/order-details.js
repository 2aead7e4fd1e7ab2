// One order, with all that an operator needs to decide about it. The chat is read apart.
import { DESK_ACTIONS } from '../../../rules/desk.js';
import { HOLD_REASONS } from '../../../rules/disputes.js';
import { allows } from '../../../rules/order-states.js';
import { countOf } from '../../1-platform/db/helpers.js';
import {
  arrayOf,
  coordinates,
  integer,
  nullable,
  object,
  oneOf,
  string,
  time,
} from '../../1-platform/schemas.js';
import { order } from '../../4-orders/schemas.js';
import { CAN_CLOSE } from '../disputes/close-order.js';
import { found } from './desk-routes.js';
import { orderRow, orderRowView, ordersWithPeople } from './order-rows.js';
import { person } from './people.js';
import { entriesIn, entryView } from './record.js';
import { helpRow, helpRowsIn, helpRowView } from './to-decide.js';

const MOST_TRACK_POINTS = 500;
const STEPS = ['created', 'assigned', 'arrived', 'started'];
const ENDINGS = ['completed', 'cancelled', 'no_drivers'];

const AS_THE_PASSENGER_SEES = [
  ...['stops', 'route', 'distanceKm', 'durationMin', 'wishes', 'pickupNote', 'forOther'],
  ...['payment', 'cashDue', 'smsStatus', 'evidence', 'disputeStatus', 'rating'],
];

export const orderDetails = object({
  ...orderRow.properties,
  ...Object.fromEntries(AS_THE_PASSENGER_SEES.map((field) => [field, order.properties[field]])),
  track: arrayOf(object({ ...coordinates, at: time })),
  disputeReason: nullable(string),
  hold: nullable(object({ reason: oneOf(HOLD_REASONS), heldUntil: nullable(time) })),
  messageCount: integer,
  help: arrayOf(helpRow),
  history: arrayOf(
    object({
      at: time,
      event: oneOf([...STEPS, ...ENDINGS, ...DESK_ACTIONS]),
      by: nullable(person),
    }),
  ),
  can: arrayOf(oneOf([...Object.keys(CAN_CLOSE), 'retry'])),
});

function historyOf(row, entries) {
  const { passenger, driver } = row;
  const orderer = row.byPhone ? null : passenger;
  const canceller = [passenger, driver].find((side) => side && side.id === row.cancelledBy);
  // A ride that was voided later keeps the time at which it was completed.
  const ending = row.evidence ? 'completed' : row.status;
  return [
    ...STEPS.map((event, i) => ({ at: row[`${event}At`], event, by: i ? driver : orderer })),
    ...entries
      .map(entryView)
      .map(({ at, action, operator }) => ({ at, event: action, by: operator })),
    { at: row.endedAt, event: ending, by: canceller ?? null },
  ]
    .filter(({ at }) => at)
    .sort((a, b) => a.at.localeCompare(b.at));
}

function thinned(fixes) {
  const step = Math.ceil(fixes.length / MOST_TRACK_POINTS);
  return fixes
    .filter((_, i) => i % step === 0 || i === fixes.length - 1)
    .map(({ lat, lng, at }) => ({ lat, lng, at: new Date(at).toISOString() }));
}

const actionsOn = ({ status, byPhone }, hold) => [
  ...Object.keys(CAN_CLOSE).filter((how) => CAN_CLOSE[how](status) && (how !== 'release' || hold)),
  ...(byPhone && allows(status, 'retry') ? ['retry'] : []),
];

export const createOrderDetails = ({ database: { db }, tracks, orderViews }) =>
  async function readDetails(id) {
    const whole = ordersWithPeople(db).selectAll('orders').where('orders.id', '=', id);
    const row = orderRowView(found(await whole.executeTakeFirst()));
    const { cashDue, rating } = await orderViews.read(id, row.passengerId);
    const holds = db.selectFrom('ridesToDecide').select(['reason', 'heldUntil']);
    const hold = await holds.where('orderId', '=', id).executeTakeFirst();
    const entries = entriesIn(db).where('orderId', '=', id).orderBy('deskLog.seq');
    const help = helpRowsIn(db).where('orderId', '=', id).orderBy('helpRequests.seq');
    return {
      ...row,
      cashDue,
      rating,
      track: row.arrivedAt ? thinned(await tracks.fixesOf(db, row)) : [],
      hold: hold ?? null,
      messageCount: await countOf(db.selectFrom('chatMessages').where('orderId', '=', id)),
      help: (await help.execute()).map(helpRowView),
      history: historyOf(row, await entries.execute()),
      can: actionsOn(row, hold),
    };
  };
