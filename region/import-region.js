import fs from 'node:fs';
import path from 'node:path';
import { readBoundaryFile, swappedError } from './area/boundary-file.js';
import { boundsOverlap, boundsPolygon, emptyBounds, extendBounds, padBounds } from './bounds.js';
import { findNamedArea } from './area/named-area.js';
import { makeServiceArea } from './area/service-area.js';
import { buildRegion, wantedByAnyPart } from './build-region.js';
import { withPbfFile } from './osm/pbf-file.js';
import { readMapData } from './osm/read-map-data.js';
import { progressReporter } from './progress.js';
import { RegionError } from './region-error.js';
import { isCarRoad } from './routing/car-profile.js';
import { cutExtract, mapBoundsOf, withPbfBytes } from './source/cut-extract.js';
import { checkRegionTarget } from './storage.js';

const ATTRIBUTION = '© OpenStreetMap contributors';
/** A whole file's area reaches this far past its outermost roads, to take in their houses. */
const ROADSIDE_M = 300;

const nameFromFile = (file) => path.basename(file).replace(/(-latest)?(\.osm)?\.pbf$/i, '');

const describe = ({ south, west, north, east }) =>
  `latitude ${south.toFixed(2)} to ${north.toFixed(2)}, longitude ${west.toFixed(2)} to ${east.toFixed(2)}`;

function areaAroundRoads(roads) {
  const bounds = emptyBounds();
  for (const { coords } of roads) {
    for (let i = 0; i < coords.length; i += 2) extendBounds(bounds, coords[i], coords[i + 1]);
  }
  return boundsPolygon(padBounds(bounds, ROADSIDE_M));
}

const enters = ({ coords }, { contains }) =>
  coords.some((lat, i) => i % 2 === 0 && contains({ lat, lng: coords[i + 1] }));

function noRoadsError({ file, boundaryFile }, serviceArea, extent) {
  if (!serviceArea || extent.south > extent.north) {
    return new RegionError(`${file} holds no roads that a car can drive.`);
  }
  const { south, west, north, east } = serviceArea.bounds;
  const swapped = { south: west, west: south, north: east, east: north };
  if (
    boundaryFile &&
    !boundsOverlap(serviceArea.bounds, extent) &&
    boundsOverlap(swapped, extent)
  ) {
    return swappedError(boundaryFile);
  }
  return new RegionError(
    `${file} has no roads inside the service area. The area covers ${describe(serviceArea.bounds)}; ` +
      `the file covers ${describe(extent)}.`,
  );
}

/** Gives `buildRegion` the map, the area, and as `source` the part of the file that it needs. */
async function readArea(pbf, { file, boundaryFile, areaName }, report) {
  let area = null;
  if (boundaryFile != null) area = readBoundaryFile(boundaryFile);
  else if (areaName != null) area = await findNamedArea(pbf, areaName);

  const serviceArea = area && makeServiceArea(area.polygon);
  const bounds = area && mapBoundsOf(area.polygon);
  const cut = area && (await cutExtract(pbf, bounds));
  const read = (extract) => readMapData(extract, bounds, wantedByAnyPart);
  const { mapData, extent } = await (cut ? withPbfBytes(cut.bytes, report, read) : read(pbf));
  const roads = mapData.lines.filter(({ tags }) => isCarRoad(tags));
  if (!roads.some((road) => !serviceArea || enters(road, serviceArea))) {
    throw noRoadsError({ file, boundaryFile }, serviceArea, cut?.extent ?? extent);
  }
  return {
    mapData,
    name: area?.name ?? nameFromFile(file),
    polygon: area?.polygon ?? areaAroundRoads(roads),
    source: cut?.bytes ?? fs.readFileSync(file),
  };
}

/**
 * Builds a region in `outDir` from an .osm.pbf file. The service area is the polygon in
 * `boundaryFile`, the administrative boundary `areaName`, or else the whole file. Nothing is written
 * until all is built, so a failure leaves the previous region as it was.
 */
export async function importRegion({ outDir, onProgress = () => {}, ...input }) {
  if (input.boundaryFile != null && input.areaName != null) {
    throw new RegionError('Give either --boundary or --area, not both.');
  }
  checkRegionTarget(outDir);
  const started = performance.now();
  const report = progressReporter(onProgress);
  const area = await withPbfFile(input.file, report, (pbf) => readArea(pbf, input, report));
  const summary = buildRegion(
    { ...area, dir: outDir, attribution: ATTRIBUTION, sample: false },
    report,
  );
  return { ...summary, seconds: Math.round((performance.now() - started) / 100) / 10 };
}
