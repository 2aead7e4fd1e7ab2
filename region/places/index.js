import { tellsAddress } from './build/addresses.js';
import { isBoundary } from './build/boundaries.js';
import { isWayIn } from './build/entrances.js';
import { buildPlaces } from './build/index.js';
import { describer } from './describe.js';
import { isDistrict, kindOf } from './features.js';
import { openSearch } from './find.js';
import { relabeller } from './relabel.js';
import { openReverse } from './reverse.js';

export { addOwnPlaces } from './build/own-places.js';
export { KINDS as PLACE_KINDS } from './describe.js';

export const placesPart = {
  wants: (type, tags) =>
    Boolean(kindOf(type, tags)) ||
    [tellsAddress, isWayIn, isDistrict, isBoundary].some((is) => is(tags)),
  build: buildPlaces,
};

export function openPlaces(data) {
  const describe = describer(data);
  const { reverse, addressAt } = openReverse(data, describe);
  return { search: openSearch(data, describe), reverse, relabel: relabeller(data, addressAt) };
}
