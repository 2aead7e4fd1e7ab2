// A track is a route's points with the metres driven up to each: a way to follow a car along it.
import { closestShare, headingBetween, metresApart, metresBetween, pointBetween } from './geo.js';

/** A fix further than this from a track has left it. */
export const OFF_TRACK_M = 60;

/**
 * `pairs` are `[lat, lng]`, as a decoded polyline gives them. The server holds a track for each trip,
 * and lists of numbers take a third of the memory that an object for each point does.
 */
export function makeTrack(pairs) {
  const lats = pairs.map((pair) => pair[0]);
  const lngs = pairs.map((pair) => pair[1]);
  const stepTo = (i) => (i > 0 ? metresApart(lats[i - 1], lngs[i - 1], lats[i], lngs[i]) : 0);
  let metres = 0;
  const marks = lats.map((_, i) => (metres += stepTo(i)));
  return { lats, lngs, marks, metres };
}

export const pointAt = ({ lats, lngs }, index) => ({ lat: lats[index], lng: lngs[index] });

export const pointsOf = (track) => track.marks.map((_, index) => pointAt(track, index));

export function segmentAt({ marks }, metres) {
  let index = 0;
  while (index < marks.length - 2 && marks[index + 1] <= metres) index++;
  return index;
}

/** The position and heading after driving `metres` of the track. */
export function pointOnTrack(track, metres) {
  const index = segmentAt(track, metres);
  const from = pointAt(track, index);
  const to = pointAt(track, Math.min(index + 1, track.marks.length - 1));
  const length = track.marks[index + 1] - track.marks[index];
  const share = length > 0 ? Math.min(1, (metres - track.marks[index]) / length) : 0;
  return { ...pointBetween(from, to, share), heading: headingBetween(from, to) };
}

/**
 * The metres driven at which the track passes `point`, or null when it does not. It takes the
 * first pass after `fromMetres`, because a route may use one street twice.
 */
export function locateOnTrack(track, point, fromMetres = 0) {
  const { marks } = track;
  let best = null;
  let bestGap = OFF_TRACK_M;
  for (let i = segmentAt(track, fromMetres); i < marks.length - 1; i++) {
    const from = pointAt(track, i);
    const to = pointAt(track, i + 1);
    const share = closestShare(point, from, to);
    const gap = metresBetween(point, pointBetween(from, to, share));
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
  ...pointsOf(track).slice(segmentAt(track, metres) + 1),
];
