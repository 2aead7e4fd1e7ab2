import L from 'leaflet';

/** A browser opens six connections to a server. Addresses and prices must always find a free one. */
const TILES_AT_ONCE = 3;
const RETRY_MS = 5000;

const waiting = new Map();
const loading = new Set();

function loadNext() {
  for (const [tile, url] of waiting) {
    if (loading.size >= TILES_AT_ONCE) return;
    waiting.delete(tile);
    loading.add(tile);
    tile.src = url;
  }
}

function release({ tile }) {
  waiting.delete(tile);
  // Leaflet drops tiles in batches; the next is chosen once the batch is done.
  if (loading.delete(tile)) queueMicrotask(loadNext);
}

const { getEvents, _pruneTiles, _setView } = L.GridLayer.prototype;

const QueuedTileLayer = L.GridLayer.extend({
  /** On `viewprereset` Leaflet drops every tile. Without it, they stay until new ones cover them. */
  getEvents() {
    const events = getEvents.call(this);
    delete events.viewprereset;
    return events;
  },

  // Leaflet would keep them only within two zooms, and a route is often further out than that.
  _pruneTiles() {
    for (const [key, tile] of Object.entries(this._tiles)) {
      if (!tile.current && !tile.loaded) this._removeTile(key);
    }
    if (this._noTilesToLoad()) _pruneTiles.call(this);
  },

  // Leaflet takes the nearest zoom's tiles, which can shrink their names to 71%. We stop at 84%.
  _setView(centre, zoom, ...rest) {
    this.viewZoom = zoom;
    _setView.call(this, centre, zoom, ...rest);
  },
  _clampZoom() {
    return Math.floor(this.viewZoom + 0.25);
  },

  createTile(coords, done) {
    const tile = Object.assign(document.createElement('img'), { alt: '' });
    const enqueue = () => {
      if (!tile.onload) return; // Leaflet no longer needs it.
      waiting.set(tile, L.Util.template(this.options.template, coords));
      queueMicrotask(loadNext);
    };
    tile.onload = () => done(null, tile);
    // Leaflet does not load a failed tile again, which would leave a hole in the map.
    tile.onerror = () => {
      release({ tile });
      setTimeout(enqueue, RETRY_MS);
    };
    enqueue();
    return tile;
  },
});

function abandon({ tile }) {
  waiting.delete(tile);
  tile.onload = null;
  // Behind the service worker a download cannot be stopped, so it keeps its place until it ends.
  if (loading.has(tile) && navigator.serviceWorker?.controller) {
    tile.onload = tile.onerror = () => release({ tile });
    return;
  }
  tile.onerror = null;
  tile.removeAttribute('src');
  release({ tile });
}

/** A tile layer that loads a few tiles at a time, and none that have left the view. */
export const queuedTiles = (template) =>
  new QueuedTileLayer({ template }).on('tileload', release).on('tileunload', abandon);
