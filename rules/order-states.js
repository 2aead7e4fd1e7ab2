import { isSamePoint } from './geo.js';
import { boardingPointOf } from './meeting.js';

export const ACTIVE_STATUSES = ['searching', 'assigned', 'arrived', 'in_progress'];
export const STATUSES = [...ACTIVE_STATUSES, 'completed', 'cancelled', 'no_drivers'];

const WITH_DRIVER = ['assigned', 'arrived', 'in_progress'];

/** The states in which each action is allowed. */
export const ALLOWED_IN = {
  editRoute: ACTIVE_STATUSES,
  editTariff: ['searching', 'assigned'],
  editWishes: ['searching', 'assigned'],
  editPickupNote: ['searching', 'assigned', 'arrived'],
  editRider: ['searching', 'assigned'],
  changePayment: ACTIVE_STATUSES,
  cancel: ['searching', 'assigned', 'arrived'],
  retry: ['no_drivers'],
  replaceDriver: ['assigned', 'arrived'],
  chat: WITH_DRIVER,
  rate: ['completed'],
  accept: ['searching'],
  backOut: ['assigned', 'arrived'],
  noShow: ['arrived'],
  arrive: ['assigned'],
  start: ['arrived'],
  markStop: ['in_progress'],
  finish: ['in_progress'],
};

export const allows = (status, action) => ALLOWED_IN[action].includes(status);
export const isActive = (status) => ACTIVE_STATUSES.includes(status);
export const hasDriver = (status) => WITH_DRIVER.includes(status);

// An order that a phone stored under 1.0.0 has no `skippedStops`.
const isSkipped = (order, index) => order.skippedStops?.includes(index);

/** The stops that the car has yet to reach. The first `stopsVisited` are done or skipped. */
export const stopsAhead = (order) =>
  order.stops.filter((_, index) => index >= order.stopsVisited && !isSkipped(order, index));

/**
 * The indexes in the edited `stops` of those that were skipped. A stop behind the car keeps its index,
 * so the same place can be added again. One that is ahead is followed by its point.
 */
export const skippedAfterEdit = (order, stops) =>
  [...stops.keys()].filter((index) =>
    order.skippedStops?.some((old) =>
      Math.min(old, index) < order.stopsVisited
        ? old === index
        : isSamePoint(order.stops[old], stops[index]),
    ),
  );

/** The stops that the fare pays for. After an early end, only those that the car reached. */
export const chargedStops = (order) =>
  order.stops.filter(
    (_, index) => !isSkipped(order, index) && !(order.endedEarlyAt && index >= order.stopsVisited),
  );

/** The places that the car has yet to reach, in order. */
export function placesAhead(order) {
  if (order.status === 'assigned') return [boardingPointOf(order)];
  return [...stopsAhead(order), order.destination];
}
