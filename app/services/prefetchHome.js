// Sends Home's requests before it renders, so that the network works while a slow phone draws.
import { canLocate } from '../stores/location';
import { usePlan } from '../stores/plan';
import { currentRegion, withinBounds } from '../stores/region';
import { useSession } from '../stores/session';
import { addressQuery } from './places.service';
import { checkAccess, requestFix } from './position';
import { queryClient } from './queryClient';
import { newTripQuery } from './quotes.service';

export async function prefetchPickup() {
  if (useSession.getState().role !== 'passenger' || !canLocate(await checkAccess())) return;
  const fix = await requestFix();
  const region = currentRegion();
  if (fix && region && withinBounds(region, fix)) queryClient.prefetchQuery(addressQuery(fix));
}

export const prefetchQuotes = () =>
  usePlan.subscribe((plan, before) => {
    const moved = ['pickup', 'destination', 'stops'].some((place) => plan[place] !== before[place]);
    if (moved && plan.pickup) queryClient.prefetchQuery(newTripQuery(plan));
  });
