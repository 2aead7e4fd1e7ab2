// Makes every part of the server, from the lowest layer up, and gives each one the parts that it
// names. A part can use only those made before it.
import { TOP_SPEED } from '../rules/belief.js';
import { openFeed } from './1-platform/db/feed.js';
import { openKeyedHash } from './1-platform/db/keyed-hash.js';
import { guardRoutes } from './1-platform/http/guard-routes.js';
import { createRateLimiter } from './1-platform/http/rate-limits.js';
import { allowRepeats } from './1-platform/http/repeats.js';
import { createJobs } from './1-platform/jobs.js';
import { createConnections } from './1-platform/sockets/connections.js';
import { admitSockets, serveEvents } from './1-platform/sockets/serve-events.js';
import { addSms } from './2-people/sms/index.js';
import { createErasure } from './2-people/users/erasure.js';
import { createSessions } from './2-people/users/sessions.js';
import { createQuotes } from './3-trip/fares/quotes.js';
import { quoteRoutes } from './3-trip/fares/routes.js';
import { openTariffs } from './3-trip/fares/tariffs.js';
import { createFleet } from './3-trip/fleet/fleet.js';
import { followDrivers } from './3-trip/fleet/follow-drivers.js';
import { openPositions } from './3-trip/fleet/positions.js';
import { createLedger } from './3-trip/ledger/ledger.js';
import { addPlaces } from './3-trip/places/index.js';
import { openPace } from './3-trip/roads/pace.js';
import { createRoads } from './3-trip/roads/roads.js';
import { tileRoutes } from './3-trip/tiles/routes.js';
import { createTrackRecorder } from './3-trip/tracks/recorder.js';
import { createTracks } from './3-trip/tracks/tracks.js';
import { forgetDeletedRider } from './4-orders/anonymise.js';
import { createOrderChanges } from './4-orders/changes.js';
import { addOrders } from './4-orders/index.js';
import { recordEvidence } from './4-orders/record-evidence.js';
import { addAccounts } from './5-features/account/index.js';
import { addArrivalSms } from './5-features/arrival-sms/index.js';
import { addBlocking } from './5-features/blocking/index.js';
import { addBonuses, addMoneyRules } from './5-features/bonuses/index.js';
import { addChat } from './5-features/chat/index.js';
import { addDesk } from './5-features/desk/index.js';
import { createOperators } from './5-features/desk/operators.js';
import { addDispatch } from './5-features/dispatch/index.js';
import { addDisputes } from './5-features/disputes/index.js';
import { createDriving } from './5-features/driving/driving.js';
import { drivingRoutes } from './5-features/driving/routes.js';
import { favouriteRoutes } from './5-features/favourites/routes.js';
import { addHelp } from './5-features/help/index.js';
import { addMeeting, forgetMeeting } from './5-features/meeting/index.js';
import { createRatings } from './5-features/ratings/ratings.js';
import { ratingRoutes } from './5-features/ratings/routes.js';
import { appReportRoutes } from './5-features/service/app-reports.js';
import { serviceRoutes } from './5-features/service/routes.js';
import { addSignIn } from './5-features/sign-in/index.js';
import { templateRoutes } from './5-features/templates/routes.js';
import { createTemplates } from './5-features/templates/templates.js';

/** For a command, which has a database but no map, cars or phones. */
export async function wireCloseOrder({ database, clock }) {
  const keyedHash = await openKeyedHash(database);
  const ledger = createLedger({ clock });
  const orderChanges = createOrderChanges({ database, ledger });
  const tracks = createTracks({ clock, topSpeed: TOP_SPEED });
  recordEvidence({ orderChanges, tracks, topSpeed: TOP_SPEED });
  orderChanges.addStep(forgetMeeting);
  orderChanges.addStep(forgetDeletedRider);
  return addMoneyRules({ database, clock, keyedHash, ledger, orderChanges }).closeOrder;
}

/** Gives `setOperator(phone, isOperator)`. No route calls it. */
export const wireOperators = async ({ database, clock }) =>
  createOperators({ database, clock, keyedHash: await openKeyedHash(database) });

