import { createOfferAnswers } from './answers.js';
import { watchSearches } from './deadlines.js';
import { createOfferChoice } from './next-offer.js';
import { dispatchRoutes } from './routes.js';

export function addDispatch(
  app,
  { clock, settings, report, jobs, fleet, liveOrders, orderChanges, orderViews },
) {
  const { changeOrder } = orderChanges;
  const offerChoice = createOfferChoice({ clock, settings, fleet, liveOrders });
  orderChanges.addStep(offerChoice.nextOffer);
  watchSearches({ clock, jobs, report, fleet, liveOrders, offerChoice, changeOrder });
  dispatchRoutes(app, { offerAnswers: createOfferAnswers({ clock, changeOrder }), orderViews });
}
