import { metresBetween } from '../../../rules/geo.js';

const SHOWN = 10;
const ORDERS_READ = 100;
/** A street is found at its nearest point, so one name comes with slightly different positions. */
const SAME_PLACE_M = 150;

const isSamePlace = (a, b) => metresBetween(a, b) <= (a.label === b.label ? SAME_PLACE_M : 0);

export async function readRecentPlaces(db, passengerId) {
  const orders = await db
    .selectFrom('orders')
    .select('destination')
    .where('passengerId', '=', passengerId)
    .orderBy('seq', 'desc')
    .limit(ORDERS_READ)
    .execute();
  const places = [];
  for (const { destination } of orders) {
    if (!places.some((place) => isSamePlace(place, destination))) places.push(destination);
  }
  return places.slice(0, SHOWN);
}
