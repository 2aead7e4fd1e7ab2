import { execFile } from 'node:child_process';
import { statfsSync, statSync } from 'node:fs';
import { promisify } from 'node:util';
import { MINUTE, SECOND } from '../../1-platform/clock.js';
import { databaseFileIn } from '../../1-platform/settings.js';
import { withDatabaseAsItIs } from '../database.js';

const GIGABYTE = 1e9;

/** `yes`, `no`, or null on a machine without systemd. */
const askIfSynchronised = () =>
  promisify(execFile)('timedatectl', ['show', '--property=NTPSynchronized', '--value'], {
    timeout: 5 * SECOND,
  }).then(
    ({ stdout }) => stdout.trim(),
    () => null,
  );

async function readLastWriteTime({ db }) {
  const last = db.selectFrom('changes').select((eb) => eb.fn.max('createdAt').as('at'));
  return Date.parse((await last.executeTakeFirst()).at);
}

export async function checkClock(settings) {
  // A database that cannot be read is reported by its own check.
  const lastWriteAt = await withDatabaseAsItIs(settings, readLastWriteTime).catch(() => NaN);
  const time = new Date().toLocaleString('sv', { timeZone: 'Asia/Tashkent' });
  const reading = `It says ${time} in Tashkent`;
  const behindMinutes = Math.round((lastWriteAt - Date.now()) / MINUTE);
  if (behindMinutes >= 2) {
    throw new Error(`${reading}, which is ${behindMinutes} min before the database's last write.`);
  }
  const synchronised = await askIfSynchronised();
  if (synchronised === null) return { untested: `${reading}. Compare that with your phone.` };
  if (synchronised === 'yes') return `${reading}, and follows a time server.`;
  throw new Error(`${reading}, and follows no time server. Install systemd-timesyncd.`);
}

/** The tile cache grows to half a gigabyte, and a restore needs room for a second database. */
export function checkDisk({ dataDir }) {
  const { bavail, bsize } = statfsSync(dataDir);
  const databaseBytes = statSync(databaseFileIn(dataDir), { throwIfNoEntry: false })?.size ?? 0;
  const [free, needed] = [bavail * bsize, GIGABYTE + databaseBytes];
  const shown = (bytes) => `${(bytes / GIGABYTE).toFixed(1)} GB`;
  const found = `${shown(free)} is free at ${dataDir}.`;
  if (free < needed) throw new Error(`Only ${found} Keep at least ${shown(needed)} free.`);
  return found;
}
