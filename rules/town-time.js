// Days and weeks as people in Uzbekistan count them: UTC+5 all year, and Monday first.
const DAY = 24 * 60 * 60 * 1000;
const AHEAD_OF_UTC_MS = 5 * 60 * 60 * 1000;

export const startOfDay = (ms) => ms - ((ms + AHEAD_OF_UTC_MS) % DAY);

export function startOfWeek(ms) {
  const daysSinceMonday = (new Date(ms + AHEAD_OF_UTC_MS).getUTCDay() + 6) % 7;
  return startOfDay(ms) - daysSinceMonday * DAY;
}
