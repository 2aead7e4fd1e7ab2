import { buildRegion, wantedByAnyPart } from './build-region.js';
import { readMapData } from './osm/read-map-data.js';
import { progressReporter } from './progress.js';
import { mapBoundsOf, withPbfBytes } from './source/cut-extract.js';
import { readSource } from './storage.js';

/** Builds the region of `manifest` again from its source, unless another has replaced it by then. */
export async function rebuildRegion(dir, manifest, onProgress) {
  const { name, polygon, attribution, sample } = manifest;
  const report = progressReporter(onProgress);
  const source = readSource(dir, manifest);
  const { mapData } = await withPbfBytes(source, report, (pbf) =>
    readMapData(pbf, mapBoundsOf(polygon), wantedByAnyPart),
  );
  const region = { dir, mapData, name, polygon, attribution, sample, source };
  buildRegion({ ...region, replaces: manifest }, report);
}
