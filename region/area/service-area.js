import { emptyBounds, extendBounds, inBounds } from '../bounds.js';

const MAX_BANDS = 256;

function boundsOfRings(rings) {
  const bounds = emptyBounds();
  for (const ring of rings) for (const [lng, lat] of ring) extendBounds(bounds, lat, lng);
  return bounds;
}

/**
 * An even-odd test for closed GeoJSON rings. Every request asks it, so edges are filed by bands of
 * latitude and a point meets only the few in its own band.
 */
export function insideRings(rings) {
  const bounds = boundsOfRings(rings);
  const bandCount = Math.min(MAX_BANDS, rings[0].length);
  const bandsPerDegree = bandCount / (bounds.north - bounds.south || 1);
  const bandOf = (lat) => Math.floor((lat - bounds.south) * bandsPerDegree);
  const bands = Array.from({ length: bandCount + 1 }, () => []);
  for (const ring of rings) {
    for (let i = 1; i < ring.length; i++) {
      const [low, high] =
        ring[i - 1][1] < ring[i][1] ? [ring[i - 1], ring[i]] : [ring[i], ring[i - 1]];
      for (let band = bandOf(low[1]); band <= bandOf(high[1]); band++) {
        bands[band].push(low[0], low[1], high[0], high[1]);
      }
    }
  }
  return (lat, lng) => {
    if (!inBounds(bounds, lat, lng)) return false;
    const edges = bands[bandOf(lat)];
    let inside = false;
    for (let i = 0; i < edges.length; i += 4) {
      if (lat < edges[i + 1] || lat >= edges[i + 3]) continue;
      const share = (lat - edges[i + 1]) / (edges[i + 3] - edges[i + 1]);
      if (lng < edges[i] + share * (edges[i + 2] - edges[i])) inside = !inside;
    }
    return inside;
  };
}

/** The GeoJSON geometry of one or more polygons, each a list of rings. */
export const polygonGeometry = (parts) =>
  parts.length === 1
    ? { type: 'Polygon', coordinates: parts[0] }
    : { type: 'MultiPolygon', coordinates: parts };

/** `polygon` is a GeoJSON Polygon or MultiPolygon, whose parts may overlap. */
export function makeServiceArea(polygon) {
  const parts = polygon.type === 'Polygon' ? [polygon.coordinates] : polygon.coordinates;
  const tests = parts.map(insideRings);
  return {
    polygon,
    bounds: boundsOfRings(parts.flat()),
    contains: ({ lat, lng }) => tests.some((inside) => inside(lat, lng)),
  };
}
