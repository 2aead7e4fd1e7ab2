import { PLACE_KINDS } from '../../../region/index.js';
import { MAX_LENGTH } from '../../../rules/limits.js';
import { USER } from '../../1-platform/http/access.js';
import { languageOf } from '../../1-platform/http/language.js';
import {
  arrayOf,
  boolean,
  coordinates,
  listOf,
  nullable,
  number,
  object,
  oneOf,
  place,
  string,
  text,
  wholeList,
} from '../../1-platform/schemas.js';
import { findPlaces, PASTED_KIND } from './find-places.js';
import { likelyPlaces, readPastOrders, recentPlaces } from './past-places.js';

const foundPlace = object({
  ...place.properties,
  distanceM: number,
  kind: oneOf([...PLACE_KINDS, PASTED_KIND]),
  detail: string,
  approximate: boolean,
});
const foundPlaces = object(
  { items: arrayOf(foundPlace), next: nullable(string) },
  { refusal: object({ code: string, message: string }) },
);

export function placeRoutes(app, { region, roads }) {
  app.get('/places/search', {
    config: { access: USER, sheddable: true },
    schema: {
      summary: 'Places in the service area that match, nearest first, or a pasted point',
      querystring: object({ q: text(MAX_LENGTH.searchQuery) }, coordinates),
      response: { 200: foundPlaces },
    },
    handler(request) {
      const { q, lat = region.centre.lat, lng = region.centre.lng } = request.query;
      const { items, refusal } = findPlaces(region, { q, lat, lng, language: languageOf(request) });
      return { items, next: null, refusal };
    },
  });

  app.get('/places/reverse', {
    config: { access: USER, sheddable: true },
    schema: {
      summary: 'The address of a point',
      querystring: object(coordinates),
      response: { 200: object({ ...place.properties, approximate: boolean }) },
    },
    handler(request) {
      const { lat, lng } = request.query;
      roads.assertServed([{ lat, lng }]);
      return region.reverse({ lat, lng, language: languageOf(request) });
    },
  });
}

export function pastPlaceRoutes(app, { database, clock, region }) {
  /** A smaller map may have been imported since an order, and its user may have changed language. */
  async function listFrom(request, choose) {
    const orders = await readPastOrders(database.db, request.caller.id);
    const places = choose(orders).filter((place) => region.contains(place));
    return wholeList(places.map((place) => region.relabel(place, languageOf(request))));
  }

  app.get('/places/recent', {
    config: { access: USER },
    schema: { summary: 'Past destinations, newest first', response: { 200: listOf(place) } },
    handler: (request) => listFrom(request, recentPlaces),
  });

  app.get('/places/likely', {
    config: { access: USER },
    schema: {
      summary: 'Where the passenger may go now from this pickup, likeliest first',
      querystring: object({}, coordinates),
      response: { 200: listOf(place) },
    },
    handler(request) {
      const { lat, lng } = request.query;
      const here = lat === undefined || lng === undefined ? null : { lat, lng };
      return listFrom(request, (orders) => likelyPlaces(orders, { here, now: clock.now() }));
    },
  });
}
