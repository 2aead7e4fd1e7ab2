import { memo, useEffect, useMemo, useRef } from 'react';
import { locateOnTrack, pointOnTrack, restOfTrack } from '../../../rules/track';
import { useCar } from '../../stores/car';
import CarMarker from './CarMarker';
import RouteLine from './RouteLine';
import useGlide from './useGlide';

const REROUTE_AT_MOST_EVERY_MS = 10_000;

/** A line costs more to redraw than a marker, so the road shortens in steps. */
const ROAD_STEP_M = 20;

const RoadAhead = memo(function RoadAhead({ track, metres }) {
  const points = useMemo(() => restOfTrack(track, metres), [track, metres]);
  return <RouteLine points={points} />;
});

/**
 * The car and the road ahead of it. Its position is read here, so that a moving car redraws nothing
 * else. `onStray` is called when the car leaves the track.
 */
export default function MovingCar({ track, onStray }) {
  const fix = useCar((car) => car.fix);
  const metres = useGlide(track, fix);
  const askedAt = useRef(0);

  useEffect(() => {
    if (!fix || (track && locateOnTrack(track, fix) !== null)) return;
    if (Date.now() - askedAt.current < REROUTE_AT_MOST_EVERY_MS) return;
    askedAt.current = Date.now();
    onStray?.({ cancelRefetch: false });
  }, [fix, track, onStray]);

  return (
    <>
      {track && <RoadAhead track={track} metres={Math.floor(metres / ROAD_STEP_M) * ROAD_STEP_M} />}
      {fix && (
        <CarMarker
          at={metres === null ? fix : pointOnTrack(track, metres)}
          raised
          testID="map-car"
        />
      )}
    </>
  );
}
