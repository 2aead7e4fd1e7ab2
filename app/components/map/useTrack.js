import { decode } from '@googlemaps/polyline-codec';
import { useMemo } from 'react';
import { makeTrack, pointsOf } from '../../../rules/track';

const withPoints = (track) => ({ ...track, points: pointsOf(track) });

/** An encoded route as a track with its `points` to draw, or null without one. */
export default function useTrack(route) {
  return useMemo(() => (route ? withPoints(makeTrack(decode(route))) : null), [route]);
}
