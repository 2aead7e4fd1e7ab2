import { MINUTE } from '../../1-platform/clock.js';

export const STREAK_MS = 30 * MINUTE;
const CANCELS_UNTIL_PAUSE = 8;
const FIRST_PAUSE_MINUTES = 2;
const LONGEST_PAUSE_MINUTES = 128;

/**
 * A passenger's streak after one more cancel of an order that had reached a driver. A cancel within
 * half an hour of a pause's end doubles that pause.
 */
export function streakAfterCancel({ cancelTimes, pauseMinutes, pausedUntil }, now, limitFactor) {
  const isRecent = (time) => now - time < STREAK_MS;
  const allowed = Math.ceil(CANCELS_UNTIL_PAUSE * limitFactor);
  const times = [...(cancelTimes ?? []).filter(isRecent), now].slice(-allowed);
  const doubled = isRecent(Date.parse(pausedUntil)) ? 2 * pauseMinutes : 0;
  const first = times.length >= allowed ? FIRST_PAUSE_MINUTES : 0;
  const minutes = Math.min(LONGEST_PAUSE_MINUTES, Math.max(first, doubled));
  return {
    cancelTimes: times,
    pauseMinutes: minutes,
    pausedUntil: new Date(now + minutes * MINUTE).toISOString(),
  };
}
