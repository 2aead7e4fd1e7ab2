import { metresBetween } from '../../../rules/geo.js';
import { characterCount, MIN_SEARCH_LENGTH } from '../../../rules/limits.js';
import { readPastedPoint } from '../../../rules/pasted-point.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { isLink } from './links.js';
import { readPlusCode } from './plus-codes.js';

export const PASTED_KIND = 'point';

const byText = (region, query) =>
  characterCount(query.q.trim()) < MIN_SEARCH_LENGTH ? [] : region.search(query);

function readPasted(region, query) {
  const pasted = readPastedPoint(query.q, region.contains);
  if (pasted?.point) return pasted;
  const coded = readPlusCode(query.q, region.contains(query) ? query : region.centre);
  if (!coded) return pasted;
  // Without this town's name, a short code may be another town's.
  return { point: coded.point, approximate: coded.isShort && !region.namesTown(query.q) };
}

function pastedPlace(region, { point, approximate = false }, { lat, lng, language }) {
  return {
    ...point,
    label: region.reverse({ ...point, language }).label,
    distanceM: Math.round(metresBetween(point, { lat, lng })),
    kind: PASTED_KIND,
    detail: `${point.lat.toFixed(5)}, ${point.lng.toFixed(5)}`,
    approximate,
  };
}

/** Gives `{items}`, and a `refusal` when a pasted place cannot be used. */
export function findPlaces(region, query) {
  const pasted = readPasted(region, query);
  if (!pasted) return { items: byText(region, query) };

  const refusal = (kind) => new ApiError(kind).toBody(query.language);
  if (pasted.point) {
    return region.contains(pasted.point)
      ? { items: [pastedPlace(region, pasted, query)] }
      : { items: [], refusal: refusal('outside_service_area') };
  }
  // Map apps share a place as its name and address, followed by the link.
  const words = query.q.split(/\s+/).filter((word) => !isLink(word));
  const guesses = byText(region, { ...query, q: words.join(' ') });
  return {
    items: guesses.map((place) => ({ ...place, approximate: true })),
    refusal: refusal(`invalid_input.${pasted.reason}`),
  };
}
