import fs from 'node:fs';
import { availableParallelism } from 'node:os';
import { Piscina } from 'piscina';
import { MAX_WAITING_TILES, isTile } from '../../rules/tiles.js';
import { DEFAULT_LANGUAGE } from '../../rules/vocabulary.js';
import { padBounds } from '../bounds.js';
import { makeServiceArea } from '../area/service-area.js';
import { RegionError } from '../region-error.js';
import { holdPart, readManifest } from '../storage.js';
import { tileAt } from './mercator.js';
import { usualTiles } from './usual-tiles.js';

/** The map goes on this far past the service area, so that a screen at its edge is full. */
const MARGIN_M = 3000;
const MOST_WORKERS = 2;
const IDLE_MS = 5 * 60_000;

/**
 * Draws the region that is in `dir` now, also after a new import there. `regionId` makes sure that it
 * is the one that the caller loaded. `render` rejects at once when too many tiles are waiting already.
 */
export function createTileRenderer(dir, regionId) {
  const manifest = readManifest(dir);
  if (regionId && regionId !== manifest.id) {
    throw new RegionError(`A new region was imported to ${dir} during the start. Start again.`);
  }
  const part = holdPart(dir, 'tiles', manifest);
  const { bounds } = makeServiceArea(manifest.polygon);
  const { south, west, north, east } = padBounds(bounds, MARGIN_M);
  const northWest = { lat: north, lng: west };
  const southEast = { lat: south, lng: east };
  const pool = {
    filename: new URL('./worker.js', import.meta.url).href,
    workerData: part,
    minThreads: 0,
    idleTimeout: IDLE_MS,
    // A worker that waits on atomics never turns its event loop, which is what frees canvas pixels.
    atomics: 'disabled',
  };
  const workers = new Piscina({
    ...pool,
    maxThreads: Math.min(MOST_WORKERS, Math.ceil(availableParallelism() / 2)),
    maxQueue: MAX_WAITING_TILES,
    // On a machine with few cores, offers and chat come before the map.
    niceIncrement: 5,
  });
  const spareWorker = new Piscina({ ...pool, maxThreads: 1, niceIncrement: 19 });
  const renderIn =
    (threads) =>
    async (z, x, y, language = DEFAULT_LANGUAGE) =>
      Buffer.from(await threads.run({ z, x, y, language }));

  let closing;
  return {
    has(z, x, y) {
      if (!isTile({ z, x, y })) return false;
      const [first, last] = [tileAt(northWest, z), tileAt(southEast, z)];
      return x >= first.x && x <= last.x && y >= first.y && y <= last.y;
    },
    render: renderIn(workers),
    /** Uses only CPU time that nothing else wants. */
    renderAhead: renderIn(spareWorker),
    usualTiles: () => usualTiles(bounds, manifest.centre),
    close: () =>
      (closing ??= Promise.all([workers.destroy(), spareWorker.destroy()]).then(() =>
        fs.closeSync(part.descriptor),
      )),
  };
}
