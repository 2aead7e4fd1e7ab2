import { countMissedSearches } from './missed-searches.js';
import { followOwnPlaces } from './own-places.js';
import { pastPlaceRoutes, placeRoutes } from './routes.js';

/** Gives the addresses that other topics show. They include the operator's own places. */
export async function addPlaces(app, { database, clock, feed, jobs, region: mapped, roads }) {
  const region = await followOwnPlaces({ database, feed, jobs, region: mapped });
  placeRoutes(app, { region, roads });
  pastPlaceRoutes(app, { database, clock, region });
  countMissedSearches(app, { database, clock, jobs });
  return {
    /** Null outside the service area. */
    labelAt: ({ lat, lng }, language) =>
      region.contains({ lat, lng }) ? region.reverse({ lat, lng, language }).label : null,
    /** The same place, with its label in this language if the map knows it. */
    relabel: region.relabel,
  };
}
