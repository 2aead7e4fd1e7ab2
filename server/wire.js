// Makes every part of the server, from the lowest layer up, and gives each one the parts that it
// names. A part can use only those made before it.
import { openFeed } from './1-platform/db/feed.js';
import { openKeyedHash } from './1-platform/db/keyed-hash.js';
import { guardRoutes } from './1-platform/http/guard-routes.js';
import { createRateLimiter } from './1-platform/http/rate-limits.js';
import { createJobs } from './1-platform/jobs.js';
import { createConnections } from './1-platform/sockets/connections.js';
import { admitSockets, serveEvents } from './1-platform/sockets/serve-events.js';
import { createSessions } from './2-people/users/sessions.js';
import { createQuotes } from './3-trip/fares/quotes.js';
import { quoteRoutes } from './3-trip/fares/routes.js';
import { openTariffs } from './3-trip/fares/tariffs.js';
import { createFleet } from './3-trip/fleet/fleet.js';
import { followDrivers } from './3-trip/fleet/follow-drivers.js';
import { openPositions } from './3-trip/fleet/positions.js';
import { createLedger } from './3-trip/ledger/ledger.js';
import { placeRoutes } from './3-trip/places/routes.js';
import { createRoads } from './3-trip/roads/roads.js';
import { tileRoutes } from './3-trip/tiles/routes.js';
import { createApproaches } from './4-orders/approaches.js';
import { createBooking } from './4-orders/booking.js';
import { createCancelling } from './4-orders/cancelling.js';
import { createOrderChanges } from './4-orders/changes.js';
import { createOrderCloser } from './4-orders/close-order.js';
import { createEditing } from './4-orders/editing.js';
import { fixRoutes } from './4-orders/fix-routes.js';
import { openLiveOrders } from './4-orders/live-orders.js';
import { orderReadRoutes } from './4-orders/read-routes.js';
import { createReplan } from './4-orders/replan.js';
import { orderRoutes } from './4-orders/routes.js';
import { tellPhones } from './4-orders/tell-phones.js';
import { createTrips } from './4-orders/trips.js';
import { createOrderViews } from './4-orders/views.js';
import { createAccountDeletion } from './5-features/account/delete-account.js';
import { createProfiles } from './5-features/account/profile.js';
import { accountRoutes } from './5-features/account/routes.js';
import { createSmsOutbox } from './5-features/arrival-sms/outbox.js';
import { createSmsQueue } from './5-features/arrival-sms/queue.js';
import { smsRoutes } from './5-features/arrival-sms/routes.js';
import { createReferrals } from './5-features/bonuses/referral.js';
import { bonusRoutes } from './5-features/bonuses/routes.js';
import { createStatements } from './5-features/bonuses/statement.js';
import { createChat } from './5-features/chat/chat.js';
import { createChatDelivery } from './5-features/chat/delivery.js';
import { chatRoutes } from './5-features/chat/routes.js';
import { createOfferAnswers } from './5-features/dispatch/answers.js';
import { watchSearches } from './5-features/dispatch/deadlines.js';
import { createOfferChoice } from './5-features/dispatch/next-offer.js';
import { dispatchRoutes } from './5-features/dispatch/routes.js';
import { createDriving } from './5-features/driving/driving.js';
import { drivingRoutes } from './5-features/driving/routes.js';
import { favouriteRoutes } from './5-features/favourites/routes.js';
import { createRatings } from './5-features/ratings/ratings.js';
import { ratingRoutes } from './5-features/ratings/routes.js';
import { appReportRoutes } from './5-features/service/app-reports.js';
import { serviceRoutes } from './5-features/service/routes.js';
import { signInRoutes } from './5-features/sign-in/routes.js';
import { createSignInCodes } from './5-features/sign-in/sign-in-codes.js';
import { createSignIn } from './5-features/sign-in/sign-in.js';
import { templateRoutes } from './5-features/templates/routes.js';
import { createTemplates } from './5-features/templates/templates.js';

/** The parts that move money. The server and the operator's commands share them. */
async function wireMoney({ database, clock }) {
  const keyedHash = await openKeyedHash(database);
  const ledger = createLedger({ clock });
  const referrals = createReferrals({ database, keyedHash, ledger });
  return { keyedHash, ledger, referrals, moneySteps: [referrals.creditFirstRide] };
}

