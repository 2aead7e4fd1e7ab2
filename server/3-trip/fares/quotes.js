import { splitFare } from '../../../rules/payment.js';
import { fareOf } from './pricing.js';

const NO_TRIP = { distanceKm: 0, durationMin: 0, route: null };

/** Quotes are made from memory, with no query. */
export function createQuotes({ tariffs, roads }) {
  let findCars;

  /** An order keeps its tariff, also when the operator has removed it since. */
  function priceListFor(order) {
    const listed = tariffs.all();
    const isRemoved = order && !listed.some(({ code }) => code === order.tariff);
    return isRemoved ? [{ ...order.prices, code: order.tariff }, ...listed] : listed;
  }

  /**
   * Prices a planned trip in every tariff. `priceOf(prices)` gives `{fare, breakdown}`. An edit also
   * names its `order`.
   */
  function quoteTrip(caller, { pickup, trip, priceOf, reserved = 0, order }) {
    const priced = priceListFor(order).map((prices) => {
      const { fare, breakdown } = priceOf(prices);
      const split = splitFare({ fare, payment: 'bonuses', balance: caller.bonusBalance, reserved });
      return { code: prices.code, fare, breakdown, bonusApplied: split.bonusApplied };
    });
    const { cars, arrivals } = findCars({ passengerId: caller.id, pickup, order, priced });
    const { distanceKm, durationMin, route } = trip;
    const tariffs = priced.map((card, i) => Object.assign(card, arrivals[i]));
    return { distanceKm, durationMin, route, cars, tariffs };
  }

  function quoteNewTrip(caller, places) {
    const { pickup, destination, stops = [] } = places;
    if (!destination) roads.assertTripServed({ pickup });
    const trip = destination ? roads.planNewTrip(places) : NO_TRIP;
    const priceOf = (prices) => fareOf(prices, trip, destination ? stops.length : 0);
    return quoteTrip(caller, { pickup, trip, priceOf });
  }

  return {
    quoteTrip,
    quoteNewTrip,
    /** Dispatch knows which car an order would get, so it gives the cars and their times. */
    findCarsWith: (finder) => (findCars = finder),
  };
}
