/** The zoom levels that the server draws and the app shows. */
export const MIN_ZOOM = 10;
export const MAX_ZOOM = 18;

/** The zoom at which the app shows a single address. */
export const STREET_ZOOM = 16;

/** A tile's side in pixels. It covers the ground of a 256-point tile, so it is sharp on a phone. */
export const TILE_PX = 512;

/** Beyond this many tiles that wait to be drawn, a request is refused. */
export const MAX_WAITING_TILES = 256;

/** Whether the world has such a tile at a zoom that is served. */
export const isTile = ({ z, x, y }) =>
  [z, x, y].every(Number.isInteger) &&
  z >= MIN_ZOOM &&
  z <= MAX_ZOOM &&
  Math.min(x, y) >= 0 &&
  Math.max(x, y) < 2 ** z;
