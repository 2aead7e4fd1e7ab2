// The map engine: import, service area, routes, address search and tiles. No HTTP, no database.
export { ensureSampleTown } from './ensure-sample-town.js';
export { loadRegion } from './load-region.js';
export { PLACE_KINDS } from './places/index.js';
export { RegionError } from './region-error.js';
export { createTileRenderer } from './tiles/index.js';
export { upgradeRegion } from './upgrade-region.js';

/** Loaded on demand, because a running service builds no region. */
export const importRegion = async (options) =>
  (await import('./import-region.js')).importRegion(options);
