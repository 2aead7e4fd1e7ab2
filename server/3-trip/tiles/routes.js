import path from 'node:path';
import { createTileRenderer } from '../../../region/index.js';
import { isTile, MAX_ZOOM, MIN_ZOOM } from '../../../rules/tiles.js';
import { DEFAULT_LANGUAGE, LANGUAGES, USER_LANGUAGES } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { PUBLIC } from '../../1-platform/http/access.js';
import { OVERLOADED } from '../../1-platform/http/overload.js';
import { between, integer, object, oneOf, text } from '../../1-platform/schemas.js';
import { drawAhead, watchIdleness } from './draw-ahead.js';
import { createDrawQueue } from './draw-queue.js';
import { createTileCache } from './tile-cache.js';

const CACHE_BYTES = 512 * 1024 * 1024;

export function tileRoutes(app, { clock, region, settings, report }) {
  const renderer = createTileRenderer(region.dir, region.id);
  const cache = createTileCache(path.join(settings.dataDir, 'tiles'), CACHE_BYTES, report);
  const inTurn = createDrawQueue();
  const drawing = new Map();
  let stopDrawingAhead;
  let isClosing = false;
  app.addHook('onClose', async () => {
    isClosing = true;
    // Closing the renderer ends a tile that is being drawn ahead, which may be waiting for the CPU.
    const stopping = stopDrawingAhead?.();
    await Promise.allSettled(drawing.values());
    await renderer.close();
    await stopping;
  });

  /** `at` is `[z, x, y, language]`. All tiles off the map are one blank file. */
  const nameOf = (at) => `${region.id}-${renderer.has(...at) ? at.join('-') : 'blank'}.png`;

  app.decorate('drawTilesAhead', () => {
    const wasIdle = watchIdleness();
    stopDrawingAhead = drawAhead({
      clock,
      report,
      tiles: renderer.usualTiles().flatMap((at) => USER_LANGUAGES.map((lang) => [...at, lang])),
      isIdle: () => wasIdle() && drawing.size === 0,
      draw: async (at) =>
        (await cache.read(nameOf(at))) ??
        cache.write(nameOf(at), await renderer.renderAhead(...at)),
    });
  });

  /** Another request may have drawn this tile while this one waited. */
  async function readOrDraw(name, at) {
    const cached = await cache.read(name);
    if (cached) return cached;
    if (isClosing) throw OVERLOADED;
    const tile = await renderer.render(...at);
    await cache.write(name, tile);
    return tile;
  }

  function drawOnce(name, at) {
    if (!drawing.has(name)) {
      drawing.set(
        name,
        readOrDraw(name, at).finally(() => drawing.delete(name)),
      );
    }
    return drawing.get(name);
  }

  async function tileFor({ ip, headers }, at) {
    const name = nameOf(at);
    // A map sends no token, so only the user agent tells the phones behind one address apart.
    const client = [ip, headers['user-agent']];
    return (
      (await cache.read(name)) ?? drawing.get(name) ?? inTurn(client, () => drawOnce(name, at))
    );
  }

  const index = between(integer, 0, Number.MAX_SAFE_INTEGER);
  app.get('/tiles/:z/:x/:y.png', {
    config: { access: PUBLIC, limit: 'tiles', sheddable: true },
    schema: {
      summary: `A map tile, zoom ${MIN_ZOOM} to ${MAX_ZOOM}, with names in Uzbek unless \`lang\` is ru. With the region's id as \`v\`, it may be kept for a month`,
      params: object({ z: index, x: index, y: index }),
      querystring: object({}, { v: text(100), lang: oneOf(LANGUAGES) }),
    },
    async handler(request, reply) {
      const { z, x, y } = request.params;
      if (!isTile({ z, x, y })) throw new ApiError('not_found');
      const { lang } = request.query;
      const language = USER_LANGUAGES.includes(lang) ? lang : DEFAULT_LANGUAGE;
      const tile = await tileFor(request, [z, x, y, language]);
      const maxAge = request.query.v === region.id ? 30 * 86_400 : 3600;
      return reply
        .type('image/png')
        .header('cache-control', `public, max-age=${maxAge}`)
        .send(tile);
    },
  });
}
