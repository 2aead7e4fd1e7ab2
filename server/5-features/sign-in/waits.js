// How long someone must wait to ask for a code or to guess one. Each function takes one phone's
// history of the last hour, newest first, as `{ageMs, isOwn}`. `isOwn` marks the caller's address.
import { HOUR, MINUTE } from '../../1-platform/clock.js';

export const BETWEEN_CODES_MS = MINUTE;
export const LONGEST_WAIT_MS = 10 * MINUTE;
/** An address that has not asked yet goes first, so that a repeating one cannot take each turn. */
const NEWCOMERS_WAIT_MS = 8 * MINUTE;
const QUICK_CODES = 5;
/** Codes that did not reach the phone cost no try, but the firm pays for them. */
const FREE_FAILURES = 10;

const QUICK_GUESSES = 10;
const QUICK_GUESSES_OF_A_NEWCOMER = 3;
const GUESSES_AN_HOUR = 25;

const leftOf = (event, waitMs) => (event ? waitMs - event.ageMs : 0);

export function waitForCode(history) {
  const failures = history.filter(({ fate }) => fate === 'failed');
  const free = failures.slice(-FREE_FAILURES);
  const codes = history.filter((code) => code.fate !== 'queued' && !free.includes(code));
  const [last] = codes;
  const slowWaitMs = codes.some(({ isOwn }) => isOwn) ? LONGEST_WAIT_MS : NEWCOMERS_WAIT_MS;
  return Math.max(
    last?.used ? 0 : leftOf(last, BETWEEN_CODES_MS),
    Math.min(leftOf(codes[QUICK_CODES - 1], HOUR), leftOf(last, slowWaitMs)),
  );
}

/** The slow part leaves tries for the owner while one or two addresses keep guessing. */
export function waitForGuess(wrongGuesses) {
  const own = wrongGuesses.filter(({ isOwn }) => isOwn);
  const isSlow = wrongGuesses.length >= QUICK_GUESSES && own.length >= QUICK_GUESSES_OF_A_NEWCOMER;
  return Math.max(
    isSlow ? leftOf(own[0], LONGEST_WAIT_MS) : 0,
    leftOf(wrongGuesses[GUESSES_AN_HOUR - 1], HOUR),
  );
}

/** True when the tries may run out, or when losing this code would mean the long wait for another. */
export const needsSpareCode = (earlierCodes, wrongGuesses) =>
  earlierCodes.length + 1 >= QUICK_CODES || wrongGuesses.length >= QUICK_GUESSES;
