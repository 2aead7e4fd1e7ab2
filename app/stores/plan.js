import { NO_WISHES } from '../../rules/vocabulary';
import { createUserStore, keptOnPhone } from './createUserStore';

const NO_TRIP = { destination: null, stops: [], wishes: NO_WISHES, forOther: null };

/** The order that is being prepared on Home. A fix never replaces a pickup that was chosen. */
export const usePlan = createUserStore(
  { ...NO_TRIP, pickup: null, pickupChosen: false, tariff: 'standard', payment: 'cash' },
  keptOnPhone('plan', ['payment']),
);

export const updatePlan = (changes) =>
  usePlan.setState(changes.pickup ? { ...changes, pickupChosen: true } : changes);

export const suggestPickup = (pickup) =>
  usePlan.setState(({ pickupChosen }) => (pickupChosen ? {} : { pickup }));

export const followLocation = () => usePlan.setState({ pickupChosen: false });
export const clearTrip = () => usePlan.setState(NO_TRIP);
export const clearPlan = () => usePlan.setState({ ...NO_TRIP, pickup: null, pickupChosen: false });

/** Fills Home from a template or an earlier order. */
export function planLike({ pickup, destination, stops, tariff, wishes, payment, forOther = null }) {
  updatePlan({ destination, stops, tariff, wishes, payment, forOther, ...(pickup && { pickup }) });
}
