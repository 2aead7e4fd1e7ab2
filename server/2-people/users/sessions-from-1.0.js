// 1.0.0 stored a session's secret as its id, so its backups are enough to make a token.
import { prepared } from '../../1-platform/db/prepared.js';
import { TICK_MS } from '../../1-platform/jobs.js';

const BATCH = 200;

const storeHashed = prepared((tx, id, hash) =>
  tx.updateTable('sessions').set({ id: hash, idForm: 'once_plain' }).where('id', '=', id),
);

/**
 * Hashes those ids, which keeps them out of new backups. It also ends such a session once its
 * replacement has been used, which proves that the phone got the new token.
 */
export function retirePlainSessions({ database, jobs, hashOf }) {
  let isDone = false;
  jobs.every(TICK_MS, async () => {
    if (isDone) return;
    const plain = await database.db
      .selectFrom('sessions')
      .select('id')
      .where('idForm', '=', 'plain')
      .limit(BATCH)
      .execute();
    isDone = plain.length === 0;
    if (isDone) return;
    await database.transaction(async (tx) => {
      // In one order, so that two processes cannot wait for each other.
      for (const id of plain.map(({ id }) => id).sort()) await storeHashed(tx, id, hashOf(id));
    });
  });

  const replacedBy = new Map();
  jobs.cleanUp(async (tx) => {
    if (!isDone) return;
    for (const [oldId, id] of [...replacedBy]) {
      replacedBy.delete(oldId);
      await tx.deleteFrom('sessions').where('id', '=', oldId).execute();
      await tx.updateTable('sessions').set({ replaces: null }).where('id', '=', id).execute();
    }
  });

  return {
    noteUse({ sessionId, replaces }) {
      if (replaces) replacedBy.set(replaces, sessionId);
    },
  };
}
