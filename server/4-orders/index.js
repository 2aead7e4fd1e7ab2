import { anonymiseOrders } from './anonymise.js';
import { createApproaches } from './approaches.js';
import { createBooking } from './booking.js';
import { createCancelling } from './cancelling.js';
import { createOrderChanges } from './changes.js';
import { createEditing } from './editing.js';
import { fixRoutes } from './fix-routes.js';
import { openLiveOrders } from './live-orders.js';
import { orderReadRoutes } from './read-routes.js';
import { createReplan } from './replan.js';
import { orderRoutes } from './routes.js';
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
    ledger,
  },
) {
  const liveOrders = await openLiveOrders({ database, feed, peers, sessions, fleet });
  const approaches = createApproaches({ clock, fleet, roads, liveOrders });
  const orderViews = createOrderViews({ clock, settings, fleet, roads, places, approaches });
  tellPhones({ connections, liveOrders, orderViews });
  orderReadRoutes(app, { database, orderViews, approaches });

  const orderChanges = createOrderChanges({ database, ledger });
  orderChanges.onCommit(liveOrders.announce);
  const { changeOrder } = orderChanges;
  const replan = createReplan({ fleet, roads });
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
    fleet,
    tariffs,
    quotes,
    ledger,
    replan,
    changeOrder,
  });
  const cancelling = createCancelling({ clock, settings, fleet, changeOrder });
  const trips = createTrips({ clock, jobs, fleet, roads, liveOrders, changeOrder });
  orderRoutes(app, { booking, editing, cancelling, trips, orderViews });
  fixRoutes(app, { connections, fleet, positions, liveOrders, approaches, trips });
  anonymiseOrders({ erasure, region, keyedHash });

  return { liveOrders, approaches, orderChanges, orderViews };
}
