import { metresBetween } from '../../rules/geo.js';
import { boardingPointOf } from '../../rules/meeting.js';
import { stopsAhead } from '../../rules/order-states.js';
import { DEFAULT_LANGUAGE } from '../../rules/vocabulary.js';
import { HOUR, isoNow, msSince, SECOND } from '../1-platform/clock.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { assertExpected } from '../3-trip/fares/pricing.js';
import { kerbsOf } from '../3-trip/roads/kerbs.js';
import { tripAlong } from '../3-trip/roads/roads.js';
import { assertSide } from './access.js';
import { assertAllowed } from './changes.js';
import { readOrder } from './queries.js';
import { priceShortened, settle } from './settlement.js';

const LONGEST_TRIP_MS = 3 * HOUR;
/** A trip that ends this near its destination, for the agreed fare, has not ended early. */
const AT_DESTINATION_M = 100;

/** What the driver does with an order, from Arrived to Finish. */
export function createTrips({
  database,
  clock,
  jobs,
  fleet,
  places,
  liveOrders,
  journeys,
  changeOrder,
}) {
  /** Repeating a step that has just succeeded changes nothing. */
  const step = (action, leadsTo, decide) => (orderId, options, driverId) =>
    changeOrder(orderId, (order, tx) => {
      assertSide(order, driverId, 'driver');
      if (order.status === leadsTo) return null;
      assertAllowed(order, action);
      return decide(order, options, tx);
    });

  function carsDistanceFrom(order, place) {
    const fix = fleet.carOf(order.driverId)?.fix;
    return fix ? Math.round(metresBetween(fix, place)) : null;
  }

  /** The fare and the fields of a trip that ends where the car is. Null with no fresh position. */
  async function endingHere(db, saved) {
    const { order, car, trailToCar, plannedRoute } = await journeys.positionOf(db, saved);
    if (!car) return null;
    const { stopsVisited, trail } = order;
    const ends = [order.destination, plannedRoute.stopsAt.at(-1)];
    const metresLeft = Math.round(Math.min(...ends.map((end) => metresBetween(car, end))));
    const stopsLeft = stopsAhead(order).length;
    const ending = {
      metresLeft,
      stopsLeft,
      fare: order.fareEstimate,
      fields: { stopsVisited, trail },
    };

    const label = places.labelAt(car, DEFAULT_LANGUAGE) ?? '';
    const endedEarlyAt = { label, lat: car.lat, lng: car.lng };
    const route = journeys.routeThrough(
      order,
      trailToCar.length > 0 ? trailToCar : [kerbsOf(order).start],
    );
    const { fareEstimate: fare, ...trip } = priceShortened(
      { ...order, endedEarlyAt },
      route && tripAlong(route),
    );
    const isThere =
      stopsLeft === 0 && metresLeft <= AT_DESTINATION_M && fare === order.fareEstimate;
    return isThere
      ? ending
      : { ...ending, fare, fields: { ...ending.fields, ...trip, endedEarlyAt } };
  }

  const isOverdue = (order) =>
    order.status === 'in_progress' && msSince(clock, order.startedAt) >= LONGEST_TRIP_MS;
  jobs.every(10 * SECOND, async () => {
    for (const { id } of [...liveOrders.all()].filter(isOverdue)) {
      await changeOrder(id, (order) => isOverdue(order) && settle(clock, order));
    }
  });

  return {
    arrive: step('arrive', 'arrived', (order) => ({
      status: 'arrived',
      arrivedAt: isoNow(clock),
      arriveDistanceM: carsDistanceFrom(order, boardingPointOf(order)),
    })),

    start: step('start', 'in_progress', () => ({
      status: 'in_progress',
      startedAt: isoNow(clock),
    })),

    finish: step('finish', 'completed', async (order, { here, expectedFare }, tx) => {
      const ending = here ? await endingHere(tx, order) : { fare: order.fareEstimate };
      if (!ending) throw new ApiError('wrong_state.no_position');
      assertExpected(ending.fare, expectedFare);
      return {
        ...ending.fields,
        ...settle(clock, order, ending.fare),
        finishDistanceM: carsDistanceFrom(order, order.destination),
      };
    }),

    /** What Finish here would charge now. */
    async quoteFinish(orderId) {
      const order = await readOrder(database.db, orderId);
      assertAllowed(order, 'finish');
      const {
        fare = null,
        metresLeft = null,
        stopsLeft = null,
      } = (await endingHere(database.db, order)) ?? {};
      return { fare, metresLeft, stopsLeft };
    },
  };
}
