import isEqual from 'lodash/isEqual';
import { createUserStore, keptOnPhone } from './createUserStore';
import { EMPTY_PLAN, nextPlan } from './planMachine';

/** The order that is being prepared on Home. It changes only by the events of planMachine.js. */
export const usePlan = createUserStore(EMPTY_PLAN, keptOnPhone('plan', ['payment', 'chosenFor']));

const sender = (event) => (detail) => usePlan.setState((plan) => nextPlan(plan, event, detail));

/** A phone that lies still gives the same fix again, which must not redraw Home. */
export const suggestPickup = (here) =>
  usePlan.setState((plan) => {
    const next = nextPlan(plan, 'located', here);
    return isEqual(next, plan) ? plan : next;
  });

export const followLocation = sender('askedToLocate');
export const updatePlan = sender('edited');
export const planTemplate = sender('templateChosen');
export const planRepeat = sender('tripRepeated');
export const clearTrip = sender('cleared');
export const clearPlan = sender('ordered');
export const planLike = sender('reopened');
