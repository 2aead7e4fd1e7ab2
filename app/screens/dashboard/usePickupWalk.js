import { useMemo, useState } from 'react';
import useTrack from '../../components/map/useTrack';
import { walkBetween } from '../../components/map/Walks';

/**
 * The `walk` from the pickup to where the car will stop. It is too small to see on the map of the
 * whole trip, so `toggle` moves the map close to it, until the route changes.
 */
export default function usePickupWalk(pickup, route) {
  const track = useTrack(route);
  const walk = useMemo(() => walkBetween(pickup, track?.points[0]), [pickup, track]);
  const [closeFor, setCloseFor] = useState(null);
  const isClose = Boolean(walk) && closeFor === route;
  return { walk, isClose, toggle: () => setCloseFor(isClose ? null : route) };
}
