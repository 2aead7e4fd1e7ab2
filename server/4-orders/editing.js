import { isDeepStrictEqual } from 'node:util';
import { mergeWishes } from '../../rules/vocabulary.js';
import { isoNow, SECOND } from '../1-platform/clock.js';
import { hasTariff } from '../2-people/drivers/eligibility.js';
import { readUser } from '../2-people/users/queries.js';
import { assertExpected, fareOf, priceOrder } from '../3-trip/fares/pricing.js';
import { assertAllowed } from './changes.js';
import { readOrder } from './queries.js';
import { NO_OFFER, toSearching } from './transitions.js';

/** An accept that was sent just before the edit must fail. It must not accept the new offer. */
const REOFFER_PAUSE_MS = SECOND;

/** The passenger's changes to a placed order. */
export function createEditing({
  database,
  clock,
  settings,
  fleet,
  tariffs,
  quotes,
  ledger,
  replan,
  changeOrder,
}) {
  function redispatch(order, tariff) {
    if (order.offerDriverId)
      return { ...NO_OFFER, offerNotBefore: isoNow(clock, REOFFER_PAUSE_MS) };
    const driver = fleet.carOf(order.driverId)?.driver;
    const losesDriver = driver && tariff !== order.tariff && !hasTariff(driver, tariff);
    return losesDriver ? toSearching(clock, settings.searchSeconds) : {};
  }

  function decideEdit(order, edit) {
    const { tariff = order.tariff, expectedFare } = edit;
    const wishes = mergeWishes(order.wishes, edit.wishes);
    assertAllowed(order, 'editRoute');
    if (tariff !== order.tariff) assertAllowed(order, 'editTariff');
    if (!isDeepStrictEqual(wishes, order.wishes)) assertAllowed(order, 'editWishes');

    const { isRerouted, trip, places } = replan(order, edit);
    const changes = { ...places, tariff, wishes };
    if (!isRerouted && tariff === order.tariff) {
      assertExpected(order.fareEstimate, expectedFare);
      return changes;
    }
    const prices = tariffs.require(tariff);
    return { ...changes, ...priceOrder(prices, trip, places.stops.length, expectedFare) };
  }

  return {
    edit: (orderId, edit) =>
      changeOrder(orderId, async (order, tx) => {
        const changes = decideEdit(order, edit);
        const edited = { ...order, ...changes };
        if (isDeepStrictEqual(edited, order)) return null;
        const bonusApplied = await ledger.bonusesFor(tx, edited);
        return { ...changes, bonusApplied, ...redispatch(order, changes.tariff) };
      }),

    async quoteEdit(orderId, edit) {
      const order = await readOrder(database.db, orderId);
      assertAllowed(order, 'editRoute');
      const { isRerouted, trip, places } = replan(order, edit);
      const priceOf = (prices) =>
        !isRerouted && prices.code === order.tariff
          ? { fare: order.fareEstimate, breakdown: order.breakdown }
          : fareOf(prices, trip, places.stops.length);
      const passenger = await readUser(database.db, order.passengerId);
      const { pickup, bonusApplied: reserved } = order;
      return quotes.quoteTrip(passenger, { pickup, trip, priceOf, reserved });
    },

    changePayment: (orderId, { payment }) =>
      changeOrder(orderId, async (order, tx) => {
        assertAllowed(order, 'changePayment');
        return { payment, bonusApplied: await ledger.bonusesFor(tx, { ...order, payment }) };
      }),
  };
}
