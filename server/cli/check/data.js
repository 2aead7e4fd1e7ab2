import { existsSync, readdirSync, statSync } from 'node:fs';
import path from 'node:path';
import { createTileRenderer, loadRegion } from '../../../region/index.js';
import { tileAt } from '../../../region/tiles/mercator.js';
import { HOUR } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { withSqlite } from '../database-copy.js';
import { existingDatabaseFile, withDatabaseAsItIs } from '../database.js';
import { lastBackupOf } from '../last-backup.js';

/** The timer runs each night. */
const OLDEST_BACKUP_HOURS = 26;

async function assertWhole(file) {
  const verdict = await withSqlite(file, {}, (sqlite) =>
    sqlite.pragma('quick_check(1)', { simple: true }),
  ).catch((error) => {
    if (/^SQLITE_(CORRUPT|NOTADB)/.test(error.code)) return error.message;
    throw new Error(`${file} cannot be opened: ${error.message}. Check who owns it.`);
  });
  if (verdict !== 'ok') throw new Error(`${file} is damaged: ${verdict}. Restore a backup.`);
}

export async function checkDatabase(settings) {
  if (!settings.databaseUrl) await assertWhole(existingDatabaseFile(settings));
  return withDatabaseAsItIs(settings, async ({ db, runTransaction }) => {
    const users = await countOf(db.selectFrom('users'));
    const rewritePrices = (tx) => tx.updateTable('tariffs').set('base', (eb) => eb.ref('base'));
    await runTransaction((tx) => rewritePrices(tx).execute()).catch((error) => {
      throw new Error(
        `It takes no writes: ${error.message}. Close any console with an open BEGIN, and look at the disk.`,
      );
    });
    return `It can be read and written. Users: ${users}.`;
  });
}

export async function checkRegion({ regionDir }) {
  if (!regionDir) throw new Error('No map is imported, so a made-up town is served. Run import.');
  const region = await loadRegion(regionDir);
  const { z, x, y } = tileAt(region.centre, 14);
  const renderer = createTileRenderer(regionDir);
  await renderer.render(z, x, y).finally(renderer.close);
  return `${region.name} loads, and its map can be drawn.`;
}

function newestIn(dir) {
  const files = readdirSync(dir).map((name) => path.join(dir, name));
  return files
    .filter((file) => statSync(file).size > 0 && !file.endsWith('.partial'))
    .sort((a, b) => statSync(b).mtimeMs - statSync(a).mtimeMs)[0];
}

export function checkBackup({ dataDir, databaseUrl }, { backups }) {
  if (databaseUrl && !backups) return { untested: "Name pg_dump's folder with --backups." };
  const file = backups ? newestIn(backups) : lastBackupOf(dataDir);
  if (!file) throw new Error('There is none. Make one, and start the nightly timer.');
  if (!existsSync(file)) throw new Error(`The last one, ${file}, is gone. Make a new one.`);
  const hours = Math.max(0, Math.floor((Date.now() - statSync(file).mtimeMs) / HOUR));
  const age = `The last one, ${file}, is ${hours} h old.`;
  if (hours >= OLDEST_BACKUP_HOURS) throw new Error(`${age} Is the nightly timer running?`);
  return age;
}
