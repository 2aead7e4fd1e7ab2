// An order keeps the car that came, whatever its driver drives later.
import { preparedFirst } from '../1-platform/db/prepared.js';

const NO_CAR = { driverCar: null, driverPlate: null, driverColour: null };

const readCar = preparedFirst((tx, driverId) =>
  tx
    .selectFrom('drivers')
    .select(['car as driverCar', 'plate as driverPlate', 'colour as driverColour'])
    .where('userId', '=', driverId),
);

/** Until the order ends, it shows the driver's own record, where the colour can still be corrected. */
export const carThatCame = (order) =>
  order.endedAt && order.driverCar
    ? { car: order.driverCar, plate: order.driverPlate, colour: order.driverColour }
    : { car: order.car, plate: order.plate, colour: order.colour };

export function keepOrderCars({ orderChanges, erasure }) {
  orderChanges.addStep((tx, order, before) => {
    if (!before || order.status === before.status) return null;
    return order.driverId ? readCar(tx, order.driverId) : NO_CAR;
  });
  erasure.add((tx, user) =>
    tx.updateTable('orders').set(NO_CAR).where('driverId', '=', user.id).execute(),
  );
}
