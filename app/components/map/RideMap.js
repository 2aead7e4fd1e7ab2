import { placesAhead } from '../../../rules/order-states';
import { useApproach } from '../../services/orders.service';
import { useTheirPoint } from '../../stores/chat';
import MovingCar from './MovingCar';
import RegionMap from './RegionMap';
import SharedPoint from './SharedPoint';
import TripMarks from './TripMarks';
import useTrack from './useTrack';

/** An order that has a driver, as both sides see it: the car, its road and the other's last point. */
export default function RideMap({ order }) {
  const waiting = order.status === 'arrived';
  const approach = useApproach(order, !waiting);
  const underWay = order.status === 'in_progress';
  // Offline, the trip's own route is shown in place of the road from the car.
  const track = useTrack(waiting ? null : (approach.data?.route ?? (underWay && order.route)));
  const theirPoint = useTheirPoint();

  const places = underWay ? placesAhead(order) : [order.pickup, theirPoint].filter(Boolean);
  return (
    <RegionMap frame={[...places, ...(track?.points ?? [])]}>
      <TripMarks {...order} />
      {theirPoint && <SharedPoint point={theirPoint} />}
      <MovingCar track={track} onStray={waiting ? undefined : approach.refetch} />
    </RegionMap>
  );
}
