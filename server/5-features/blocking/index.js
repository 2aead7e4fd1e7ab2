import { CANCEL_REASONS } from '../../../rules/vocabulary.js';
import { isoNow } from '../../1-platform/clock.js';
import { idsOf } from '../../1-platform/db/feed.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { becomes } from '../../4-orders/changes.js';
import { toCancelled } from '../../4-orders/transitions.js';
import { STREAK_MS, streakAfterCancel } from './cancel-streak.js';
import { assertPauseIsOver } from './pause.js';
import { keepBlockOf, readSearchesOfBlocked, readStanding, saveStreak } from './queries.js';

/** Stops passengers who disturb drivers: by the operator's block, or by a pause after many cancels. */
export function addBlocking({
  database,
  clock,
  settings,
  jobs,
  feed,
  keyedHash,
  erasure,
  orderChanges,
}) {
  const exempt = new Set();

  orderChanges.addStep(async function assertMayOrder(tx, order, before) {
    const isAskedFor = !before || (before.status === 'no_drivers' && order.status === 'searching');
    if (!isAskedFor) return;
    const { blocked, pauseMinutes, pausedUntil } = await readStanding(tx, order.passengerId);
    if (blocked) throw new ApiError('blocked');
    if (pauseMinutes > 0) assertPauseIsOver(clock, pausedUntil, 'rate_limited.cancels');
  });

  orderChanges.addStep(async function countCancel(tx, order, before) {
    const { passengerId, cancelledBy, wasOffered } = order;
    const counts = becomes('cancelled', order, before) && cancelledBy === passengerId && wasOffered;
    if (!counts || exempt.has(passengerId)) return;
    const streak = await readStanding(tx, passengerId);
    await saveStreak(
      tx,
      passengerId,
      streakAfterCancel(streak, clock.now(), settings.rateLimitFactor),
    );
  });

  // A block ends a search at once. A ride that has its driver goes on.
  feed.on('user', async (changes) => {
    for (const { id } of await readSearchesOfBlocked(database.db, idsOf(changes))) {
      await orderChanges.changeOrder(
        id,
        ({ status }) => status === 'searching' && toCancelled(clock, null, CANCEL_REASONS.operator),
      );
    }
  });

  erasure.add(async (tx, user) => {
    if (user.blocked) await keepBlockOf(tx, keyedHash(user.phone));
    await tx.deleteFrom('cancelStreaks').where('userId', '=', user.id).execute();
  });
  jobs.cleanUp((tx) =>
    tx.deleteFrom('cancelStreaks').where('pausedUntil', '<', isoNow(clock, -STREAK_MS)).execute(),
  );

  return { exemptFromPauses: (userId) => exempt.add(userId) };
}