/** Adds all routes and events to `app`. Gives the parts that metrics, the demo and tests look at. */
export async function wireServer(app, given) {
  const { database, region, clock, smsSender, settings, io, peers, toApiError, report } = given;
  const { log, jwt } = app;

  // Layers 1 and 2. The feed opens before anything is loaded, so that no change is missed.
  const jobs = createJobs({ clock, database, report });
  const feed = await openFeed({ database, peers, jobs, report });
  const keyedHash = await openKeyedHash(database);
  const spend = createRateLimiter({ clock, settings });
  const erasure = createErasure();
  const sessions = createSessions({ database, clock, feed, jobs, jwt });
  const { identify } = sessions;
  const connections = createConnections({ clock, peers, feed, jobs, identify, report });
  guardRoutes(app, { database, clock, identify, spend, toApiError });
  allowRepeats(app, { database, clock, jobs, erasure, keyedHash, spend, report });
  admitSockets({ io, identify, spend, connections, toApiError });
  serveEvents(app, { io, database, spend, toApiError });
  const { firm, smsReports } = await addSms(app, { database, feed, settings });

  // Layer 3: what a trip is made of.
  const { topSpeed } = settings;
  const ledger = createLedger({ clock });
  const roads = createRoads({
    region,
    paceNow: await openPace({ database, clock, settings, jobs }),
  });
  const places = await addPlaces(app, { database, clock, feed, jobs, region, roads });
  const tariffs = await openTariffs({ database, feed });
  const fleet = createFleet({ clock, jobs });
  await followDrivers({ database, feed, fleet, connections, log });
  const positions = await openPositions({ database, clock, jobs, fleet, peers, topSpeed });
  const recorder = createTrackRecorder({ database, clock, jobs, erasure, fleet, topSpeed });
  const quotes = createQuotes({ tariffs, roads });
  quoteRoutes(app, { tariffs, quotes });
  tileRoutes(app, { clock, region, settings, report });

  // Layer 4: orders.
  const { liveOrders, approaches, orderChanges, orderViews, booking, tracks } = await addOrders(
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
  );

  // Layer 5: features. Their steps run inside an order's change, in this order.
  const moneyRules = addMoneyRules({ database, clock, keyedHash, ledger, orderChanges });
  addBonuses(app, { database, clock, feed, connections, erasure, moneyRules });
  addDisputes(app, { clock, jobs, erasure, tracks, orderChanges, orderViews, moneyRules });
  const blocking = addBlocking({
    database,
    clock,
    settings,
    jobs,
    feed,
    keyedHash,
    erasure,
    orderChanges,
  });
  const dispatch = addDispatch(app, {
    clock,
    settings,
    report,
    jobs,
    peers,
    connections,
    roads,
    fleet,
    quotes,
    liveOrders,
    approaches,
    orderChanges,
    orderViews,
  });
  addArrivalSms(app, {
    firm,
    smsReports,
    database,
    clock,
    settings,
    log,
    report,
    jobs,
    keyedHash,
    erasure,
    smsSender,
    orderChanges,
  });
  addChat(app, { database, clock, feed, peers, connections, erasure, places, orderChanges });
  addMeeting(app, { database, connections, erasure, orderChanges });
  ratingRoutes(app, { ratings: createRatings({ database, clock, feed }) });
  favouriteRoutes(app, { database });
  templateRoutes(app, { templates: createTemplates({ database, roads }) });
  drivingRoutes(app, { driving: createDriving({ database, clock, feed, fleet }) });
  const profiles = addAccounts(app, { database, clock, feed, erasure, fleet, connections });
  addSignIn(app, {
    erasure,
    firm,
    smsReports,
    database,
    clock,
    settings,
    log,
    jobs,
    feed,
    keyedHash,
    sessions,
    smsSender,
    profiles,
  });
  addHelp(app, { database, clock, erasure });
  addDesk(app, {
    database,
    clock,
    report,
    jobs,
    feed,
    connections,
    keyedHash,
    erasure,
    firm,
    ledger,
    region,
    roads,
    places,
    fleet,
    tracks,
    booking,
    orderChanges,
    orderViews,
    moneyRules,
  });
  serviceRoutes(app, { database, region, settings, firm });
  appReportRoutes(app, { spend, log });

  return {
    database,
    clock,
    io,
    jobs,
    feed,
    sessions,
    roads,
    fleet,
    liveOrders,
    approaches,
    dispatch,
    blocking,
  };
}
