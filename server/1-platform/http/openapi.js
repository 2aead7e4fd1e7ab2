import { ERROR_CODES } from '../errors/api-error.js';
import { integer, object, oneOf, string } from '../schemas.js';
import { PUBLIC } from './access.js';

const error = {
  ...object(
    { code: oneOf(ERROR_CODES), message: string },
    { retryAfter: integer, fare: integer, amount: integer, place: string },
  ),
  description: 'A refusal, in the language of Accept-Language, else in that of the user.',
};

/** Options for @fastify/swagger. Socket events, which OpenAPI cannot hold, go in an extension. */
export const openApiOptions = (app) => ({
  openapi: {
    info: { title: 'Regional Taxi', version: '1' },
    components: { securitySchemes: { token: { type: 'http', scheme: 'bearer' } } },
  },
  transform: ({ schema, url, route: { config } }) => ({
    url,
    schema: {
      ...schema,
      description: `Who may call it: ${config.access.description}`,
      'x-access': config.access.name,
      security: config.access === PUBLIC ? [] : [{ token: [] }],
      response: { ...(schema.response ?? { 200: { description: 'Done.' } }), default: error },
    },
  }),
  transformObject: ({ openapiObject }) => ({
    ...openapiObject,
    'x-socket-events': Object.fromEntries(
      Array.from(app.events, ([name, { access, payload }]) => [
        name,
        { access: access.name, payload },
      ]),
    ),
  }),
});
