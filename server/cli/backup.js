import { existsSync, realpathSync, statSync } from 'node:fs';
import path from 'node:path';
import { assertTaxiDatabase, copyDatabase, withSqlite } from './database-copy.js';
import { existingDatabaseFile } from './database.js';
import { noteBackup } from './last-backup.js';

async function assertReplaceable(target, source) {
  if (realpathSync(target) === realpathSync(source)) {
    throw new Error(`${target} is the database itself. Name another file.`);
  }
  if (statSync(target).size === 0) return;
  await withSqlite(target, { readonly: true }, assertTaxiDatabase).catch(() => {
    throw new Error(`${target} exists and is not a backup, so it was left alone. Name a new file.`);
  });
}

export default async function backup(settings, file) {
  if (settings.databaseUrl) {
    throw new Error('DATABASE_URL is set: back a PostgreSQL database up with pg_dump.');
  }
  const source = existingDatabaseFile(settings);
  const target = path.resolve(file);
  if (existsSync(target)) await assertReplaceable(target, source);
  await copyDatabase(source, target);
  noteBackup(settings.dataDir, target);
  console.log(`Backed up ${source} to ${target}.`);
}
