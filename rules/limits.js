const SECOND = 1000;
const MINUTE = 60 * SECOND;
const HOUR = 60 * MINUTE;

export const MAX_REQUEST_BYTES = 64 * 1024;
export const MAX_STOPS = 3;
export const MAX_TEMPLATES = 20;
export const MIN_SEARCH_LENGTH = 3;
export const SIGN_IN_CODE_LENGTH = 6;
export const REFERRAL_CREDIT = 10_000;

/** Longest accepted texts, in characters as `characterCount` counts them. */
export const MAX_LENGTH = {
  name: 60,
  car: 40,
  comment: 200,
  pickupNote: 100,
  review: 500,
  templateName: 30,
  chatText: 1000,
  placeLabel: 200,
  searchQuery: 500,
  cancelReason: 200,
};

export const DRIVER_FIX_EVERY_MS = 4 * SECOND;
/** An older position gets no offers, and the passenger is told that it is old. */
export const DRIVER_FIX_STALE_MS = MINUTE;
export const DRIVER_SILENT_MS = 3 * MINUTE;
export const NO_SHOW_WAIT_MS = 5 * MINUTE;
export const RATING_WINDOW_MS = 7 * 24 * HOUR;
export const RATING_EDIT_MS = 24 * HOUR;

export const MAX_LATE_FIXES = 300;
/** A trip with no stops must end further than this from its start. */
export const TOO_CLOSE_M = 50;

/** Counts code points, as JSON Schema does, so that a form and the server agree about emoji. */
export const characterCount = (text) => [...text].length;
