import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { promisify } from 'node:util';
import { importRegion, loadRegion, upgradeRegion } from './index.js';
import { rebuildRegion } from './rebuild-region.js';
import { FORMAT_VERSION, findManifest } from './storage.js';
import { boxRing, drawMap } from './testing/drawn-map.js';
import { contentsOf, scratchFolder } from './testing/scratch.js';
import { writePbf } from './testing/write-pbf.js';

const { fresh, save } = scratchFolder();
const { mapData } = drawMap('a   b\nc   d', { ab: { name: 'Bogʻ koʻchasi' }, acdb: {} });
const town = { type: 'Polygon', coordinates: [boxRing(-50, -50, 500, 200)] };

async function imported(outDir, name = 'Xiva') {
  const file = save('map.osm.pbf', writePbf(mapData));
  const boundaryFile = save('town.geojson', { properties: { name }, geometry: town });
  const summary = await importRegion({ file, boundaryFile, outDir });
  for (const input of [file, boundaryFile]) fs.rmSync(input);
  return summary;
}

/** A region as the version before would have left it: with parts that this one cannot read. */
async function olderRegion(changes) {
  const { dir, id } = await imported(fresh());
  const current = contentsOf(dir);
  const parts = { roads: '0123456789abcdef' };
  const manifest = { ...findManifest(dir), format: FORMAT_VERSION - 1, id: 'old', parts };
  for (const [name] of current) if (name.endsWith('.bin')) fs.rmSync(path.join(dir, name));
  fs.writeFileSync(path.join(dir, `roads-${parts.roads}.bin`), 'old');
  fs.writeFileSync(path.join(dir, 'region.json'), JSON.stringify({ ...manifest, ...changes }));
  return { dir, id, current };
}

function inProcess(script, dir) {
  const imports = `import fs from 'node:fs';
    import { rebuildRegion } from '${import.meta.resolve('./rebuild-region.js')}';
    import { findManifest } from '${import.meta.resolve('./storage.js')}';
    import { upgradeRegion } from '${import.meta.resolve('./upgrade-region.js')}';
    const dir = process.argv[2];`;
  return promisify(execFile)(process.execPath, [save('script.mjs', imports + script), dir]);
}

test('an older region is built again without the files that were imported, and only once', async () => {
  const { dir, current } = await olderRegion();
  await upgradeRegion(dir);
  assert.deepEqual(contentsOf(dir), current);
  await upgradeRegion(dir, assert.fail);
});

test('until then, it is refused with the advice to restart, and asks for no map file', async () => {
  const { dir } = await olderRegion();
  await assert.rejects(loadRegion(dir), { message: /older version.*restart the service[^\n]*$/ });
});

test('two processes may upgrade at once', async () => {
  const { dir, current } = await olderRegion();
  await Promise.all([1, 2].map(() => inProcess('await upgradeRegion(dir)', dir)));
  assert.deepEqual(contentsOf(dir), current);
});

test('after a crash half-way the next start finishes, and clears what was left', async () => {
  const { dir, current } = await olderRegion();
  const dieAtSecondRename = `const { renameSync } = fs; let count = 0;
    fs.renameSync = (...names) =>
      ++count === 2 ? process.kill(process.pid, 'SIGKILL') : renameSync(...names);
    await rebuildRegion(dir, findManifest(dir), () => {})`;
  await assert.rejects(inProcess(dieAtSecondRename, dir), { signal: 'SIGKILL' });
  assert.equal(findManifest(dir).id, 'old');

  for (const name of fs.readdirSync(dir)) fs.utimesSync(path.join(dir, name), 0, 0);
  await upgradeRegion(dir);
  assert.deepEqual(contentsOf(dir), current);
});

test('an import that ends during an upgrade is not undone', async () => {
  const { dir } = await olderRegion();
  const newer = await imported(fresh(), 'Urganch');
  await rebuildRegion(dir, findManifest(dir), (line) => {
    if (line.startsWith('Building routes')) fs.cpSync(newer.dir, dir, { recursive: true });
  });
  assert.equal((await loadRegion(dir)).name, 'Urganch');
});

test('a damaged source is refused with the command to run', async () => {
  const { dir } = await olderRegion();
  fs.truncateSync(path.join(dir, `source-${findManifest(dir).source}.osm.pbf`), 50);
  await assert.rejects(upgradeRegion(dir), {
    name: 'RegionError',
    message: /is damaged.*npm run import/s,
  });
});

test('a region with no source is refused with a command that keeps its name and area', async () => {
  const { dir, id } = await olderRegion({ format: 1, source: undefined });
  await upgradeRegion(dir);
  const { message } = await loadRegion(dir).catch((error) => error);
  const [, boundaryFile, outDir] = /npm run import -- \S+ --boundary "(.+)" --out "(.+)"/.exec(
    message,
  );
  await importRegion({ file: save('new.osm.pbf', writePbf(mapData)), boundaryFile, outDir });
  assert.equal((await loadRegion(dir)).id, id);
});
