import { createOfferAnswers } from './answers.js';
import { recordConduct } from './conduct.js';
import { watchDeadlines } from './deadlines.js';
import { createFinishingCars } from './finishing-cars.js';
import { createOffers, prepareSearch } from './offers.js';
import { planOffers } from './policy.js';
import { createQuotedCars } from './quoted-cars.js';
import { watchReach } from './reach.js';
import { runRounds } from './rounds.js';
import { dispatchRoutes } from './routes.js';
import { createSearches } from './searches.js';
import { createWaitingOrders } from './waiting-orders.js';

export function addDispatch(
  app,
  {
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
  },
) {
  const { changeOrder } = orderChanges;
  let policy = planOffers;
  const plan = (searches) => policy(searches);

  const reach = watchReach({ clock, jobs, peers, connections, liveOrders });
  const waitingOrders = createWaitingOrders({ clock, liveOrders });
  const finishingCars = createFinishingCars({ clock, jobs, fleet, liveOrders, approaches });
  const town = { clock, settings, fleet, liveOrders, reach, waitingOrders, finishingCars };
  const searches = createSearches({ ...town, roads });
  quotes.findCarsWith(createQuotedCars({ ...town, approaches, searches }));

  const offers = createOffers({ ...town, searches, plan, changeOrder });
  orderChanges.addStep(recordConduct({ clock }));
  orderChanges.addStep(prepareSearch);
  orderChanges.addStep(offers.offerAtOnce);
  watchDeadlines({ ...town, jobs, report, changeOrder });
  runRounds({ ...town, jobs, report, searches, plan, offers });
  dispatchRoutes(app, { offerAnswers: createOfferAnswers({ clock, changeOrder }), orderViews });

  /** The benchmark runs its baseline through the same dispatcher. */
  return { usePolicy: (other) => (policy = other) };
}
