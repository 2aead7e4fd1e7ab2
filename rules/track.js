// A track is a route's points with the metres driven up to each: a way to follow a car along it.
import { closestShare, headingBetween, metresBetween, pointBetween } from './geo.js';

/** A fix further than this from a track has left it. */
export const OFF_TRACK_M = 60;

/** `pairs` are `[lat, lng]`, as a decoded polyline gives them. */
export function makeTrack(pairs) {
  const points = pairs.map(([lat, lng]) => ({ lat, lng }));
  const marks = [0];
  for (let i = 1; i < points.length; i++) {
    marks.push(marks[i - 1] + metresBetween(points[i - 1], points[i]));
  }
  return { points, marks, metres: marks[marks.length - 1] };
}

export function segmentAt({ marks }, metres) {
  let index = 0;
  while (index < marks.length - 2 && marks[index + 1] <= metres) index++;
  return index;
}

/** The position and heading after driving `metres` of the track. */
export function pointOnTrack(track, metres) {
  const index = segmentAt(track, metres);
  const from = track.points[index];
  const to = track.points[index + 1] ?? from;
  const length = track.marks[index + 1] - track.marks[index];
  const share = length > 0 ? Math.min(1, (metres - track.marks[index]) / length) : 0;
  return { ...pointBetween(from, to, share), heading: headingBetween(from, to) };
}

/**
 * The metres driven at which the track passes `point`, or null when it does not. It takes the
 * first pass after `fromMetres`, because a route may use one street twice.
 */
export function locateOnTrack(track, point, fromMetres = 0) {
  const { points, marks } = track;
  let best = null;
  let bestGap = OFF_TRACK_M;
  for (let i = segmentAt(track, fromMetres); i < points.length - 1; i++) {
    const share = closestShare(point, points[i], points[i + 1]);
    const gap = metresBetween(point, pointBetween(points[i], points[i + 1], share));
    if (gap < bestGap) {
      bestGap = gap;
      best = marks[i] + share * (marks[i + 1] - marks[i]);
    } else if (best !== null && gap > OFF_TRACK_M) break;
  }
  return best;
}

/** The points still ahead after driving `metres`. */
export const restOfTrack = (track, metres) => [
  pointOnTrack(track, metres),
  ...track.points.slice(segmentAt(track, metres) + 1),
];
