// Real extracts are not part of the repository. Tests find them beside it, or skip.
import fs from 'node:fs';
import path from 'node:path';
import { withPbfFile } from '../osm/pbf-file.js';
import { readMapData } from '../osm/read-map-data.js';

const FOLDER = path.resolve(import.meta.dirname, '../../../shared/region');

export const realFile = (name) => path.join(FOLDER, name);

/** Options for a test that needs those files. */
export const needsRealMaps = {
  skip: !fs.existsSync(FOLDER) && `the real maps are not in ${FOLDER}`,
};

export async function readRealMap(name, wants) {
  const read = (pbf) => readMapData(pbf, null, wants);
  return (await withPbfFile(realFile(`${name}.osm.pbf`), () => {}, read)).mapData;
}
