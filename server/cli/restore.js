import { existsSync, renameSync } from 'node:fs';
import path from 'node:path';
import { openDatabase } from '../1-platform/db/index.js';
import { databaseFileIn } from '../1-platform/settings.js';
import { assertNotInUse, copyDatabase } from './database-copy.js';

/** The log goes too: left beside the restored file, it would be played into it. */
function setAside(file) {
  const keptAs = `${file}.replaced-${new Date().toISOString().replaceAll(':', '-')}`;
  if (existsSync(file)) console.log(`The replaced database is kept as ${keptAs}.`);
  for (const suffix of ['-wal', '-shm', '']) {
    if (existsSync(file + suffix)) renameSync(file + suffix, keptAs + suffix);
  }
}

export default async function restore(settings, file) {
  if (settings.databaseUrl) {
    throw new Error('DATABASE_URL is set: restore a PostgreSQL database with pg_restore.');
  }
  const source = path.resolve(file);
  if (!existsSync(source)) throw new Error(`There is no file at ${source}.`);
  const target = databaseFileIn(settings.dataDir);
  await copyDatabase(source, target, async (copy) => {
    // This refuses a backup from a newer version while the present database is still in place.
    await (await openDatabase({ file: copy })).close();
    await assertNotInUse(target);
    setAside(target);
  });
  console.log(`Restored ${target} from ${source}.`);
}
