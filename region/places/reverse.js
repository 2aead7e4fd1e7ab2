import { metresApart } from '../../rules/geo.js';
import { DEFAULT_LANGUAGE } from '../../rules/vocabulary.js';
import { meaningNamed } from './generic-words.js';
import { openPointIndex } from './point-index.js';

const AT_HOUSE_M = 50;
const AT_LANDMARK_M = 60;
const AT_SMALL_PLACE_M = 30;
const ON_STREET_M = 100;
const IN_AREA_M = 600;
const NEAR_M = 300;
const AT_OWN_PLACE_M = 30;

const NEAR = {
  uz: (name) => `${name} yaqinida`,
  ru: (name) => `Рядом: ${name}`,
  en: (name) => `Near ${name}`,
};
const AWAY = {
  uz: (name, km) => `${name}dan ${km.replace('.', ',')} km`,
  ru: (name, km) => `${name}, в ${km.replace('.', ',')} км`,
  en: (name, km) => `${km} km from ${name}`,
};
/** Matches every label of those two kinds. */
export const NEAR_OR_AWAY = / yaqinida$|^Рядом: |^Near | km$| км$| km from /;

const NOTHING = { id: undefined, metres: Infinity };

/** Gives `reverse`, and `addressAt(point)` for the same label in several languages. */
export function openReverse(data, describe) {
  const { labels, origin, entryCoords, houseCoords } = data;

  /** Returns a function that gives the nearest point's `{ id, metres }`. */
  function finder(bytes, coords, idOf, offsetOf) {
    const { nearest } = openPointIndex(bytes, origin);
    return (point, withinM, accepts) => {
      const found = nearest(point, withinM, accepts && ((i) => accepts(idOf(i))));
      if (found === undefined) return NOTHING;
      const at = offsetOf(found);
      return {
        id: idOf(found),
        metres: metresApart(point.lat, point.lng, coords[at], coords[at + 1]),
      };
    };
  }
  const entryFinder = (bytes, owners, offsets) =>
    finder(
      bytes,
      entryCoords,
      (i) => owners[i],
      (i) => offsets[i],
    );
  const nearestHouse = finder(
    data.houseIndex,
    houseCoords,
    (i) => i,
    (i) => 2 * i,
  );
  const nearestStreet = entryFinder(data.streetIndex, data.streetOwners, data.streetOffsets);
  const nearestPlace = entryFinder(data.placeIndex, data.placeOwners, data.placeOffsets);
  const nearestArea = entryFinder(data.areaIndex, data.areaOwners, data.areaOffsets);

  const isOwn = (entry) => entry >= data.firstOwnEntry;
  const hasOwnPlaces = isOwn(data.entryKinds.length - 1);
  const isLandmark = (entry) =>
    isOwn(entry) || meaningNamed(data.entryCategories[entry])?.group === 'landmark';

  const named = (entry) => (language) => labels[language][entry];

  /**
   * A house number serves a driver best, unless a landmark is nearer or the operator named the
   * spot.
   */
  function exactLabel(point) {
    const own = hasOwnPlaces ? nearestPlace(point, AT_OWN_PLACE_M, isOwn) : NOTHING;
    if (own !== NOTHING) return named(own.id);
    const house = nearestHouse(point, AT_HOUSE_M);
    const place = nearestPlace(point, Math.min(house.metres, AT_LANDMARK_M));
    if (place !== NOTHING && isLandmark(place.id)) return named(place.id);
    if (house !== NOTHING) return (language) => describe({ house: house.id }, language).label;
    if (place.metres > AT_SMALL_PLACE_M) return undefined;
    return (language) => {
      const [name, street] = [place.id, data.entryStreets[place.id]].map(
        (id) => labels[language][id],
      );
      return street ? `${name}, ${street}` : name;
    };
  }

  function approximateLabel(point) {
    const nearer = (a, b) => (b.metres < a.metres ? b : a);
    const street = nearestStreet(point);
    if (street.metres <= ON_STREET_M) return named(street.id);
    const neighbour = nearer(street, nearestPlace(point, street.metres));
    if (neighbour.metres <= NEAR_M)
      return (language) => NEAR[language](labels[language][neighbour.id]);
    const area = nearestArea(point, Math.max(IN_AREA_M, street.metres));
    if (area.metres <= IN_AREA_M) return named(area.id);
    const nearest = street === NOTHING ? nearer(neighbour, area) : nearer(street, area);
    if (nearest === NOTHING) return () => `${point.lat.toFixed(5)}, ${point.lng.toFixed(5)}`;
    const km = (nearest.metres / 1000).toFixed(1);
    return (language) => AWAY[language](labels[language][nearest.id], km);
  }

  function addressAt({ lat, lng }) {
    const exact = exactLabel({ lat, lng });
    return { labelIn: exact ?? approximateLabel({ lat, lng }), approximate: !exact };
  }

  function reverse({ lat, lng, language = DEFAULT_LANGUAGE }) {
    const { labelIn, approximate } = addressAt({ lat, lng });
    return { label: labelIn(language), lat, lng, approximate };
  }

  return { reverse, addressAt };
}
