// Sends Home's requests before it renders, so that the network works while a slow phone draws.
import { ageOf, canLocate, isCoarse } from '../stores/location';
import { currentOrder } from '../stores/order';
import { suggestPickup, usePlan } from '../stores/plan';
import { currentRegion, withinBounds } from '../stores/region';
import { useSession } from '../stores/session';
import { addressQuery, loadRegion, pointOf } from './places.service';
import { checkAccess, requestFix } from './position';
import { queryClient } from './queryClient';
import { newTripQuery } from './quotes.service';

const EXACT_FOR_MS = 60_000;

/** Suggests a position as the pickup. False means that it is beyond the region. */
export function suggestFix(region, fix) {
  const inside = withinBounds(region, fix);
  const approximate = isCoarse(fix) || ageOf(fix) > EXACT_FOR_MS;
  suggestPickup(inside ? { ...pointOf(fix), accuracy: fix.accuracy, approximate } : null);
  return inside;
}

export async function prefetchPickup() {
  if (useSession.getState().role !== 'passenger' || !canLocate(await checkAccess())) return;
  const [fix] = await Promise.all([requestFix(), currentRegion() ?? loadRegion().catch(() => {})]);
  const region = currentRegion();
  // Once Home has a pickup, it follows the phone by itself.
  if (!fix || !region || currentOrder() || usePlan.getState().pickup) return;
  if (suggestFix(region, fix)) queryClient.prefetchQuery(addressQuery(fix));
}

export const prefetchQuotes = () =>
  usePlan.subscribe((plan, before) => {
    const moved = ['pickup', 'destination', 'stops'].some((place) => plan[place] !== before[place]);
    if (moved && plan.pickup) queryClient.prefetchQuery(newTripQuery(plan));
  });
