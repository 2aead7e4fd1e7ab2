import { isTrusted } from '../../../rules/belief.js';
import { HOUR, SECOND } from '../../1-platform/clock.js';
import { inBatches } from '../../1-platform/db/helpers.js';
import { preparedFirst } from '../../1-platform/db/prepared.js';
import { createTracks } from './tracks.js';

const SAVE_EVERY_MS = 10 * SECOND;
/** Twice what a phone sends during the longest trip. */
const MAX_FIXES = 6000;
const OLDEST_FIX_MS = 4 * HOUR;
const TRIPS_A_TRANSACTION = 100;

const isStillOn = preparedFirst((tx, { id, driverId }) =>
  tx
    .selectFrom('orders')
    .select('id')
    .where('id', '=', id)
    .where('driverId', '=', driverId)
    .where('endedAt', 'is', null),
);

/** Collects each trip's fixes in memory, and adds them to its stored track every few seconds. */
export function createTrackRecorder({ database, clock, jobs, erasure, fleet, topSpeed }) {
  const recordings = new Map();
  const recordingOf = (order) => recordings.get(`${order.id} ${order.driverId}`);
  const tracks = createTracks({
    clock,
    topSpeed,
    unsavedOf: (order) => recordingOf(order)?.fixes ?? [],
    latestOf: (order) => fleet.carOf(order.driverId)?.fix,
  });

  async function save(all) {
    const due = all.filter((recording) => recording?.fixes.length > 0);
    for (const batch of inBatches(due, TRIPS_A_TRANSACTION)) {
      const pieces = batch.map(({ order, fixes }) => ({ order, fixes: [...fixes] }));
      await database.transaction(async (tx) => {
        for (const { order, fixes } of pieces) {
          if (await isStillOn(tx, order)) await tracks.add(tx, order, fixes);
        }
      });
      for (const [i, recording] of batch.entries()) {
        const saved = new Set(pieces[i].fixes);
        recording.fixes = recording.fixes.filter((fix) => !saved.has(fix));
      }
    }
  }

  jobs.every(SAVE_EVERY_MS, () => save([...recordings.values()]));
  jobs.onStop(() => save([...recordings.values()]));
  erasure.add(async (tx, user) => {
    const ownOrders = tx.selectFrom('orders').select('id').where('passengerId', '=', user.id);
    await tx.deleteFrom('trackPieces').where('orderId', 'in', ownOrders).execute();
    await tx.deleteFrom('trackPieces').where('driverId', '=', user.id).execute();
  });

  return {
    tracks,
    record({ id, driverId }, fix) {
      if (!isTrusted(fix) || clock.now() - fix.at > OLDEST_FIX_MS) return;
      const key = `${id} ${driverId}`;
      if (!recordings.has(key))
        recordings.set(key, { order: { id, driverId }, fixes: [], count: 0 });
      const recording = recordings.get(key);
      if (recording.count++ < MAX_FIXES) recording.fixes.push(fix);
    },
    saveNow: (order) => save([recordingOf(order)]),
    forget: ({ id, driverId }) => recordings.delete(`${id} ${driverId}`),
  };
}
