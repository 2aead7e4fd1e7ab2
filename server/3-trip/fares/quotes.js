import { wholeMinutes } from '../../../rules/fare.js';
import { splitFare } from '../../../rules/payment.js';
import { hasTariff } from '../../2-people/drivers/eligibility.js';
import { fareOf } from './pricing.js';

const TIMED_CARS_A_TARIFF = 3;
const CARS_SHOWN = 5;
const NO_TRIP = { distanceKm: 0, durationMin: 0, route: null };

/** Quotes are made from memory, with no query. */
export function createQuotes({ tariffs, roads, fleet }) {
  /** The few nearest free cars of each tariff, quickest first, from one search of the roads. */
  function nearbyDrives(pickup, passengerId) {
    const isSomeoneElse = (car) => car.id !== passengerId;
    const nearest = ({ code }) =>
      fleet.nearestFree(pickup, code, TIMED_CARS_A_TARIFF, isSomeoneElse);
    return fleet.quickestTo(pickup, [...new Set(tariffs.all().flatMap(nearest))]);
  }

  /** Prices a planned trip in every tariff. `priceOf(prices)` gives `{fare, breakdown}`. */
  function quoteTrip(caller, { pickup, trip, priceOf, reserved = 0 }) {
    const drives = nearbyDrives(pickup, caller.id);
    const quoteIn = (prices) => {
      const { fare, breakdown } = priceOf(prices);
      const drive = drives.find(({ car }) => hasTariff(car.driver, prices.code));
      const split = splitFare({ fare, payment: 'bonuses', balance: caller.bonusBalance, reserved });
      return {
        code: prices.code,
        fare,
        breakdown,
        etaMin: drive ? wholeMinutes(drive.seconds) : null,
        bonusApplied: split.bonusApplied,
      };
    };
    const cars = drives.slice(0, CARS_SHOWN).map(({ car: { fix } }) => ({
      lat: fix.lat,
      lng: fix.lng,
      heading: fix.heading ?? undefined,
    }));
    return { ...trip, cars, tariffs: tariffs.all().map(quoteIn) };
  }

  function quoteNewTrip(caller, places) {
    const { pickup, destination, stops = [] } = places;
    if (!destination) roads.assertServed([pickup]);
    const trip = destination ? roads.planNewTrip(places) : NO_TRIP;
    const priceOf = (prices) => fareOf(prices, trip, destination ? stops.length : 0);
    return quoteTrip(caller, { pickup, trip, priceOf });
  }

  return { quoteTrip, quoteNewTrip };
}