/** For a command, which has a database but no map, cars or phones. */
export async function wireCloseOrder({ database, clock }) {
  const { ledger, moneySteps } = await wireMoney({ database, clock });
  const { changeOrder } = createOrderChanges({ database, ledger, steps: moneySteps });
  return createOrderCloser({ clock, changeOrder });
}

/** Adds all routes and events to `app`. Gives the parts that metrics, the demo and tests look at. */
export async function wireServer(app, given) {
  const { database, region, clock, smsSender, settings, io, peers, toApiError, report } = given;
  const { log, jwt } = app;

  // Platform and people. The feed opens before anything is loaded, so that no change is missed.
  const jobs = createJobs({ clock, database, report });
  const feed = await openFeed({ database, peers, jobs, report });
  const spend = createRateLimiter({ clock, settings });
  const sessions = createSessions({ database, clock, feed, jobs, jwt });
  const { identify } = sessions;
  const connections = createConnections({ clock, peers, feed, jobs, identify, report });
  guardRoutes(app, { database, identify, spend, toApiError });
  admitSockets({ io, identify, spend, connections, toApiError });
  serveEvents(app, { io, database, spend, toApiError });

  // What a trip is made of.
  const { keyedHash, ledger, referrals, moneySteps } = await wireMoney({ database, clock });
  const roads = createRoads({ region, settings });
  const tariffs = await openTariffs({ database, feed });
  const fleet = createFleet({ clock, jobs, roads });
  await followDrivers({ database, feed, fleet, connections, log });
  const positions = await openPositions({ database, clock, jobs, fleet, peers });
  const quotes = createQuotes({ tariffs, roads, fleet });
  placeRoutes(app, { database, region, roads });
  quoteRoutes(app, { tariffs, quotes });
  tileRoutes(app, { region, settings, report });

  // Orders in memory, and what phones see of them.
  const liveOrders = await openLiveOrders({ database, feed, peers, sessions, fleet });
  const approaches = createApproaches({ clock, fleet, roads, liveOrders });
  const orderViews = createOrderViews({ clock, settings, fleet, roads, approaches });
  tellPhones({ connections, liveOrders, orderViews });
  orderReadRoutes(app, { database, orderViews, approaches });

  // Changes to orders, with the steps that features run inside each change.
  const smsQueue = createSmsQueue({ clock, settings, jobs });
  const offerChoice = createOfferChoice({ clock, settings, fleet, liveOrders });
  const steps = [...moneySteps, smsQueue.queueOnArrival, offerChoice.nextOffer];
  const orderChanges = createOrderChanges({ database, ledger, steps });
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

  // Features around an order.
  watchSearches({ clock, jobs, report, fleet, liveOrders, offerChoice, changeOrder });
  dispatchRoutes(app, { offerAnswers: createOfferAnswers({ clock, changeOrder }), orderViews });

  const smsOutbox = createSmsOutbox({
    database,
    clock,
    settings,
    jobs,
    log,
    report,
    smsSender,
    changeOrder,
  });
  smsRoutes(app, { smsOutbox });

  const chatDelivery = createChatDelivery({ database, feed, peers, connections, region });
  chatRoutes(app, { chat: createChat({ database, clock, chatDelivery }), chatDelivery });

  const statements = createStatements({ database, feed, connections, referrals });
  bonusRoutes(app, { database, referrals, statements });

  ratingRoutes(app, { ratings: createRatings({ database, clock, feed }) });
  favouriteRoutes(app, { database });
  templateRoutes(app, { templates: createTemplates({ database, roads }) });

  // Features around a person.
  const profiles = createProfiles({ database, feed, fleet });
  const deleteAccount = createAccountDeletion({ database, clock, feed, region, keyedHash });
  accountRoutes(app, { profiles, deleteAccount });
  drivingRoutes(app, { driving: createDriving({ database, feed, fleet }) });

  const signInCodes = createSignInCodes({
    database,
    clock,
    settings,
    jobs,
    log,
    keyedHash,
    smsSender,
  });
  const signIn = createSignIn({ database, clock, feed, sessions, signInCodes, profiles });
  signInRoutes(app, { settings, spend, signInCodes, signIn });

  serviceRoutes(app, { database, region, settings });
  appReportRoutes(app, { spend, log });

  return { database, clock, io, jobs, feed, sessions, roads, fleet, liveOrders, approaches };
}
