import { placeRoutes } from './routes.js';

/** Gives the addresses that other topics show. */
export async function addPlaces(app, { database, region, roads }) {
  placeRoutes(app, { database, region, roads });
  return {
    /** Null outside the service area. */
    labelAt: ({ lat, lng }, language) =>
      region.contains({ lat, lng }) ? region.reverse({ lat, lng, language }).label : null,
    /** The same place, with its label in this language if the map knows it. */
    relabel: region.relabel,
  };
}
