// An order as the desk lists it, with both people and their phones.
import { STATUSES } from '../../../rules/order-states.js';
import {
  boolean,
  nullable,
  object,
  oneOf,
  place,
  string,
  tariff,
  time,
  wholeNumbers,
} from '../../1-platform/schemas.js';
import { person, personIn, withPerson } from './people.js';

const car = { car: nullable(string), plate: nullable(string), colour: nullable(string) };

export const orderRow = object({
  id: string,
  status: oneOf(STATUSES),
  createdAt: time,
  endedAt: nullable(time),
  pickup: place,
  destination: place,
  tariff,
  ...wholeNumbers('fare', 'bonusApplied', 'commission'),
  byPhone: boolean,
  cancelReason: nullable(string),
  passenger: person,
  driver: nullable(object({ ...person.properties, ...car })),
});

/** A list reads only these, since a whole order takes several times as long. */
const LISTED_COLUMNS = [
  ...['seq', 'id', 'status', 'pickup', 'destination', 'tariff', 'durationMin', 'placedBy'],
  ...['fareEstimate', 'fareFinal', 'bonusApplied', 'commission', 'cancelReason', 'smsStatus'],
  ...['createdAt', 'assignedAt', 'arrivedAt', 'startedAt', 'endedAt'],
  ...['driverId', 'driverCar', 'driverPlate', 'driverColour'],
].map((column) => `orders.${column}`);

export const orderRowsIn = (db) => ordersWithPeople(db).select(LISTED_COLUMNS);

export const ordersWithPeople = (db) =>
  db
    .selectFrom('orders')
    .$call(withPerson('passenger', 'orders.passengerId'))
    .$call(withPerson('driver', 'orders.driverId'));

/** It keeps every column. A route's schema lets out only those that it names. */
export const orderRowView = (row) => ({
  ...row,
  fare: row.fareFinal ?? row.fareEstimate,
  byPhone: row.placedBy !== null,
  passenger: personIn(row, 'passenger'),
  driver: row.driverId && {
    ...personIn(row, 'driver'),
    car: row.driverCar,
    plate: row.driverPlate,
    colour: row.driverColour,
  },
});
