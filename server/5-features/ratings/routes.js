import { MAX_LENGTH } from '../../../rules/limits.js';
import { REACTIONS } from '../../../rules/vocabulary.js';
import {
  arrayOf,
  between,
  boolean,
  idParams,
  integer,
  nullable,
  object,
  oneOf,
  text,
} from '../../1-platform/schemas.js';
import { ORDER_PASSENGER } from '../../4-orders/access.js';
import { rating } from '../../4-orders/schemas.js';

const form = object(
  { stars: between(integer, 1, 5) },
  {
    reactions: arrayOf(oneOf(REACTIONS), { maxItems: REACTIONS.length }),
    review: nullable(text(MAX_LENGTH.review)),
    favourite: boolean,
  },
);

export function ratingRoutes(app, { ratings }) {
  app.post('/orders/:id/rating', {
    config: { access: ORDER_PASSENGER },
    schema: {
      summary: 'Rate a completed trip, once and within 7 days',
      params: idParams,
      body: form,
      response: { 201: rating },
    },
    async handler({ params, body }, reply) {
      return reply.code(201).send(await ratings.rate(params.id, body));
    },
  });

  app.patch('/orders/:id/rating', {
    config: { access: ORDER_PASSENGER },
    schema: {
      summary: 'Change a rating within 24 hours',
      params: idParams,
      body: { ...form, required: [] },
      response: { 200: rating },
    },
    handler: ({ params, body }) => ratings.edit(params.id, body),
  });
}
