import { describer } from './describe.js';
import { openSearch } from './find.js';
import { relabeller } from './relabel.js';
import { openReverse } from './reverse.js';

export { addOwnPlaces } from './build/own-places.js';
export { KINDS as PLACE_KINDS } from './describe.js';

export function openPlaces(data) {
  const describe = describer(data);
  const { reverse, addressAt } = openReverse(data, describe);
  return { ...openSearch(data, describe), reverse, relabel: relabeller(data, addressAt) };
}
