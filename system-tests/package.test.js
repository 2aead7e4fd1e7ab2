import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';
import { test } from 'node:test';
import { APP_DIR, ROOT_DIR } from '../scripts/npm.js';
import { launch, scratchDir } from './services/processes.js';
import { whenServing } from './services/taxi.js';

const SQLITE_BINARY = 'build/Release/better_sqlite3.node';

const npm = (cwd, ...args) =>
  execFileSync('npm', args, { cwd, encoding: 'utf8', maxBuffer: Infinity });

/** Each library of a lock file, as `name@version`. */
const librariesIn = (lockFile) =>
  Object.entries(JSON.parse(readFileSync(lockFile, 'utf8')).packages)
    .map(([place, { version }]) => `${place.split('node_modules/').at(-1)}@${version}`)
    .filter((library) => !/^(regional-taxi)?@(\d|undefined)/.test(library));

function installPackedCopy() {
  const dir = scratchDir('package');
  const [{ filename, files }] = JSON.parse(
    npm(ROOT_DIR, 'pack', '--json', '--pack-destination', dir),
  );
  writeFileSync(path.join(dir, 'package.json'), '{}');
  // The one install script compiles SQLite, for over a minute, and the checkout has just done that.
  npm(dir, 'install', '--prefix', dir, '--ignore-scripts', '--prefer-offline', `./${filename}`);
  const resolve = createRequire(path.join(dir, 'node_modules/regional-taxi/package.json')).resolve;
  const [ours, installed] = [createRequire(import.meta.url).resolve, resolve].map((find) =>
    path.join(find('better-sqlite3/package.json'), '..', SQLITE_BINARY),
  );
  cpSync(ours, installed);
  return {
    dir,
    packed: files.map((file) => file.path).filter((file) => !/^node_modules/.test(file)),
  };
}

test('the packed service runs its demo and serves the app, far from the checkout', async (t) => {
  const { dir, packed } = installPackedCopy();
  const strays = packed.filter((file) => /\.test\.js$|\/testing\/|^app\/(?!dist\/)/.test(file));
  assert.deepEqual(strays, []);
  const tested = librariesIn(path.join(ROOT_DIR, 'package-lock.json'));
  const installed = librariesIn(path.join(dir, 'node_modules/.package-lock.json'));
  assert.ok(installed.length > 100);
  const untested = installed.filter((library) => !tested.includes(library));
  assert.deepEqual(untested, [], 'every library has the version that the tests ran on');

  const bin = path.join(dir, 'node_modules/.bin/regional-taxi');
  const env = { PATH: process.env.PATH, PORT: '0' };
  const demo = await whenServing(launch(bin, ['demo'], { cwd: dir, env }));
  t.after(() => demo.stop());
  const get = (route) => fetch(demo.url + route);

  assert.match(await (await get('/')).text(), /<script src="\/_expo\//);
  const built = readdirSync(path.join(APP_DIR, 'dist'), { recursive: true });
  for (const file of built.filter((name) => /\.(js|css|ttf|png)$/.test(name))) {
    const response = await get(`/${file}`);
    await response.arrayBuffer();
    assert.equal(response.status, 200, file);
    assert.doesNotMatch(response.headers.get('content-type'), /html/, file);
  }

  const { centre, demo: isDemo } = await (await get('/region')).json();
  assert.equal(isDemo, true);
  const x = Math.floor(((centre.lng + 180) / 360) * 2 ** 14);
  const y = Math.floor(
    (1 - Math.asinh(Math.tan((centre.lat * Math.PI) / 180)) / Math.PI) * 2 ** 13,
  );
  const tile = await (await get(`/tiles/14/${x}/${y}.png`)).arrayBuffer();
  assert.ok(tile.byteLength > 5000, 'the centre tile has a map on it');

  assert.equal(await demo.stop('SIGTERM'), 0);
});
