// An order that an operator takes by telephone. It belongs to the caller's own account.
import { MAX_LENGTH } from '../../../rules/limits.js';
import { isActive } from '../../../rules/order-states.js';
import { USER_LANGUAGES } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { RUNS_AGAIN } from '../../1-platform/http/repeats.js';
import {
  arrayOf,
  boolean,
  money,
  nullable,
  object,
  oneOf,
  pickupNote,
  place,
  stops,
  string,
  tariff,
  text,
  typedPhone,
  wishes,
} from '../../1-platform/schemas.js';
import { requirePhone } from '../../2-people/users/phone.js';
import { updateUser } from '../../2-people/users/queries.js';
import { recentPlaces } from '../../3-trip/places/past-places.js';
import { order } from '../../4-orders/schemas.js';
import { lockOrCreateUser, userWithPhone } from '../sign-in/create-user.js';
import { orderRow, orderRowsIn, orderRowView } from './order-rows.js';
import { hasApp, passengerView, person } from './people.js';

const ORDERS_READ = 50;
const TRIPS_SHOWN = 5;
const language = oneOf(USER_LANGUAGES);

/** These refusals speak to a passenger, so the operator gets other words. */
function rewordForOperator(error) {
  const hasOtherWords = ['active_order_exists', 'blocked'].includes(error.kind);
  throw hasOtherWords ? new ApiError(`${error.kind}.caller`) : error;
}

/** What someone has chosen in the app stays as it is. */
function noteCaller(tx, user, { name: typedName, language }) {
  const name = (user.neverSignedIn || !user.name) && typedName?.trim();
  const fields = { ...(name && { name }), ...(user.neverSignedIn && language && { language }) };
  return Object.keys(fields).length > 0 && updateUser(tx, user.id, fields);
}

function differentTrips(orders) {
  const keys = orders.map(({ pickup, destination }) => `${pickup.label}\n${destination.label}`);
  return orders.filter((_, i) => keys.indexOf(keys[i]) === i).slice(0, TRIPS_SHOWN);
}

export function phoneOrderRoutes(
  desk,
  { database: { db }, clock, keyedHash, record, region, booking, orderChanges, orderViews },
) {
  async function readOrdersOf(user) {
    if (!user) return { past: [], active: null };
    const own = orderRowsIn(db).where('passengerId', '=', user.id);
    const past = await own.orderBy('orders.seq', 'desc').limit(ORDERS_READ).execute();
    return { past, active: past.find(({ status }) => isActive(status)) };
  }

  desk.get('/desk/caller', {
    summary: "A caller's name, active order, and last trips and addresses",
    query: object({ phone: typedPhone }),
    gives: object({
      phone: string,
      person: nullable(object({ ...person.properties, language, blocked: boolean, hasApp })),
      activeOrder: nullable(orderRow),
      trips: arrayOf(object({ pickup: place, destination: place, tariff })),
      pickups: arrayOf(place),
      destinations: arrayOf(place),
    }),
    async read({ query }) {
      const phone = requirePhone(query.phone);
      const user = await userWithPhone(db, phone).executeTakeFirst();
      const { past, active } = await readOrdersOf(user);
      // A smaller map may have been imported since an order.
      const served = past.filter((row) => [row.pickup, row.destination].every(region.contains));
      return {
        phone,
        person: user ? passengerView(user) : null,
        activeOrder: active ? orderRowView(active) : null,
        trips: differentTrips(served),
        pickups: recentPlaces(served.map(({ pickup }) => ({ destination: pickup }))),
        destinations: recentPlaces(served),
      };
    },
  });

  async function decide(tx, { caller: operator, body, headers }) {
    const user = await lockOrCreateUser(tx, { clock, keyedHash }, requirePhone(body.phone));
    const request = { ...body, payment: 'cash' };
    const decision = await booking.decidePlace(tx, user.id, request, headers['idempotency-key']);
    if (!decision.draft) return decision;
    const { id: orderId } = decision.draft;
    await noteCaller(tx, user, body);
    await record(tx, operator.id, { action: 'order_placed', orderId, userId: user.id });
    return { draft: { ...decision.draft, placedBy: operator.id } };
  }

  desk.add(
    'POST /desk/orders',
    {
      summary: 'Order a taxi for a caller, who pays in cash and hears of the car by SMS',
      body: object(
        { phone: typedPhone, pickup: place, destination: place, tariff },
        { name: text(MAX_LENGTH.name), language, stops, wishes, pickupNote, expectedFare: money },
      ),
      status: 201,
      gives: order,
    },
    // An order keeps its own key, in the transaction that places it.
    { limit: 'orderChange', repeat: RUNS_AGAIN },
    (request) =>
      orderChanges
        .createOrder((tx) => decide(tx, request))
        .then(orderViews.forPassenger, rewordForOperator),
  );
}
