import { ApiError } from '../1-platform/errors/api-error.js';
import { DRIVER } from '../1-platform/http/access.js';
import { coordinates, nothing, nullable, number, object } from '../1-platform/schemas.js';

const fix = object(coordinates, { heading: nullable(number) });

/** Phones report -1 when they do not know which way they face. */
const headingOf = (heading) => (heading >= 0 && heading <= 360 ? heading : null);

/** A driver's position moves the car, reaches the passenger and advances the trip. */
export function fixRoutes(app, { connections, fleet, positions, liveOrders, approaches, trips }) {
  function takeFix(caller, { lat, lng, heading }) {
    const car = fleet.carOf(caller.id);
    if (!car) throw new ApiError('driver_not_approved');
    positions.record(car, { lat, lng, heading: headingOf(heading) });
    const order = liveOrders.tripOf(car.id);
    if (!order) return;
    connections.emitEverywhere(order.passengerId, 'driver:location', {
      orderId: order.id,
      lat,
      lng,
      heading: car.fix.heading,
      etaMin: approaches.etaOf(order),
    });
    return trips.followCar(order, car.fix);
  }

  const config = { access: DRIVER, limit: 'fix' };

  app.event('driver:location', {
    ...config,
    payload: fix,
    handle: ({ caller, payload }) => takeFix(caller, payload),
  });

  app.post('/driver/location', {
    config,
    schema: {
      summary: "The car's position, for when the socket is not connected",
      body: fix,
      response: { 204: nothing },
    },
    async handler({ caller, body }, reply) {
      await takeFix(caller, body);
      return reply.code(204).send();
    },
  });
}
