// Who may call whom. An order holds a phone only while its other side may see it.
import { PHONE_TO_DRIVERS, PHONE_TO_PASSENGERS, showsDriverPhone } from '../../../rules/meeting.js';
import { USER } from '../../1-platform/http/access.js';
import { object, oneOf } from '../../1-platform/schemas.js';
import { lockCaller, readUser, updateUser } from '../../2-people/users/queries.js';
import { findActiveOrderOf, findOfferOrTripOf } from '../../4-orders/queries.js';

async function driverPhoneOn(tx, { driverId, tariff }) {
  const { phone, phoneToPassengers } = await readUser(tx, driverId);
  return { driverPhone: showsDriverPhone(phoneToPassengers, tariff) ? phone : null };
}

/** A caller may have no app and so no chat. Their phone is shown unless they have chosen to hide it. */
async function passengerPhoneOn(tx, { passengerId, placedBy }) {
  const { phone, phoneToDrivers } = await readUser(tx, passengerId);
  const isShown = placedBy ? phoneToDrivers !== 'hidden' : phoneToDrivers === 'shown';
  return { passengerPhone: isShown ? phone : null };
}

export function createPhones({ database, changeOrder }) {
  async function read(userId) {
    const user = await readUser(database.db, userId);
    return { toDrivers: user.phoneToDrivers, toPassengers: user.phoneToPassengers };
  }

  async function choose(userId, { toDrivers, toPassengers }) {
    await database.transaction(async (tx) => {
      const user = await lockCaller(tx, userId);
      await updateUser(tx, userId, {
        phoneToDrivers: toDrivers ?? user.phoneToDrivers,
        phoneToPassengers: toPassengers ?? user.phoneToPassengers,
      });
    });
    // An offer counts too, because the driver may be accepting it at this moment.
    for (const [choice, findOrder, phoneOn] of [
      [toDrivers, findActiveOrderOf, passengerPhoneOn],
      [toPassengers, findOfferOrTripOf, driverPhoneOn],
    ]) {
      const found = choice && (await findOrder(database.db, userId));
      if (found) await changeOrder(found.id, (order, tx) => order.driverId && phoneOn(tx, order));
    }
    return read(userId);
  }

  return {
    read,
    choose,

    /**
     * An order step. A change of tariff can hide the driver's phone but never shows it. Otherwise a
     * passenger could get the number of a lady order's driver by changing to standard.
     */
    async showToNewDriver(tx, order, before) {
      if (!order.driverId) return null;
      if (order.driverId !== before?.driverId) {
        return { ...(await driverPhoneOn(tx, order)), ...(await passengerPhoneOn(tx, order)) };
      }
      return order.driverPhone && order.tariff !== before.tariff ? driverPhoneOn(tx, order) : null;
    },
  };
}

export function phoneRoutes(app, { phones }) {
  const choices = { toDrivers: oneOf(PHONE_TO_DRIVERS), toPassengers: oneOf(PHONE_TO_PASSENGERS) };
  const response = { 200: object(choices) };

  app.get('/me/phone-privacy', {
    config: { access: USER },
    schema: { summary: "Who sees the user's phone during an order", response },
    handler: ({ caller }) => phones.read(caller.id),
  });

  app.patch('/me/phone-privacy', {
    config: { access: USER, limit: 'orderChange' },
    schema: {
      summary: "Shows or hides the user's phone, also on the order under way",
      body: object({}, choices),
      response,
    },
    handler: ({ caller, body }) => phones.choose(caller.id, body),
  });
}
