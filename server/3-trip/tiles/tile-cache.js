import { randomUUID } from 'node:crypto';
import { mkdir, readdir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { LRUCache } from 'lru-cache';

/** A folder of files that never outgrows `maxBytes`: the one used longest ago goes first. */
export function createTileCache(dir, maxBytes, report) {
  const pathOf = (name) => path.join(dir, name);
  let removals = Promise.resolve();
  const files = new LRUCache({
    maxSize: maxBytes,
    noDisposeOnSet: true,
    dispose(_, name) {
      removals = removals.then(() => rm(pathOf(name), { force: true })).catch(report);
    },
  });
  const remember = (name, bytes) => files.set(name, true, { size: Math.max(bytes, 4096) });

  let listing;
  async function listExisting() {
    await mkdir(dir, { recursive: true });
    for (const name of await readdir(dir)) {
      const stats = await stat(pathOf(name)).catch(() => null);
      if (stats) remember(name, stats.size);
    }
  }

  return {
    async read(name) {
      listing ??= listExisting().catch(report);
      const tile = await readFile(pathOf(name)).catch(() => null);
      if (tile) remember(name, tile.length);
      return tile;
    },
    /** A full disk costs only the caching. Gives whether the tile was kept. */
    async write(name, tile) {
      const partial = pathOf(`${randomUUID()}.part`);
      try {
        await listing;
        await writeFile(partial, tile);
        await rename(partial, pathOf(name));
        remember(name, tile.length);
        await removals;
        return true;
      } catch (error) {
        await rm(partial, { force: true });
        report(new Error(`A tile could not be cached: ${error.code}`));
        return false;
      }
    },
  };
}
