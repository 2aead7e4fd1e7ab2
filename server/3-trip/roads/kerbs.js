import polyline from '@googlemaps/polyline-codec';

/**
 * Where an order's route starts and ends. A later route of the same order uses these, since the
 * router could choose the other side of the street for the passenger's pins.
 */
export function kerbsOf({ route }) {
  const line = polyline.decode(route);
  const [start, end] = [line[0], line.at(-1)].map(([lat, lng]) => ({ lat, lng, exact: true }));
  return { start, end };
}

/** A car is on its own road, so the router must not choose another one nearby. */
export const asCar = ({ lat, lng, heading }) => ({ lat, lng, heading, exact: true });
