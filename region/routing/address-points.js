// The map's houses, entrances and named places, as bare points. GPS wanders around a person who
// stands at one, so a route starts from the address and not from the reading.
import Flatbush from 'flatbush';
import { METRES_PER_DEGREE, metresApart, metresPerDegreeLng } from '../../rules/geo.js';
import { middleOf } from '../places/features.js';

/** About as far as a phone's reading strays. */
const SAME_ADDRESS_M = 22;

export const isAddress = (tags) =>
  Boolean(
    tags['addr:housenumber'] ||
    tags.entrance ||
    (tags.name && (!tags.highway || tags.highway === 'bus_stop')),
  );

export function buildAddressPoints({ points, lines }) {
  const outlines = lines.filter(
    ({ tags, nodeIds }) => nodeIds[0] === nodeIds.at(-1) && isAddress(tags),
  );
  const addresses = [
    ...points.filter(({ tags }) => isAddress(tags)),
    ...outlines.map(({ coords }) => middleOf(coords)),
  ];
  if (addresses.length === 0) return {};
  const index = new Flatbush(addresses.length, 8);
  for (const { lat, lng } of addresses) index.add(lng, lat);
  index.finish();
  return { addressIndex: new Uint8Array(index.data) };
}

/** Gives `addressAt(point)`: the nearest address, or null when none is near enough. */
export function openAddressPoints({ addressIndex }) {
  if (!addressIndex) return () => null;
  const index = Flatbush.from(addressIndex.buffer, addressIndex.byteOffset);
  return ({ lat, lng }) => {
    const north = SAME_ADDRESS_M / METRES_PER_DEGREE;
    const east = SAME_ADDRESS_M / metresPerDegreeLng(lat);
    let nearest = null;
    let nearestM = SAME_ADDRESS_M;
    index.search(lng - east, lat - north, lng + east, lat + north, (_, itsLng, itsLat) => {
      const metres = metresApart(lat, lng, itsLat, itsLng);
      if (metres < nearestM) [nearest, nearestM] = [{ lat: itsLat, lng: itsLng }, metres];
      return false;
    });
    return nearest;
  };
}
