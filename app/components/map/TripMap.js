import RegionMap from './RegionMap';
import RouteLine from './RouteLine';
import TripMarks from './TripMarks';
import useTrack from './useTrack';
import Walks from './Walks';

/**
 * A whole trip, fitted: its places and, when known, its `route`. `alsoShow` widens the frame, and
 * the points of `closeUp` replace it.
 */
export default function TripMap({ trip, route, alsoShow = [], closeUp, children, ...props }) {
  const track = useTrack(route);
  const places = [trip.pickup, ...trip.stops, trip.destination, ...alsoShow].filter(Boolean);
  return (
    <RegionMap frame={closeUp || [...places, ...(track?.points ?? [])]} {...props}>
      {track && <RouteLine points={track.points} />}
      {track && <Walks trip={trip} track={track} />}
      <TripMarks {...trip} />
      {children}
    </RegionMap>
  );
}
