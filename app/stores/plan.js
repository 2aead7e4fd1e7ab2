import { createUserStore, keptOnPhone } from './createUserStore';
import { EMPTY_PLAN, nextPlan } from './planMachine';

/** The order that is being prepared on Home. It changes only by the events of planMachine.js. */
export const usePlan = createUserStore(EMPTY_PLAN, keptOnPhone('plan', ['payment', 'chosenFor']));

const sender = (event) => (detail) => usePlan.setState((plan) => nextPlan(plan, event, detail));

export const suggestPickup = sender('located');
export const followLocation = sender('askedToLocate');
export const updatePlan = sender('edited');
export const planTemplate = sender('templateChosen');
export const planRepeat = sender('tripRepeated');
export const clearTrip = sender('cleared');
export const clearPlan = sender('ordered');
export const planLike = sender('reopened');
