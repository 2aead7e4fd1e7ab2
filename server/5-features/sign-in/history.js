import { HOUR, isoNow, MINUTE, msSince } from '../../1-platform/clock.js';
import { PAID_FATES } from './fates.js';

/** The codes and wrong guesses of the last hour, newest first, as waits.js takes them. */
export function createHistory({ clock, jobs }) {
  const hourAgo = () => isoNow(clock, -HOUR);
  for (const table of ['signInCodes', 'signInGuesses']) {
    jobs.cleanUp((tx) => tx.deleteFrom(table).where('createdAt', '<', hourAgo()).execute());
  }

  // Rows from the future are from before the clock was set back.
  const lastHour = (tx, table) =>
    tx
      .selectFrom(table)
      .where('createdAt', '>', hourAgo())
      .where('createdAt', '<', isoNow(clock, MINUTE));
  const paidCodes = (tx) => lastHour(tx, 'signInCodes').where('fate', 'in', PAID_FATES);

  async function read(query, { phoneHash, addressHash }) {
    const rows = await query
      .selectAll()
      .where('phoneHash', '=', phoneHash)
      .orderBy('seq', 'desc')
      .execute();
    return rows.map((row) => ({
      ...row,
      ageMs: msSince(clock, row.createdAt),
      isOwn: row.addressHash === addressHash,
    }));
  }

  return {
    paidCodes,
    /** The lock makes guesses at one phone take turns, in every process. */
    lockCodes: (tx, asker) => read(paidCodes(tx).forNoKeyUpdate(), asker),
    wrongGuesses: (tx, asker) =>
      read(lastHour(tx, 'signInGuesses').where('knownDevice', '=', asker.knownDevice), asker),
  };
}
