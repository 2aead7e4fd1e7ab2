import { cp, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { scratchDir } from '../../system-tests/services/processes.js';
import { startTown } from './scenario.js';

const DIST = fileURLToPath(new URL('../../app/dist', import.meta.url));
export const NEXT_VERSION = 'next';

/** The same app as another release: it has another version, and none of its scripts' names is the same. */
async function writeNextRelease() {
  const dir = scratchDir('release');
  await cp(DIST, dir, { recursive: true, filter: (file) => !/\.(br|gz)$/.test(file) });
  const page = await readFile(path.join(dir, 'index.html'), 'utf8');
  const [, version] = /name="version" content="(\w+)"/.exec(page);
  const renamed = (text) =>
    text.replace(/(?<=-[0-9a-f]{32})\.js/g, '-next.js').replaceAll(version, NEXT_VERSION);
  for (const name of await readdir(dir, { recursive: true })) {
    if (!/\.(js|html)$/.test(name)) continue;
    const content = await readFile(path.join(dir, name), 'utf8');
    await rm(path.join(dir, name));
    await writeFile(path.join(dir, renamed(name)), renamed(content));
  }
  return dir;
}

/** A server whose `upgrade()` restarts it with the next release, at the same address. */
export async function upgradableTown(t) {
  const first = await startTown({ onDisk: true });
  let next;
  t.after(() => Promise.resolve(next?.close()).then(first.close));

  async function upgrade(phones) {
    for (const { complaints } of phones) {
      complaints.excuse(/ERR_CONNECTION|ERR_EMPTY_RESPONSE|ERR_FAILED|status of 503/);
    }
    const settings = { webDir: await writeNextRelease() };
    await first.stop();
    const port = Number(new URL(first.url).port);
    next = await startTown({ location: first.location, port, settings });
    return next;
  }
  return { server: first, upgrade };
}
