// A screen or a dialog that belongs to an order names its matter, and closes when that has passed.
import isEqual from 'lodash/isEqual';
import { ALLOWED_IN } from '../../rules/order-states';

/** A matter lasts while the order is in one of its `states`, and its `facts` stay the same. */
export const MATTERS = {
  editRoute: { states: ALLOWED_IN.editRoute },
  editWishes: { states: ALLOWED_IN.editWishes },
  editPickupNote: { states: ALLOWED_IN.editPickupNote },
  giveUpDriver: { states: ALLOWED_IN.editTariff, facts: ['driverId'] },
  cancel: { states: ALLOWED_IN.cancel },
  contact: { states: ALLOWED_IN.chat, facts: ['driverId'] },
  notInCar: { states: ['in_progress'] },
  backOut: { states: ALLOWED_IN.backOut },
  noShow: { states: ALLOWED_IN.noShow },
  arrive: { states: ALLOWED_IN.arrive },
  skipStop: { states: ALLOWED_IN.markStop, facts: ['stops', 'stopsVisited'] },
  finish: { states: ALLOWED_IN.finish, facts: ['destination', 'stops', 'fareEstimate'] },
};

/** The `matter` to put in a dialog's question, or in a screen's params. */
export function matterOf(order, name) {
  const { facts = [] } = MATTERS[name];
  return { name, orderId: order.id, facts: facts.map((fact) => order[fact]) };
}

/** Without a matter, a screen or a dialog belongs to no order and stays. */
export function hasPassed(matter, order) {
  if (!matter) return false;
  const isInState = MATTERS[matter.name].states.includes(order?.status);
  return !isInState || !isEqual(matter, matterOf(order, matter.name));
}
