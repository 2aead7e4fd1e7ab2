import { makeServiceArea } from './area/service-area.js';
import { addOwnPlaces, openPlaces } from './places/index.js';
import { openRouter } from './routing/router.js';
import { readManifest, readPart } from './storage.js';

export async function loadRegion(dir) {
  const manifest = readManifest(dir);
  const { id, name, sample, centre, attribution, polygon } = manifest;
  const serviceArea = makeServiceArea(polygon);
  const places = readPart(dir, 'places', manifest);

  function placesFrom(data) {
    const { search, ...others } = openPlaces(data);
    const searchNear = ({ q, lat, lng, language, limit }) =>
      search({ q, lat: lat ?? centre.lat, lng: lng ?? centre.lng, language, limit });
    return { search: searchNear, ...others };
  }
  const mapPlaces = placesFrom(places);

  return {
    dir,
    id,
    name,
    sample,
    centre,
    attribution,
    ...serviceArea,
    ...openRouter(readPart(dir, 'roads', manifest)),
    ...mapPlaces,

    /**
     * `search`, `reverse` and `relabel` that also know `rows`, each `{ name, otherNames, lat, lng
     * }`.
     */
    withOwnPlaces(rows) {
      const served = rows.filter(serviceArea.contains);
      return served.length > 0 ? placesFrom(addOwnPlaces(places, served)) : mapPlaces;
    },
  };
}
