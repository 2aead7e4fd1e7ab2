// Where a car stops for a large place, whose middle may be far from any road.
import { metresBetween } from '../../../rules/geo.js';
import { inBounds, padBounds } from '../../bounds.js';
import { insideRings } from '../../area/service-area.js';
import { boundsOf, forEachFeature, middleOf } from '../features.js';
import { meaningOfTags } from '../generic-words.js';
import { buildPointIndex, openPointIndex } from '../point-index.js';
import { outlineOf, soundOf, stemOf } from '../spelling/fold.js';
import { translatedForms } from '../spelling/translations.js';
import { isTelling, wordsOf } from '../spelling/words.js';

/** A place is large from this distance between the corners of its outline. */
const LARGE_M = 100;
const STOP_BEYOND_OUTLINE_M = 100;
/** How far a place may reach when the map has only its point. */
const REACH_M = { airport: 2000, 'railway station': 300, bazaar: 300 };
const CLOSED = new Set(['no', 'private', 'delivery']);

const isGate = ({ barrier }) => barrier === 'gate' || barrier === 'lift_gate';
const isTerminal = (tags) => tags.aeroway === 'terminal';
const isStop = (tags) =>
  tags.name && (tags.amenity === 'taxi' || ['stop', 'car park'].includes(meaningOfTags(tags)?.en));

export const isWayIn = (tags) =>
  tags.entrance === 'main' || tags.entrance === 'yes' || isGate(tags) || isTerminal(tags);

function acrossM(outline) {
  const { south, west, north, east } = boundsOf(outline);
  return metresBetween({ lat: south, lng: west }, { lat: north, lng: east });
}

function keysOf(name) {
  const words = wordsOf(name);
  return [words, ...translatedForms(words)].flat().map((word) => ({
    key: word.meaning?.en ?? outlineOf(stemOf(soundOf(word.spelling))),
    isTelling: isTelling(word),
  }));
}

/** Whether a stop is called after the place: by its kind, or by nothing but words of its name. */
function isCalledAfter(stopName, { names, category }) {
  const own = new Set(names.flatMap(keysOf).map(({ key }) => key));
  const words = keysOf(stopName);
  const telling = words.filter((word) => word.isTelling);
  const hasKind = words.some(({ key }) => key === category?.en);
  // A town has few airports, so there the kind is enough, whatever else the stop's name says.
  if (category?.en === 'airport' && hasKind && own.has('airport')) return true;
  return (
    telling.every(({ key }) => own.has(key)) &&
    (telling.length > 0 || (hasKind && own.has(category.en)))
  );
}

/**
 * Returns a function that gives the point of an entry's way in, or nothing if its middle will do.
 */
export function entranceFinder(mapData, serviceArea) {
  const spots = [];
  forEachFeature(mapData, (type, tags, outline) => {
    if (!(isWayIn(tags) || isStop(tags)) || CLOSED.has(tags.access)) return;
    const point = middleOf(outline);
    if (serviceArea.contains(point)) spots.push({ ...point, tags, outline });
  });
  const coords = spots.flatMap(({ lat, lng }) => [lat, lng]);
  const { nearest } = openPointIndex(buildPointIndex(coords, spots[0]), spots[0]);

  /** Nearest first. */
  function spotsAround(point, withinM) {
    const found = [];
    nearest(point, withinM, (i) => void found.push(spots[i]));
    return found;
  }

  function doorIn(outline, near) {
    const corners = [];
    for (let i = 0; i < outline.length; i += 2) corners.push([outline[i + 1], outline[i]]);
    const onEdge = near.filter((spot) =>
      corners.some(([lng, lat]) => lat === spot.lat && lng === spot.lng),
    );
    const inside = insideRings([corners]);
    const isMain = ({ tags }) => tags.entrance === 'main';
    // A main door inside the grounds belongs to one building, so the way through the fence is better.
    return (
      onEdge.find(isMain) ??
      onEdge.find(({ tags }) => isGate(tags)) ??
      near.findLast((spot) => isMain(spot) && inside(spot.lat, spot.lng)) ??
      onEdge.find(({ tags }) => tags.entrance)
    );
  }

  function terminalOf({ outline }, near) {
    const grounds = padBounds(boundsOf(outline), outline.length > 2 ? 0 : REACH_M.airport);
    const [largest] = near
      .filter((spot) => isTerminal(spot.tags) && inBounds(grounds, spot.lat, spot.lng))
      .sort((a, b) => acrossM(b.outline) - acrossM(a.outline));
    return largest && (doorIn(largest.outline, near) ?? largest);
  }

  return function entranceOf(entry) {
    const { outline, category, isAirfield } = entry;
    const size = acrossM(outline);
    const reachM =
      size >= LARGE_M ? size / 2 + STOP_BEYOND_OUTLINE_M : size === 0 && REACH_M[category?.en];
    if (!reachM) return undefined;
    const near = spotsAround(middleOf(outline), reachM);
    const stops = () => near.filter(({ tags }) => isStop(tags) && isCalledAfter(tags.name, entry));
    return (
      (isAirfield ? terminalOf(entry, near) : undefined) ?? doorIn(outline, near) ?? stops()[0]
    );
  };
}
