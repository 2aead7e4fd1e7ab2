import { buildRegion, wantedByAnyPart } from './build-region.js';
import { readMapData } from './osm/read-map-data.js';
import { progressReporter } from './progress.js';
import { mapBoundsOf, withPbfBytes } from './source/cut-extract.js';
import { FORMAT_VERSION, findManifest, readSource } from './storage.js';

/**
 * Builds a region of an older format again, from the map that it keeps; leaves any other as it is.
 * Processes may do this at the same time: the first to finish wins. After a crash the old region is
 * still there, and the next start tries again.
 */
export async function upgradeRegion(dir, onProgress = () => {}) {
  const manifest = findManifest(dir);
  if (!manifest?.source || manifest.format >= FORMAT_VERSION) return;
  const { name, polygon, attribution, sample } = manifest;
  onProgress(`Building the region "${name}" again for this version. This happens once.`);
  const report = progressReporter(onProgress);
  const source = readSource(dir, manifest);
  const { mapData } = await withPbfBytes(source, report, (pbf) =>
    readMapData(pbf, mapBoundsOf(polygon), wantedByAnyPart),
  );
  const region = { dir, mapData, name, polygon, attribution, sample, source };
  buildRegion({ ...region, replaces: manifest }, report);
}
