export const METRES_PER_DEGREE = 111_195;
const RADIANS = Math.PI / 180;

export const metresPerDegreeLng = (lat) => METRES_PER_DEGREE * Math.cos(lat * RADIANS);

/** Straight-line distance on a flat earth, which is within 0.01% of the globe's across a region. */
export function metresApart(latA, lngA, latB, lngB) {
  const north = (latB - latA) * METRES_PER_DEGREE;
  const east = (lngB - lngA) * metresPerDegreeLng((latA + latB) / 2);
  return Math.sqrt(north * north + east * east);
}

export const metresBetween = (a, b) => metresApart(a.lat, a.lng, b.lat, b.lng);

export const isSamePoint = (a, b) => a.lat === b.lat && a.lng === b.lng;

/** Degrees clockwise from north. */
export function headingBetween(a, b) {
  const east = (b.lng - a.lng) * Math.cos(a.lat * RADIANS);
  return (Math.atan2(east, b.lat - a.lat) / RADIANS + 360) % 360;
}

export const pointBetween = (a, b, share) => ({
  lat: a.lat + (b.lat - a.lat) * share,
  lng: a.lng + (b.lng - a.lng) * share,
});

/** How far from `a` (0) to `b` (1) the segment comes closest to `point`. */
export function closestShare(point, a, b) {
  const squeeze = Math.cos(point.lat * RADIANS);
  const east = (b.lng - a.lng) * squeeze;
  const north = b.lat - a.lat;
  const along = (point.lng - a.lng) * squeeze * east + (point.lat - a.lat) * north;
  return along <= 0 ? 0 : Math.min(1, along / (east * east + north * north));
}
