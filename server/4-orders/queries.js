import { sql } from 'kysely';
import { ACTIVE_STATUSES } from '../../rules/order-states.js';
import { toRow } from '../1-platform/db/columns.js';
import { preparedPage } from '../1-platform/db/helpers.js';
import { prepared, preparedFirst } from '../1-platform/db/prepared.js';

// Spelled as in the partial indexes, and with no parameters, or SQLite would not use them.
export const IS_ACTIVE = sql`status in (${sql.join(ACTIVE_STATUSES.map((status) => sql.lit(status)))})`;
const engagedDriver = sql`coalesce(driver_id, offer_driver_id)`;

// `version` counts the changes that a phone can see, and is part of the API. `writeCount` counts
// every write. Its column is named `revision`.
const WRITE_COUNT = 'orders.revision as writeCount';

/** What views.js reads of an order. History reads only these, which saves a sixth of its time. */
const SHOWN_COLUMNS = [
  ...['seq', 'id', 'passengerId', 'driverId', 'status', 'version', 'tariff', 'wishes', 'forOther'],
  ...['pickup', 'pickupNote', 'meetingPoint', 'destination', 'endedEarlyAt'],
  ...['stops', 'stopsVisited', 'skippedStops', 'route', 'distanceKm', 'durationMin'],
  ...['payment', 'fareEstimate', 'fareFinal', 'breakdown', 'bonusApplied'],
  ...['createdAt', 'searchEndsAt', 'assignedAt', 'arrivedAt', 'startedAt', 'endedAt'],
  ...['cancelReason', 'evidence', 'disputeStatus', 'smsStatus', 'placedBy'],
  ...['passengerPhone', 'driverPhone', 'driverCar', 'driverPlate', 'driverColour'],
].map((column) => `orders.${column}`);

/** Selects all that the views of orders show of people, car and rating. */
const ordersWithPeople = (db) =>
  db
    .selectFrom('orders')
    .innerJoin('users as passenger', 'passenger.id', 'orders.passengerId')
    .leftJoin('users as driverUser', 'driverUser.id', 'orders.driverId')
    .leftJoin('drivers', 'drivers.userId', 'orders.driverId')
    .leftJoin('ratings', 'ratings.orderId', 'orders.id')
    .leftJoin('favourites', (join) =>
      join
        .onRef('favourites.userId', '=', 'orders.passengerId')
        .onRef('favourites.driverId', '=', 'orders.driverId'),
    )
    .select(['passenger.name as passengerName', 'driverUser.name as driverName'])
    .select(['car', 'plate', 'colour', 'ratingAvg', 'ratingCount', 'addedAt as favouredAt'])
    .select(['stars', 'reactions', 'review', 'ratings.createdAt as ratedAt']);

const ordersInFull = (db) => ordersWithPeople(db).selectAll('orders').select(WRITE_COUNT);
const bareOrders = (db) => db.selectFrom('orders').selectAll().select(WRITE_COUNT);
const activeOrders = (db) => db.selectFrom('orders').select(['id', 'driverId']).where(IS_ACTIVE);

export const readOrder = preparedFirst((db, id) => ordersInFull(db).where('orders.id', '=', id));
export const lockOrder = preparedFirst((tx, id) =>
  bareOrders(tx).where('id', '=', id).forNoKeyUpdate(),
);

const partiesOf = (db, id) =>
  db
    .selectFrom('orders')
    .select(['status', 'passengerId', 'driverId', 'offerDriverId', 'cancelledBy'])
    .where('id', '=', id);

export const readParties = preparedFirst(partiesOf);
export const lockParties = preparedFirst((tx, id) => partiesOf(tx, id).forNoKeyUpdate());

const insertRow = prepared((tx, row) => tx.insertInto('orders').values(row));
const updateRow = prepared((tx, id, row) => tx.updateTable('orders').set(row).where('id', '=', id));

export const insertOrder = (tx, order) => insertRow(tx, toRow(order));
export const updateOrder = (tx, { id, writeCount }, fields) =>
  updateRow(tx, id, toRow({ ...fields, revision: writeCount + 1 }));

export const findActiveOrderOf = preparedFirst((db, id) =>
  activeOrders(db).where('passengerId', '=', id),
);
export const findOfferOrTripOf = preparedFirst((db, id) =>
  activeOrders(db).where(engagedDriver, '=', id),
);

export async function findTripOf(db, driverId) {
  const order = await findOfferOrTripOf(db, driverId);
  return order?.driverId ? order : undefined;
}

export const isInAnOrder = async (db, userId) =>
  Boolean((await findActiveOrderOf(db, userId)) ?? (await findTripOf(db, userId)));

export const readOrders = (db, ids) => ordersInFull(db).where('orders.id', 'in', ids).execute();
export const readActiveOrders = (db) => ordersInFull(db).where(IS_ACTIVE).execute();

export const findByIdempotencyKey = (db, passengerId, keys) =>
  db
    .selectFrom('orders')
    .select('id')
    .where('passengerId', '=', passengerId)
    .where('idempotencyKey', 'in', keys)
    .executeTakeFirst();

const historyBy = (column) =>
  preparedPage(
    (db, id) => ordersWithPeople(db).select(SHOWN_COLUMNS).where(column, '=', id),
    'orders.seq',
  );
const HISTORY_OF = {
  passenger: historyBy('orders.passengerId'),
  driver: historyBy('orders.driverId'),
};
export const readHistory = (db, { id, role }, cursor) => HISTORY_OF[role](db, id, cursor);

const findCompletedRide = preparedFirst((db, passengerId) =>
  db
    .selectFrom('orders')
    .select('seq')
    .where('passengerId', '=', passengerId)
    .where('status', '=', 'completed')
    .limit(1),
);
export const hasCompletedARide = async (db, passengerId) =>
  Boolean(await findCompletedRide(db, passengerId));

/** The ids of this user's drivers and passengers. */
export async function readPeopleMet(db, userId) {
  const side = (own, other) =>
    db.selectFrom('orders').select(`${other} as id`).where(own, '=', userId);
  const rows = await side('passengerId', 'driverId')
    .union(side('driverId', 'passengerId'))
    .execute();
  return rows.map(({ id }) => id).filter(Boolean);
}
