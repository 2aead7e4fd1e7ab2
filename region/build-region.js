import { makeServiceArea } from './area/service-area.js';
import { placesPart } from './places/build/index.js';
import { RegionError } from './region-error.js';
import { surveyRoads } from './routing/road-survey.js';
import { roadsPart } from './routing/roads-part.js';
import { writeRegion } from './storage.js';
import { tilesPart } from './tiles/build.js';

export const wantedByAnyPart = (type, tags) =>
  [roadsPart, placesPart, tilesPart].some((part) => part.wants(type, tags));

/** Builds every part from `mapData` and writes the region to `dir`. Gives the import's summary. */
export function buildRegion(
  { dir, mapData, name, polygon, attribution, sample, source, replaces },
  report = () => {},
) {
  const serviceArea = makeServiceArea(polygon);
  const build = (step, part) => {
    report(step, 0);
    const data = part.build(mapData, serviceArea);
    report(step, 1);
    return data;
  };

  const roads = build('Building routes', roadsPart);
  const { centre, roadKm, cutOffKm } = surveyRoads(roads, serviceArea);
  if (!centre) throw new RegionError(`No connected roads lie inside the service area "${name}".`);
  const places = build('Indexing addresses', placesPart);
  const tiles = build('Preparing the map', tilesPart);

  const facts = { name, sample, attribution, centre, polygon };
  const written = writeRegion(dir, facts, { roads, places, tiles }, { source, replaces });
  const { bounds } = serviceArea;
  const turnRestrictions = roads.restrictionCount;
  return {
    dir,
    ...written,
    name,
    centre,
    bounds,
    roadKm,
    cutOffKm,
    turnRestrictions,
    ...places.counts,
  };
}
