// When the map cannot say where on a long street an address is, people go by a landmark. So the list
// also offers a landmark on each other stretch where the address may well be.
import { entryPoints } from '../entry-points.js';
import { meaningNamed } from '../generic-words.js';
import { IMPORTANCE } from '../importance.js';
import { servedFrom, withoutServed } from './along-street.js';
import { POINT } from './costs.js';

/** A landmark is listed when it is at least this likely to be by the address, and known. */
const LEAST_CHANCE = 0.03;
/** People also go by a bank or a pharmacy, but fewer know it than a school. */
const SMALL_PLACE_FAME = 0.5;

function fameOf(category, importance) {
  const { group, en } = meaningNamed(category) ?? {};
  if (group === 'landmark' || en === 'stop' || importance >= IMPORTANCE.major) return 1;
  return group === 'small' ? SMALL_PLACE_FAME : 0;
}

function landmarksByStreet({ entryStreets, entryCategories, entryImportance }) {
  const byStreet = new Map();
  entryStreets.forEach((street, entry) => {
    const fame = fameOf(entryCategories[entry], entryImportance[entry]);
    if (street < 0 || fame === 0) return;
    if (!byStreet.has(street)) byStreet.set(street, []);
    byStreet.get(street).push({ entry, fame });
  });
  return byStreet;
}

/** The points of the listed streets that no result serves yet, each with its chance as `weight`. */
function unservedOf(results) {
  const oddsOf = ({ cost }) => Math.exp((results[0].cost - cost) * POINT.logOddsPerCost);
  const allOdds = results.reduce((sum, result) => sum + oddsOf(result), 0);
  const samples = results.flatMap((result) => {
    const chance = oddsOf(result) / allOdds;
    return (
      result.samples?.map(({ lat, lng, weight }) => ({ lat, lng, weight: weight * chance })) ?? []
    );
  });
  return results.reduce(withoutServed, samples);
}

/** Returns `landmarksFor(results, from, room)`. The `results` so far are likeliest first. */
export function landmarkFinder(data) {
  const { nearestPoint } = entryPoints(data);
  const byStreet = landmarksByStreet(data);

  return function landmarksFor(results, from, room) {
    const streets = room > 0 ? results.filter(({ samples }) => samples) : [];
    const onStreets = streets
      .flatMap(({ entry }) => byStreet.get(entry) ?? [])
      .map(({ entry, fame }) => ({ entry, fame, ...nearestPoint(entry, from), approximate: true }));
    const places = results.reduce(withoutServed, onStreets);
    if (places.length === 0) return [];

    const landmarks = [];
    let samples = unservedOf(results);
    while (landmarks.length < room) {
      const chances = places.map((place) => place.fame * servedFrom(place, samples));
      const most = Math.max(...chances);
      if (most < LEAST_CHANCE) break;
      landmarks.push(places[chances.indexOf(most)]);
      samples = withoutServed(samples, landmarks.at(-1));
    }
    return landmarks;
  };
}
