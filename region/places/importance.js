/** How likely a taxi is to go to a place. It decides what is listed, never the order. */
export const IMPORTANCE = { none: 0, mainStreet: 1, major: 2, first: 3 };

const MAJOR = new Set([
  ...['airport', 'railway station', 'station', 'metro', 'bus station'],
  ...['bazaar', 'hospital', 'university', 'mall'],
]);

const MAIN_ROADS = new Set(['trunk', 'primary', 'secondary', 'tertiary']);

const hasFlights = (tags) =>
  tags.iata || tags.aerodrome === 'international' || tags.aeroway === 'terminal';

export function importanceOf(category, tagSets) {
  if (category?.en === 'railway station' || tagSets.some(hasFlights)) return IMPORTANCE.first;
  if (MAJOR.has(category?.en)) return IMPORTANCE.major;
  return MAIN_ROADS.has(tagSets[0].highway) ? IMPORTANCE.mainStreet : IMPORTANCE.none;
}
