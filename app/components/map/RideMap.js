import { isAroundPickup } from '../../../rules/meeting';
import { placesAhead } from '../../../rules/order-states';
import { useApproach } from '../../services/orders.service';
import { useCar } from '../../stores/car';
import { useTheirPoint } from '../../stores/chat';
import { useSharing } from '../../stores/meeting';
import MeetingMarks from './MeetingMarks';
import MovingCar from './MovingCar';
import RegionMap from './RegionMap';
import TripMarks from './TripMarks';
import useTrack from './useTrack';
import Walks from './Walks';

const STEP_DEGREES = 0.0005;

/** A moving point from `useStore`, in steps of about 50 m, so that the map seldom moves. */
function useSteppedPoint(useStore, pointIn) {
  const stepOf = (axis) => (state) =>
    pointIn(state) && Math.round(pointIn(state)[axis] / STEP_DEGREES) * STEP_DEGREES;
  const [lat, lng] = [useStore(stepOf('lat')), useStore(stepOf('lng'))];
  return lat ? { lat, lng } : null;
}

/** An order that has a driver, as both sides see it: the car, its road and where they will meet. */
export default function RideMap({ order }) {
  const waiting = order.status === 'arrived';
  const approach = useApproach(order, !waiting);
  const underWay = order.status === 'in_progress';
  // Offline, the trip's own route is shown in place of the road from the car.
  const track = useTrack(waiting ? null : (approach.data?.route ?? (underWay && order.route)));
  const route = useTrack(order.route);

  const { pickup, meetingPoint } = order;
  const nearby = [
    pickup,
    meetingPoint,
    useTheirPoint(),
    useSteppedPoint(useSharing, ({ passengerFix }) => passengerFix),
    useSteppedPoint(useCar, ({ fix }) => waiting && fix),
  ].filter((point) => point && isAroundPickup(point, pickup));
  return (
    <RegionMap frame={[...(underWay ? placesAhead(order) : nearby), ...(track?.points ?? [])]}>
      {route && !underWay && !meetingPoint && <Walks trip={order} track={route} />}
      <TripMarks {...order} />
      <MeetingMarks order={order} />
      <MovingCar track={track} onStray={waiting ? undefined : approach.refetch} />
    </RegionMap>
  );
}
