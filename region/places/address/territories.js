// Towns and districts. They are few, so their names are compared more loosely than others.
import { distance } from 'fastest-levenshtein';
import { metresBetween } from '../../../rules/geo.js';
import { insideRings } from '../../area/service-area.js';
import { outlineOf, soundOf, stemOf } from '../spelling/fold.js';
import { isNameWord, wordsOf } from '../spelling/words.js';

const LETTERS_PER_SLIP = 4;
const SHORTEST_TOWN = 3;
/**
 * Without an outline, a territory surely reaches `sureM` from its point, and fades out over
 * `fadeM`.
 */
const REACH = { town: { sureM: 6000, fadeM: 12_000 }, district: { sureM: 5000, fadeM: 15_000 } };
/** A district also ends where a point is this much nearer to another district's. */
const DISTRICT_EDGE_M = 3500;

const fading = (metres, overM) => Math.max(0, Math.min(1, 1 - metres / overM));

/** The whole name, and its last word. */
function keysOf(words) {
  const spellings = words.map(({ spelling }) => spelling);
  return [...new Set([spellings.join(''), spellings.at(-1) ?? ''])].map((spelling) => {
    const stem = stemOf(soundOf(spelling));
    return { stem, outline: outlineOf(stem) };
  });
}

function slipsBetween(typed, key, initial, mayBeShortened) {
  if (typed.stem === key.stem) return 0;
  if (typed.outline === key.outline) return 0.5;
  // "Ю.Абадский" is the beginning and the end of one word.
  if (initial && key.stem.startsWith(initial) && key.stem.endsWith(typed.stem)) return 1;
  if (mayBeShortened && key.stem.startsWith(typed.stem)) return 1;
  const allowed = Math.min(typed.stem.length, key.stem.length) / LETTERS_PER_SLIP;
  if (Math.abs(typed.stem.length - key.stem.length) > allowed) return Infinity;
  const slips = distance(typed.stem, key.stem);
  return slips <= allowed ? slips : Infinity;
}

export function openTerritories({ territories, entryCoords, entryCoordStarts }) {
  const all = territories.map(({ entry, role, names, rings }) => {
    const forms = names.map((name) => wordsOf(name).filter(isNameWord));
    const [lat, lng] = entryCoords.subarray(entryCoordStarts[entry]);
    const inside = rings && insideRings(rings);
    return { entry, role, lat, lng, inside, words: forms[0], keys: forms.flatMap(keysOf) };
  });
  const byEntry = new Map(all.map((territory) => [territory.entry, territory]));
  const [towns, districts] = ['town', 'district'].map((wanted) =>
    all.filter(({ role }) => role === wanted),
  );

  /** The towns or districts whose name is closest to the words. */
  function named(role, words) {
    const names = words.filter((word) => word.role === 'name');
    if (names.length === 0) return [];
    const typedKeys = keysOf(names);
    const letter = words.find((word) => word.role === 'initial');
    const initial = letter && soundOf(letter.spelling);
    // "Nam sh" is Namangan, since the marker says that a town is meant.
    const mayBeShortened =
      words.some((word) => word.role === 'town') && names[0].spelling.length >= SHORTEST_TOWN;
    let [closest, fewest] = [[], Number.MAX_VALUE];
    for (const territory of role === 'town' ? towns : districts) {
      let slips = Infinity;
      for (const key of territory.keys) {
        for (const typed of typedKeys)
          slips = Math.min(slips, slipsBetween(typed, key, initial, mayBeShortened));
      }
      if (slips < fewest) [closest, fewest] = [[], slips];
      if (slips === fewest) closest.push(territory);
    }
    return closest;
  }

  /** From 1 for a point inside to 0 for one that is surely outside. */
  function holds(territory, point) {
    if (territory.inside) return Number(territory.inside(point.lat, point.lng));
    const { sureM, fadeM } = REACH[territory.role];
    const metres = metresBetween(point, territory);
    const reach = fading(metres - sureM, fadeM);
    if (territory.role === 'town' || reach === 0) return reach;
    territory.neighbours ??= districts.filter(
      (other) => metresBetween(other, territory) < sureM + fadeM,
    );
    let toNearest = metres;
    for (const other of territory.neighbours)
      toNearest = Math.min(toNearest, metresBetween(point, other));
    return reach * fading(metres - toNearest, DISTRICT_EDGE_M);
  }

  return { named, holds, ofEntry: (entry) => byEntry.get(entry) };
}
