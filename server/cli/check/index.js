import { checkBackup, checkDatabase, checkRegion } from './data.js';
import { checkClock, checkDisk } from './machine.js';
import { checkAddress, checkSms } from './outside.js';

/** Each gives what it found, or `{untested}` with the reason, or throws what is wrong. */
const CHECKS = {
  Database: checkDatabase,
  Region: checkRegion,
  SMS: checkSms,
  Address: checkAddress,
  Clock: checkClock,
  Disk: checkDisk,
  Backup: checkBackup,
};

/** Changes no data, so it is safe while the service runs. */
export default async function check(settings, options = {}) {
  const wrong = [];
  for (const [name, run] of Object.entries(CHECKS)) {
    const print = (verdict, text) => console.log(`${verdict.padEnd(10)}${name.padEnd(10)}${text}`);
    try {
      const found = await run(settings, options);
      print(found.untested ? 'untested' : 'ok', found.untested ?? found);
    } catch (error) {
      wrong.push(name);
      print('WRONG', error.message);
    }
  }
  if (wrong.length > 0) throw new Error(`To fix: ${wrong.join(', ')}.`);
}
