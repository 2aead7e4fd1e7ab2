// Days and weeks as people in Uzbekistan count them: UTC+5 all year, and Monday first.
const DAY = 24 * 60 * 60 * 1000;
export const AHEAD_OF_UTC_HOURS = 5;
const AHEAD_OF_UTC_MS = AHEAD_OF_UTC_HOURS * 60 * 60 * 1000;

export const startOfDay = (ms) => ms - ((ms + AHEAD_OF_UTC_MS) % DAY);

export function startOfWeek(ms) {
  const daysSinceMonday = (new Date(ms + AHEAD_OF_UTC_MS).getUTCDay() + 6) % 7;
  return startOfDay(ms) - daysSinceMonday * DAY;
}

/** The town's date and time, as `2027-01-06 18:30`. */
export const townTimeOf = (ms) =>
  new Date(ms + AHEAD_OF_UTC_MS).toISOString().slice(0, 16).replace('T', ' ');

/** The town's date, as `2027-01-06`. */
export const dayOf = (ms) => townTimeOf(ms).slice(0, 10);
export const hourOf = (ms) => new Date(ms + AHEAD_OF_UTC_MS).getUTCHours();

/** The moment at which a date like `2027-01-06` begins, or null when there is no such date. */
export function parseDay(day) {
  const ms = Date.parse(`${day}T00:00Z`) - AHEAD_OF_UTC_MS;
  return Number.isFinite(ms) && dayOf(ms) === day ? ms : null;
}
