import { anonymiseOrders } from './anonymise.js';
import { createApproaches } from './approaches.js';
import { createBooking } from './booking.js';
import { createCancelling } from './cancelling.js';
import { createOrderChanges } from './changes.js';
import { createEditing } from './editing.js';
import { fixRoutes } from './fix-routes.js';
import { createJourneys } from './journeys.js';
import { openLiveOrders } from './live-orders.js';
import { keepOrderCars } from './order-car.js';
import { orderReadRoutes } from './read-routes.js';
import { recordEvidence } from './record-evidence.js';
import { createReplan } from './replan.js';
import { orderRoutes } from './routes.js';
import { createStops } from './stops.js';
import { tellPhones } from './tell-phones.js';
import { createTrips } from './trips.js';
import { createOrderViews } from './views.js';

/** Gives what features need to follow an order, to change it and to show it. */
export async function addOrders(
  app,
  {
    database,
    clock,
    settings,
    region,
    jobs,
    feed,
    peers,
    connections,
    keyedHash,
    sessions,
    erasure,
    roads,
    places,
    tariffs,
    quotes,
    fleet,
    positions,
    recorder,
    ledger,
  },
) {
  const liveOrders = await openLiveOrders({ database, feed, peers, sessions, fleet });
  const approaches = createApproaches({ clock, fleet, roads, liveOrders });
  const orderViews = createOrderViews({
    database,
    clock,
    settings,
    fleet,
    roads,
    places,
    approaches,
  });
  tellPhones({ connections, liveOrders, orderViews });
  orderReadRoutes(app, { database, orderViews, approaches });

  const orderChanges = createOrderChanges({ database, ledger });
  orderChanges.onCommit(liveOrders.announce);
  const { changeOrder } = orderChanges;
  const { topSpeed } = settings;
  const { tracks } = recorder;
  recordEvidence({ orderChanges, tracks, topSpeed });
  keepOrderCars({ orderChanges, erasure });
  const journeys = createJourneys({ clock, topSpeed, fleet, roads, tracks });
  const stops = createStops({ database, clock, liveOrders, journeys, changeOrder });
  const replan = createReplan({ roads, journeys });
  const booking = createBooking({
    clock,
    settings,
    keyedHash,
    roads,
    tariffs,
    ledger,
    orderChanges,
  });
  const editing = createEditing({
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
  });
  const cancelling = createCancelling({ clock, settings, fleet, changeOrder });
  const trips = createTrips({
    database,
    clock,
    jobs,
    fleet,
    places,
    liveOrders,
    journeys,
    changeOrder,
  });
  orderRoutes(app, { booking, editing, cancelling, trips, tripStops: stops, orderViews });
  fixRoutes(app, { clock, connections, fleet, positions, recorder, liveOrders, approaches, stops });
  anonymiseOrders({ erasure, region, keyedHash, orderChanges });

  return { liveOrders, approaches, orderChanges, orderViews, booking, tracks };
}
