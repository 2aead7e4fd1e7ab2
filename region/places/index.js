import { buildPlaces } from './build/index.js';
import { describer } from './describe.js';
import { kindOf } from './features.js';
import { relabeller } from './relabel.js';
import { openReverse } from './reverse.js';
import { openSearch } from './search/index.js';

export { addOwnPlaces } from './build/own-places.js';
export { KINDS as PLACE_KINDS } from './describe.js';

export const placesPart = {
  wants: (type, tags) => Boolean(tags['addr:housenumber'] ?? kindOf(type, tags)),
  build: buildPlaces,
};

export function openPlaces(data) {
  const describe = describer(data);
  const reverse = openReverse(data, describe);
  return { search: openSearch(data, describe), reverse, relabel: relabeller(data, reverse) };
}
