import RegionMap from './RegionMap';
import RouteLine from './RouteLine';
import TripMarks from './TripMarks';
import useTrack from './useTrack';
import Walks from './Walks';

/** A whole trip, fitted: its places and, when known, its `route`. `alsoShow` widens the frame. */
export default function TripMap({ trip, route, alsoShow = [], children, ...props }) {
  const track = useTrack(route);
  const places = [trip.pickup, ...trip.stops, trip.destination, ...alsoShow].filter(Boolean);
  return (
    <RegionMap frame={[...places, ...(track?.points ?? [])]} {...props}>
      {track && <RouteLine points={track.points} />}
      {track && <Walks trip={trip} track={track} />}
      <TripMarks {...trip} />
      {children}
    </RegionMap>
  );
}
