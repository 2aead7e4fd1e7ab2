// Placing and editing an order. Both happen only at a fare that the passenger has seen.
import i18n from 'i18next';
import isEqual from 'lodash/isEqual';
import { isSamePoint } from '../../rules/geo';
import { allows, isActive, skippedAfterEdit } from '../../rules/order-states';
import { formatMoney } from '../locales/format';
import { confirm } from '../stores/dialog';
import { showNotice } from '../stores/notice';
import { currentOrder, useOrderStore } from '../stores/order';
import { api } from './api';
import { showOrderFrom, syncOrder } from './orders.service';
import { placeOf } from './places.service';
import { refreshQuotes } from './quotes.service';
import useWrite from './useWrite';

/**
 * Calls `send(expectedFare)` with the fare on screen. If the server's fare is different, it shows
 * the new fare and sends again only if the passenger agrees. Otherwise it resolves with null.
 */
async function atAgreedFare(shownFare, send) {
  try {
    return await showOrderFrom(send(shownFare));
  } catch (error) {
    if (error.code !== 'fare_changed') throw error;
    refreshQuotes();
    const fares = { old: formatMoney(shownFare), fare: formatMoney(error.details.fare) };
    const agreed = await confirm({
      title: i18n.t('fare.changedTitle'),
      text: i18n.t('fare.changedText', fares),
      label: i18n.t('fare.agree', fares),
    });
    return agreed ? atAgreedFare(error.details.fare, send) : null;
  }
}

const orderRequest = (trip, expectedFare) => ({
  pickup: placeOf(trip.pickup),
  destination: placeOf(trip.destination),
  stops: trip.stops.map(placeOf),
  tariff: trip.tariff,
  payment: trip.payment,
  wishes: trip.wishes,
  pickupNote: trip.pickupNote,
  forOther: trip.forOther ?? undefined,
  expectedFare,
});

/** An earlier try may have got through with other choices. That order is shown, with a notice. */
async function showEarlierOrder(error) {
  if (error.code !== 'active_order_exists') throw error;
  await syncOrder();
  if (!isActive(currentOrder()?.status)) throw error;
  showNotice({ icon: 'car', text: error.message });
}

/** `run({ trip, fare })`. */
export const usePlaceOrder = (options) =>
  useWrite(
    ({ trip, fare }) =>
      atAgreedFare(fare, (expectedFare) =>
        api.post('/orders', orderRequest(trip, expectedFare)),
      ).catch(showEarlierOrder),
    options,
  );

/** The order with edited stops. A stop that the car has passed since the edit stays where it was. */
export function withStops(order, edited) {
  const behind = order.stops.slice(0, order.stopsVisited);
  const ahead = [...edited];
  for (const passed of behind) {
    const index = ahead.findIndex((stop) => isSamePoint(stop, passed));
    if (index >= 0) ahead.splice(index, 1);
  }
  const stops = [...behind, ...ahead];
  return { ...order, stops, skippedStops: skippedAfterEdit(order, stops) };
}

const EDITABLE_FIELDS = {
  destination: { rule: 'editRoute', tidy: placeOf },
  stops: { rule: 'editRoute', tidy: (stops, order) => withStops(order, stops).stops.map(placeOf) },
  tariff: { rule: 'editTariff' },
  wishes: { rule: 'editWishes' },
  pickupNote: { rule: 'editPickupNote', tidy: (note = '') => note },
};

/** The edits that differ from the order, and that its current state still allows. */
export function changesTo(order, edits) {
  const changes = {};
  for (const [field, { rule, tidy = (value) => value }] of Object.entries(EDITABLE_FIELDS)) {
    if (!(field in edits) || !allows(order.status, rule)) continue;
    const edited = tidy(edits[field], order);
    if (!isEqual(edited, tidy(order[field], order))) changes[field] = edited;
  }
  return changes;
}

/** `run({ changes, fare })`. The result is the order, or null if the passenger refused a new fare. */
export const useEditOrder = (order, options) =>
  useWrite(
    ({ changes, fare }) =>
      atAgreedFare(fare, (expectedFare) =>
        api.patch(`/orders/${order.id}`, { ...changes, expectedFare }),
      ),
    options,
  );

/** `run({ name, phone })`. */
export const useCorrectRider = (orderId, options) =>
  useWrite((forOther) => showOrderFrom(api.patch(`/orders/${orderId}`, { forOther })), options);

/** An order's words can change in the same version: with the language, or when an account is deleted. */
export async function rereadShownOrder() {
  const shown = currentOrder();
  if (!shown) return;
  const order = await api.get(`/orders/${shown.id}`);
  if (currentOrder() === shown && order.version === shown.version)
    useOrderStore.setState({ order });
}
