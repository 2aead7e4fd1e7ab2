import { parentPort, workerData } from 'node:worker_threads';
import { rebuildRegion } from './rebuild-region.js';

await rebuildRegion(workerData.dir, workerData.manifest, (line) => parentPort.postMessage(line));
