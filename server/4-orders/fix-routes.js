import { MAX_LATE_FIXES } from '../../rules/limits.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { DRIVER } from '../1-platform/http/access.js';
import {
  arrayOf,
  between,
  boolean,
  coordinates,
  nothing,
  nullable,
  number,
  object,
} from '../1-platform/schemas.js';

const sentFix = object(coordinates, {
  heading: nullable(number),
  accuracy: nullable(between(number, -1, 20_000_000)),
  ageMs: nullable(between(number, -1e12, 1e12)),
  mock: boolean,
});

/** A driver's position moves the car, reaches the passenger and advances the trip. */
export function fixRoutes(
  app,
  { clock, connections, fleet, positions, recorder, liveOrders, approaches, stops },
) {
  // Phones report -1 for a heading or an accuracy that they do not know.
  const fixOf = ({ lat, lng, heading, accuracy, ageMs, mock = false }) => ({
    lat,
    lng,
    heading: heading >= 0 && heading <= 360 ? heading : null,
    accuracy: Math.max(0, accuracy ?? 0),
    mock,
    at: clock.now() - Math.round(Math.max(0, ageMs ?? 0)),
  });

  function carOf(caller) {
    const car = fleet.carOf(caller.id);
    if (!car) throw new ApiError('driver_not_approved');
    return car;
  }

  /** Says whether the fix became the car's position. */
  function take(car, order, fix) {
    if (order?.arrivedAt) recorder.record(order, fix);
    return positions.take(car, fix);
  }

  function tellPassenger(order, { lat, lng, heading, at }) {
    const ageMs = clock.now() - at;
    connections.emitEverywhere(order.passengerId, 'driver:location', {
      orderId: order.id,
      lat,
      lng,
      heading,
      etaMin: approaches.etaOf(order),
      ...(ageMs > 0 && { ageMs }),
    });
  }

  function takeOne(caller, sent) {
    const [car, order, fix] = [carOf(caller), liveOrders.tripOf(caller.id), fixOf(sent)];
    const isLate = fix.at < car.fix?.at;
    const hasMoved = take(car, order, fix);
    if (!order) return;
    if (!hasMoved) return isLate ? stops.review(car.id) : undefined;
    tellPassenger(order, fix);
    return stops.advance(order, fix);
  }

  async function takeMany(caller, sent) {
    const [car, order] = [carOf(caller), liveOrders.tripOf(caller.id)];
    const before = car.fix;
    for (const fix of sent.map(fixOf).sort((a, b) => a.at - b.at)) take(car, order, fix);
    if (!order) return;
    if (car.fix !== before) tellPassenger(order, car.fix);
    // The phone forgets these fixes when it gets the answer.
    await recorder.saveNow(order);
    await stops.review(car.id);
  }

  liveOrders.onChange((order, before) => {
    if (before?.driverId && liveOrders.tripOf(before.driverId)?.id !== order.id)
      recorder.forget(before);
  });

  const config = { access: DRIVER, limit: 'fix' };

  app.event('driver:location', {
    ...config,
    payload: sentFix,
    handle: ({ caller, payload }) => takeOne(caller, payload),
  });

  app.post('/driver/location', {
    config,
    schema: {
      summary: "The car's position, for when the socket is not connected",
      body: sentFix,
      response: { 204: nothing },
    },
    async handler({ caller, body }, reply) {
      await takeOne(caller, body);
      return reply.code(204).send();
    },
  });

  app.post('/driver/track', {
    config: { access: DRIVER, limit: 'lateFixes' },
    schema: {
      summary: 'Fixes that the phone took while it was offline, each with its `ageMs`',
      body: object({ fixes: arrayOf(sentFix, { maxItems: MAX_LATE_FIXES }) }),
      response: { 204: nothing },
    },
    async handler({ caller, body }, reply) {
      await takeMany(caller, body.fixes);
      return reply.code(204).send();
    },
  });
}
