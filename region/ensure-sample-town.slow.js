import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { promisify } from 'node:util';
import { ensureSampleTown, loadRegion } from './index.js';
import { writeRegion } from './storage.js';
import { scratchFolder } from './testing/scratch.js';

const { fresh } = scratchFolder();

test('processes that race build one sample town, which is reused and outlives old copies', async () => {
  const cacheDir = fresh('cache');
  const oldCopy = path.join(cacheDir, 'sample-town-old');
  writeRegion(oldCopy, { sample: true }, {});
  fs.utimesSync(oldCopy, 0, 0);

  const script = `import('${import.meta.resolve('./index.js')}').then((m) => m.ensureSampleTown(process.argv[1]))`;
  const build = () => promisify(execFile)(process.execPath, ['-e', script, cacheDir]);
  await Promise.all([build(), build()]);

  const [name, ...others] = fs.readdirSync(cacheDir);
  const builtAt = () => fs.statSync(path.join(cacheDir, name)).mtimeMs;
  const before = builtAt();
  const region = await loadRegion(await ensureSampleTown(cacheDir));
  assert.deepEqual([path.basename(region.dir), others, builtAt()], [name, [], before]);
  assert.ok(region.sample && region.contains(region.centre));
});
