import { isDeepStrictEqual } from 'node:util';
import { mergeWishes } from '../../rules/vocabulary.js';
import { isoNow, SECOND } from '../1-platform/clock.js';
import { hasTariff } from '../2-people/drivers/eligibility.js';
import { readUser } from '../2-people/users/queries.js';
import { assertExpected } from '../3-trip/fares/pricing.js';
import { assertAllowed } from './changes.js';
import { readOrder } from './queries.js';
import { correctRider } from './rider.js';
import { priceEdit } from './settlement.js';
import { NO_OFFER, toSearching } from './transitions.js';

/** An accept that was sent just before the edit must fail. It must not accept the new offer. */
const REOFFER_PAUSE_MS = SECOND;

/** The passenger's changes to a placed order. */
export function createEditing({
  database,
  clock,
  settings,
  keyedHash,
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

  /** An order keeps its own tariff after the operator has removed it from the list. */
  const pricesFor = (order, tariff) =>
    tariff === order.tariff
      ? (tariffs.all().find(({ code }) => code === tariff) ?? order.prices)
      : tariffs.require(tariff);

  /** An order is priced again only when its route or its tariff changes. */
  const priceIn = (prices, order, plan) =>
    plan.trip || prices.code !== order.tariff
      ? priceEdit({ ...order, ...plan.fields }, plan, prices)
      : {};

  async function decideEdit(tx, order, edit) {
    const { tariff = order.tariff, expectedFare } = edit;
    const pickupNote = edit.pickupNote?.trim() ?? order.pickupNote;
    const wishes = mergeWishes(order.wishes, edit.wishes);
    assertAllowed(order, 'editRoute');
    if (tariff !== order.tariff) assertAllowed(order, 'editTariff');
    if (!isDeepStrictEqual(wishes, order.wishes)) assertAllowed(order, 'editWishes');
    if (pickupNote !== order.pickupNote) assertAllowed(order, 'editPickupNote');
    const rider = correctRider(order, edit.forOther, keyedHash);

    const plan = await replan(tx, order, edit);
    const price = priceIn(pricesFor(order, tariff), order, plan);
    assertExpected(price.fareEstimate ?? order.fareEstimate, expectedFare);
    return { ...plan.fields, ...price, ...rider, tariff, wishes, pickupNote };
  }

  return {
    edit: (orderId, edit) =>
      changeOrder(orderId, async (order, tx) => {
        const changes = await decideEdit(tx, order, edit);
        const edited = { ...order, ...changes };
        if (isDeepStrictEqual(edited, order)) return null;
        const bonusApplied = await ledger.bonusesFor(tx, edited);
        return { ...changes, bonusApplied, ...redispatch(order, changes.tariff) };
      }),

    async quoteEdit(orderId, edit) {
      const order = await readOrder(database.db, orderId);
      assertAllowed(order, 'editRoute');
      const plan = await replan(database.db, order, edit);
      const pricedIn = (prices) => ({ ...order, ...priceIn(prices, order, plan) });
      const priceOf = (prices) => {
        const { fareEstimate: fare, breakdown } = pricedIn(prices);
        return { fare, breakdown };
      };
      const ownPrices = pricesFor(order, order.tariff);
      const { distanceKm, durationMin, route } = pricedIn(ownPrices);
      const passenger = await readUser(database.db, order.passengerId);
      const quote = quotes.quoteTrip(passenger, {
        pickup: order.pickup,
        trip: { distanceKm, durationMin, route },
        priceOf,
        reserved: order.bonusApplied,
        order,
      });
      return { ...quote, positionUnknown: plan.positionUnknown ?? false };
    },

    changePayment: (orderId, { payment }) =>
      changeOrder(orderId, async (order, tx) => {
        assertAllowed(order, 'changePayment');
        return { payment, bonusApplied: await ledger.bonusesFor(tx, { ...order, payment }) };
      }),
  };
}
