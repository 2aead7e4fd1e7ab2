import { PUBLIC } from '../../1-platform/http/access.js';
import { boolean, nullable, number, object, oneOf, string } from '../../1-platform/schemas.js';

export function serviceRoutes(app, { database, region, settings, firm }) {
  app.get('/health', {
    config: { access: PUBLIC, limit: 'tiles' },
    schema: {
      summary:
        '503 when the database cannot be read, and `degraded` when it refused the last write',
      response: { 200: object({ status: oneOf(['ok', 'degraded']) }) },
    },
    async handler(request, reply) {
      reply.header('cache-control', 'no-store');
      await database.db.selectFrom('tariffs').select('code').limit(1).execute();
      return { status: database.isWritable() ? 'ok' : 'degraded' };
    },
  });

  const { id, name, centre, bounds, polygon, attribution, sample } = region;
  app.get('/region', {
    config: { access: PUBLIC },
    schema: {
      summary: 'The service area, and the firm that serves it',
      response: {
        200: object({
          id: string,
          name: string,
          centre: object({ lat: number, lng: number }),
          bounds: object({ south: number, west: number, north: number, east: number }),
          polygon: { type: 'object', additionalProperties: true, description: 'GeoJSON geometry' },
          attribution: string,
          sample: boolean,
          demo: boolean,
          firm: object({ name: nullable(string), phone: nullable(string) }),
        }),
      },
    },
    handler: () => ({
      id,
      name,
      centre,
      bounds,
      polygon,
      attribution,
      sample,
      demo: settings.demo,
      firm: firm.read(),
    }),
  });

  app.get('/openapi.json', {
    config: { access: PUBLIC },
    schema: { hide: true },
    handler: () => app.swagger(),
  });
}
