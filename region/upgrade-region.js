import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import { FORMAT_VERSION, findManifest } from './storage.js';

/**
 * Builds a region of an older format again, from the map that it keeps; leaves any other as it is.
 * Processes may do this at the same time: the first to finish wins. After a crash the old region is
 * still there, and the next start tries again.
 */
export async function upgradeRegion(dir, onProgress = () => {}) {
  const manifest = findManifest(dir);
  if (!manifest?.source || manifest.format >= FORMAT_VERSION) return;
  onProgress(`Building the region "${manifest.name}" again for this version. This happens once.`);
  // A thread that has built a region keeps its large heap, and routes at half the speed.
  const worker = new Worker(new URL('./rebuild-worker.js', import.meta.url), {
    workerData: { dir, manifest },
  });
  await once(worker.on('message', onProgress), 'exit');
}
