import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

const noteIn = (dataDir) => path.join(dataDir, 'last-backup.txt');

/** A full disk must not fail a backup that was written to another one. */
export function noteBackup(dataDir, file) {
  try {
    writeFileSync(noteIn(dataDir), file);
  } catch (error) {
    console.error(`The check command will not know of this backup: ${error.message}`);
  }
}

/** The file that the backup command wrote last, or null. */
export const lastBackupOf = (dataDir) =>
  (existsSync(noteIn(dataDir)) && readFileSync(noteIn(dataDir), 'utf8')) || null;
