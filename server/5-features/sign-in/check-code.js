import { SIGN_IN_CODE_LENGTH } from '../../../rules/limits.js';
import { isoNow, MINUTE } from '../../1-platform/clock.js';
import { ApiError, rateLimited } from '../../1-platform/errors/api-error.js';
import { WORKING_FATES } from './fates.js';
import { digitsOf } from './issue-code.js';
import { LONGEST_WAIT_MS, waitForGuess } from './waits.js';

const CODE_LIFE_MS = 5 * MINUTE;
/** For each address, so that a stranger cannot use up the tries of the owner's code. */
const TRIES_A_CODE = 5;

/** A known device may also use a code that someone else asked for: its SMS may be the last one. */
function liveCodes(codes, asker) {
  const newest = (knownDevice) => codes.find((code) => code.knownDevice === knownDevice);
  return [asker.knownDevice && newest(true), newest(false)].filter(
    (code) => code && !code.used && code.ageMs < CODE_LIFE_MS,
  );
}

/** `checkCode` returns its refusal, and does not throw it, so that a wrong guess is committed. */
export function createCheckCode({ clock, keyedHash, devices, history }) {
  async function accept(tx, { seq }) {
    await tx.updateTable('signInCodes').set({ used: true }).where('seq', '=', seq).execute();
    return null;
  }

  async function guess(tx, asker, live, hash) {
    if (live.length === 0) return new ApiError('invalid_code.expired');
    const wrong = await history.wrongGuesses(tx, asker);
    const codeSeq = live[0].seq;
    const tries = wrong.filter((guess) => guess.isOwn && guess.codeSeq === codeSeq).length;
    const hasSpare = live.some(({ spareHash }) => spareHash);
    if (tries >= TRIES_A_CODE && !hasSpare) return new ApiError('invalid_code.expired');
    const waitMs = tries >= TRIES_A_CODE ? CODE_LIFE_MS : waitForGuess(wrong);
    if (waitMs > 0) return rateLimited(waitMs, 'rate_limited.guesses');

    const right = live.find(({ codeHash }) => codeHash === hash);
    if (right) return accept(tx, right);
    const { phoneHash, addressHash, knownDevice } = asker;
    await tx
      .insertInto('signInGuesses')
      .values({ phoneHash, addressHash, knownDevice, codeSeq, createdAt: isoNow(clock) })
      .execute();
    const isLastTry = tries + 1 === TRIES_A_CODE && !hasSpare;
    return new ApiError(isLastTry ? 'invalid_code.last_try' : 'invalid_code');
  }

  return async function checkCode(tx, attempt, typed) {
    const asker = await devices.describe(tx, attempt);
    const codes = (await history.lockCodes(tx, asker)).filter(({ fate }) =>
      WORKING_FATES.includes(fate),
    );
    const digits = digitsOf(typed);
    const hash = keyedHash(attempt.phone + digits);
    if (digits.length <= SIGN_IN_CODE_LENGTH)
      return guess(tx, asker, liveCodes(codes, asker), hash);
    // A spare code lasts until the next code can be asked for, whoever asked for this one.
    const spare = codes.find(
      ({ spareHash, used, ageMs }) => spareHash === hash && !used && ageMs < LONGEST_WAIT_MS,
    );
    return spare ? accept(tx, spare) : new ApiError('invalid_code');
  };
}
