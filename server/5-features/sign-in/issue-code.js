import { randomInt } from 'node:crypto';
import { SIGN_IN_CODE_LENGTH } from '../../../rules/limits.js';
import { isoNow } from '../../1-platform/clock.js';
import { lockSmsCounts } from '../../1-platform/db/secrets.js';
import { ApiError, rateLimited } from '../../1-platform/errors/api-error.js';
import { newSmsId } from '../../2-people/sms/reports.js';
import { BETWEEN_CODES_MS, needsSpareCode, waitForCode } from './waits.js';

const randomDigits = (length) => String(randomInt(10 ** length)).padStart(length, '0');

/** Too long to guess, so it needs no limit on tries, and nobody can use those up. */
const newSpareCode = () => [5, 5, 5].map(randomDigits).join('-');

export const digitsOf = (typed) => typed.replace(/[\s\p{Pd}\p{Cf}]/gu, '');

function assertMayAsk(codes) {
  const waitMs = waitForCode(codes);
  if (waitMs > 0) throw rateLimited(waitMs, 'rate_limited.code');
  // The gateway still has the last one. More of them would all arrive together.
  const [last] = codes;
  if (last?.fate === 'queued' && !last.used && last.ageMs < BETWEEN_CODES_MS) {
    throw new ApiError('sms_unavailable');
  }
}

/** Stores a new code, or refuses. Only stored codes count, so a refused request spends nothing. */
export const createIssueCode = ({ clock, keyedHash, devices, history, assertWithinBudget }) =>
  async function issueCode(tx, attempt) {
    await lockSmsCounts(tx);
    const asker = await devices.describe(tx, attempt);
    const isAlike = ({ knownDevice }) => knownDevice === asker.knownDevice;
    const codes = (await history.lockCodes(tx, asker)).filter(isAlike);
    assertMayAsk(codes);
    await assertWithinBudget(tx, asker);

    const wrongGuesses = await history.wrongGuesses(tx, asker);
    const code = randomDigits(SIGN_IN_CODE_LENGTH);
    const spareCode = needsSpareCode(codes, wrongGuesses) ? newSpareCode() : null;
    const smsId = newSmsId();
    await tx
      .insertInto('signInCodes')
      .values({
        ...asker,
        smsId,
        codeHash: keyedHash(attempt.phone + code),
        spareHash: spareCode && keyedHash(attempt.phone + digitsOf(spareCode)),
        createdAt: isoNow(clock),
      })
      .execute();
    return { smsId, code, spareCode };
  };
