import { characterCount, MAX_LENGTH, MIN_SEARCH_LENGTH } from '../../../rules/limits.js';
import { USER } from '../../1-platform/http/access.js';
import { languageOf } from '../../1-platform/http/language.js';
import {
  boolean,
  coordinates,
  listOf,
  number,
  object,
  oneOf,
  place,
  string,
  text,
  wholeList,
} from '../../1-platform/schemas.js';
import { readRecentPlaces } from './recent-places.js';

const foundPlace = object({
  ...place.properties,
  distanceM: number,
  kind: oneOf(['street', 'house', 'area', 'place']),
  detail: string,
});

export function placeRoutes(app, { region, roads, database }) {
  app.get('/places/search', {
    config: { access: USER },
    schema: {
      summary: 'Places in the service area that match, nearest first',
      querystring: object({ q: text(MAX_LENGTH.searchQuery) }, coordinates),
      response: { 200: listOf(foundPlace) },
    },
    handler(request) {
      const { q, lat = region.centre.lat, lng = region.centre.lng } = request.query;
      if (characterCount(q.trim()) < MIN_SEARCH_LENGTH) return wholeList([]);
      return wholeList(region.search({ q, lat, lng, language: languageOf(request) }));
    },
  });

  app.get('/places/reverse', {
    config: { access: USER },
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

  app.get('/places/recent', {
    config: { access: USER },
    schema: { summary: 'Past destinations, newest first', response: { 200: listOf(place) } },
    handler: async ({ caller }) => wholeList(await readRecentPlaces(database.db, caller.id)),
  });
}
