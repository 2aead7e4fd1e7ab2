import { MAX_LENGTH, MAX_STOPS } from '../../../rules/limits.js';
import { PUBLIC, USER } from '../../1-platform/http/access.js';
import { RUNS_AGAIN } from '../../1-platform/http/repeats.js';
import {
  arrayOf,
  coordinates,
  listOf,
  nullable,
  object,
  text,
  wholeList,
} from '../../1-platform/schemas.js';
import { prices, quote } from './schemas.js';

const point = object(coordinates, { label: text(MAX_LENGTH.placeLabel) });

export function quoteRoutes(app, { tariffs, quotes }) {
  app.get('/tariffs', {
    config: { access: PUBLIC },
    schema: { summary: 'The price list', response: { 200: listOf(prices) } },
    handler: () => wholeList(tariffs.all()),
  });

  app.post('/quotes', {
    config: { access: USER, sheddable: true, repeat: RUNS_AGAIN },
    schema: {
      summary: 'The route, and the fare and nearest car in each tariff',
      body: object(
        { pickup: point },
        { destination: nullable(point), stops: arrayOf(point, { maxItems: MAX_STOPS }) },
      ),
      response: { 200: quote },
    },
    handler: ({ caller, body }) => quotes.quoteNewTrip(caller, body),
  });
}
