import path from 'node:path';
import { createTileRenderer } from '../../../region/index.js';
import { isTile, MAX_WAITING_TILES, MAX_ZOOM, MIN_ZOOM } from '../../../rules/tiles.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { PUBLIC } from '../../1-platform/http/access.js';
import { between, integer, object, text } from '../../1-platform/schemas.js';
import { createTileCache } from './tile-cache.js';

const CACHE_BYTES = 512 * 1024 * 1024;

export function tileRoutes(app, { region, settings, report }) {
  const renderer = createTileRenderer(region.dir, region.id);
  const cache = createTileCache(path.join(settings.dataDir, 'tiles'), CACHE_BYTES, report);
  const drawing = new Map();
  app.addHook('onClose', async () => {
    await Promise.allSettled(drawing.values());
    await renderer.close();
  });

  async function draw(name, z, x, y) {
    const tile = await renderer.render(z, x, y);
    await cache.write(name, tile);
    return tile;
  }

  async function tileAt(z, x, y) {
    // All tiles off the map are one blank file.
    const name = `${region.id}-${renderer.has(z, x, y) ? `${z}-${x}-${y}` : 'blank'}.png`;
    const cached = await cache.read(name);
    if (cached) return cached;
    if (!drawing.has(name)) {
      if (drawing.size >= MAX_WAITING_TILES) throw new ApiError('unavailable', { retryAfter: 2 });
      drawing.set(
        name,
        draw(name, z, x, y).finally(() => drawing.delete(name)),
      );
    }
    return drawing.get(name);
  }

  const index = between(integer, 0, Number.MAX_SAFE_INTEGER);
  app.get('/tiles/:z/:x/:y.png', {
    config: { access: PUBLIC, limit: 'tiles' },
    schema: {
      summary: `A map tile, zoom ${MIN_ZOOM} to ${MAX_ZOOM}. With the region's id as \`v\`, it may be kept for a month`,
      params: object({ z: index, x: index, y: index }),
      querystring: object({}, { v: text(100) }),
    },
    async handler({ params: { z, x, y }, query }, reply) {
      if (!isTile({ z, x, y })) throw new ApiError('not_found');
      const tile = await tileAt(z, x, y);
      const maxAge = query.v === region.id ? 30 * 86_400 : 3600;
      return reply
        .type('image/png')
        .header('cache-control', `public, max-age=${maxAge}`)
        .send(tile);
    },
  });
}
