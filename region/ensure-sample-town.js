import { createHash } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { findManifest } from './storage.js';

const PREFIX = 'sample-town-';
const SOURCE_FOLDERS = [import.meta.dirname, path.join(import.meta.dirname, '../rules')];
/** An older copy may still serve a running process, so it is not removed at once. */
const KEEP_OLD_COPIES_MS = 24 * 60 * 60 * 1000;

/** Changes whenever the code that makes or stores the town does. */
function sourceFingerprint() {
  const hash = createHash('sha256');
  const isSource = (name) => /^(?!testing)[^.]+\.js(on)?$/.test(name);
  for (const folder of SOURCE_FOLDERS) {
    const names = fs.readdirSync(folder, { recursive: true }).filter(isSource).sort();
    for (const name of names) hash.update(fs.readFileSync(path.join(folder, name)));
  }
  return hash.digest('hex').slice(0, 12);
}

function removeOldCopies(cacheDir) {
  for (const name of fs.readdirSync(cacheDir).filter((entry) => entry.startsWith(PREFIX))) {
    const dir = path.join(cacheDir, name);
    const isOld =
      Date.now() - fs.statSync(dir, { throwIfNoEntry: false })?.mtimeMs > KEEP_OLD_COPIES_MS;
    if (isOld && findManifest(dir)?.sample) fs.rmSync(dir, { recursive: true, force: true });
  }
}

/**
 * The sample town's folder under `cacheDir`, built if need be. Callers that race write the same
 * bytes under the same names, each by a rename, so they need no lock.
 */
export async function ensureSampleTown(cacheDir) {
  const dir = path.join(cacheDir, PREFIX + sourceFingerprint());
  if (!findManifest(dir)) {
    const { buildRegion } = await import('./build-region.js');
    const { sampleTown } = await import('./sample-town/index.js');
    buildRegion({ ...sampleTown(), dir, sample: true, attribution: 'A made-up sample town' });
    removeOldCopies(cacheDir);
  }
  return dir;
}
