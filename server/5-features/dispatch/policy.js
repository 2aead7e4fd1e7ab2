// Which order gets which car. Pure functions: no clock, map or database. All times are seconds.
//
// A search is a waiting order: `{id, waited, left, demand, options}`. `left` is the time until it
// ends, and `demand` counts the waiting `orders` and the free `cars` of its tariff.
// An option is a car that may take it: `{carId, drive, busy, idle, isFavourite, missedTurn}`. `busy`
// is the rest of the car's trip, `idle` its time without one, and `missedTurn` is 0 unless its driver
// has let this order time out.

export const LONGEST_PICKUP = 30 * 60;
const SHORTEST_LIMIT = 8 * 60;

/** In a contest, each second that an order has waited counts as this much less driving. */
const WAIT_WEIGHT = 0.3;
/** A car on a trip may be late or say no, so it must be clearly quicker than a free one. */
const [HOLD_MARGIN, HOLD_WEIGHT] = [45, 1.25];
/** An order is not held into the end of its search, so that other drivers can still be asked. */
const KEPT_FOR_OFFERS = 30;

/**
 * When orders outnumber cars, a nearer order will come soon, and the sooner the more of them wait.
 * The limit grows while the order waits and the car stands, so no car stands for long beside work.
 */
function pickupLimit({ demand, waited }, { idle }) {
  if (demand.orders <= Math.max(1, demand.cars)) return LONGEST_PICKUP;
  const limit = Math.max(SHORTEST_LIMIT, LONGEST_PICKUP / Math.sqrt(demand.orders));
  return Math.min(LONGEST_PICKUP, limit + idle + waited);
}

const isInTime = (search, option) =>
  option.drive <= (option.isFavourite ? LONGEST_PICKUP : pickupLimit(search, option)) &&
  (option.busy === 0 || option.busy + KEPT_FOR_OFFERS <= search.left);

const delayOf = ({ drive, busy }) => drive + (busy > 0 ? HOLD_MARGIN + HOLD_WEIGHT * busy : 0);

/** One order's cars, best first: favourites, the quickest, and then those who did not answer. */
export const rankOptions = (search) =>
  search.options
    .filter((option) => isInTime(search, option))
    .sort(
      (a, b) =>
        a.missedTurn - b.missedTurn || b.isFavourite - a.isFavourite || delayOf(a) - delayOf(b),
    );

/**
 * Gives `[{search, option}]`, with each order and each car at most once. An order asks for its cars
 * in its own sequence, and a car keeps the best order that has asked (deferred acceptance). So an
 * order passes over a car only when that car goes to another order.
 */
export function planOffers(searches) {
  const claims = new Map();
  const asking = searches.map((search) => ({ search, options: rankOptions(search).values() }));
  for (const asker of asking) {
    const { value: option } = asker.options.next();
    if (!option) continue;
    const cost = option.drive - WAIT_WEIGHT * asker.search.waited;
    const held = claims.get(option.carId);
    const wins = !held || cost < held.cost;
    if (wins) claims.set(option.carId, { asker, option, cost });
    if (held) asking.push(wins ? held.asker : asker);
  }
  return Array.from(claims.values(), ({ asker, option }) => ({ search: asker.search, option }));
}
