import { SECOND } from '../../1-platform/clock.js';
import { inBatches } from '../../1-platform/db/helpers.js';
import { TICK_MS } from '../../1-platform/jobs.js';

/** With nothing new, cars still move and limits still grow. */
const QUIET_ROUND_MS = SECOND;
/** These bound the work of one round, however many orders wait. */
const ORDERS_A_ROUND = 200;
const CARS_A_ROUND = 20;
const NEW_ORDERS_A_ROUND = 40;
const OFFERS_AT_ONCE = 8;

/** Plans all waiting orders together, soon after a car or an order has become available. */
export function runRounds({
  clock,
  jobs,
  report,
  fleet,
  liveOrders,
  reach,
  waitingOrders,
  searches,
  plan,
  offers,
}) {
  const plannedOrders = new WeakSet();
  /** By available car, the last round that chose orders for it. A new car has 0. */
  let turns = new Map();
  let round = 0;
  let dueAt = 0;

  const isAvailable = (car) =>
    fleet.isFree(car) && !liveOrders.offerOf(car.id) && !reach.isOutOfTouch(car.id);

  /** With too many orders for one round, cars take turns to bring in the orders nearest to them. */
  function choose(waiting, cars, newOrders) {
    if (waiting.length <= ORDERS_A_ROUND) return waiting;
    const chosen = new Set(newOrders.slice(0, NEW_ORDERS_A_ROUND));
    for (const car of cars.sort((a, b) => turns.get(a) - turns.get(b)).slice(0, CARS_A_ROUND)) {
      if (chosen.size >= ORDERS_A_ROUND) break;
      turns.set(car, round);
      for (const order of searches.ordersNear(car)) chosen.add(order);
    }
    return [...chosen];
  }

  jobs.every(TICK_MS, async () => {
    const waiting = waitingOrders.all();
    const cars = waiting.length > 0 ? [...fleet.cars()].filter(isAvailable) : [];
    const hasNewCar = cars.some((car) => !turns.has(car));
    turns = new Map(cars.map((car) => [car, turns.get(car) ?? 0]));
    const newOrders = waiting.filter((order) => !plannedOrders.has(order));
    const isDue = hasNewCar || newOrders.length > 0 || clock.steady() >= dueAt;
    if (cars.length === 0 || !isDue) return;

    round++;
    for (const order of newOrders) plannedOrders.add(order);
    const planned = plan(choose(waiting, cars, newOrders).map((order) => searches.searchOf(order)));
    // An order that is planned for a car on a trip is held: it gets no offer in this round.
    const ready = planned.filter(({ option }) => option.busy === 0);
    dueAt = clock.steady() + (ready.length > 0 ? 0 : QUIET_ROUND_MS);
    for (const batch of inBatches(ready, OFFERS_AT_ONCE)) {
      await Promise.all(batch.map((pair) => offers.offerAsPlanned(pair).catch(report)));
    }
  });
}
