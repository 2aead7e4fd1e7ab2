import path from 'node:path';
import { importRegion } from '../../region/index.js';
import { regionDirIn } from '../1-platform/settings.js';

export default async function importCommand(settings, file, { boundary, area, out }) {
  const dir = path.resolve(out ?? regionDirIn(settings.dataDir));
  const summary = await importRegion({
    file,
    boundaryFile: boundary,
    areaName: area,
    outDir: dir,
    onProgress: console.log,
  });
  const isServed = dir === (settings.regionDir ?? regionDirIn(settings.dataDir));
  console.log(`
Imported ${summary.name} in ${Math.ceil(summary.seconds)} s.
  Roads              ${summary.roadKm} km, and ${summary.cutOffKm} km that no car can reach
  Turn restrictions  ${summary.turnRestrictions}
  Search knows       ${summary.streets} streets, ${summary.houses} houses and ${summary.places} places
  Centre             ${summary.centre.lat.toFixed(5)}, ${summary.centre.lng.toFixed(5)}
  Folder             ${dir} (${(summary.bytes / 1e6).toFixed(1)} MB)
${isServed ? 'Start or restart the service' : 'Set REGION_DIR to that folder'} to use it.`);
}
