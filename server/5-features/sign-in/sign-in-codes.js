import { randomInt } from 'node:crypto';
import { SIGN_IN_CODE_LENGTH } from '../../../rules/limits.js';
import { HOUR, isoNow, MINUTE, msSince, SECOND } from '../../1-platform/clock.js';
import { countOf, hasAny } from '../../1-platform/db/helpers.js';
import { lockSmsCounts } from '../../1-platform/db/secrets.js';
import { ApiError, rateLimited } from '../../1-platform/errors/api-error.js';
import { signInText } from '../../2-people/sms/texts.js';

const CODE_LIFE_MS = 5 * MINUTE;
const WAIT_BETWEEN_MS = MINUTE;
const CODES_AN_HOUR = 5;
const TRIES = 5;

export function createSignInCodes({ database, clock, settings, jobs, log, keyedHash, smsSender }) {
  const lastHour = (tx) =>
    tx.selectFrom('signInCodes').where('createdAt', '>', isoNow(clock, -HOUR));
  jobs.cleanUp((tx) =>
    tx.deleteFrom('signInCodes').where('createdAt', '<', isoNow(clock, -HOUR)).execute(),
  );

  async function assertPhoneMayAsk(tx, phoneHash) {
    const codes = await lastHour(tx)
      .select(['used', 'createdAt'])
      .where('phoneHash', '=', phoneHash)
      .orderBy('seq', 'desc')
      .execute();
    const left = (code, waitMs) => (code ? waitMs - msSince(clock, code.createdAt) : 0);
    const waitMs = Math.max(
      codes[0]?.used ? 0 : left(codes[0], WAIT_BETWEEN_MS),
      left(codes[CODES_AN_HOUR - 1], HOUR),
    );
    if (waitMs > 0) throw rateLimited(waitMs, 'rate_limited.code');
  }

  /** New phones get only half of the budget, so that made-up numbers cannot block customers. */
  async function assertWithinBudget(tx, newPhone) {
    const budget = settings.smsHourlyBudget;
    const spent =
      (await countOf(lastHour(tx))) >= budget ||
      (newPhone && (await countOf(lastHour(tx).where('newPhone', '=', true))) >= budget / 2);
    if (spent) throw rateLimited(5 * MINUTE, 'rate_limited.sms_budget');
  }

  async function store(tx, phone, code) {
    const phoneHash = keyedHash(phone);
    await lockSmsCounts(tx);
    await assertPhoneMayAsk(tx, phoneHash);
    const newPhone = !(await hasAny(tx.selectFrom('users').where('phone', '=', phone)));
    if (settings.smsGatewayUrl) await assertWithinBudget(tx, newPhone);
    return tx
      .insertInto('signInCodes')
      .values({ phoneHash, codeHash: keyedHash(phone + code), newPhone, createdAt: isoNow(clock) })
      .returning('seq')
      .executeTakeFirst();
  }

  return {
    async send(phone, language) {
      const code = String(randomInt(10 ** SIGN_IN_CODE_LENGTH)).padStart(SIGN_IN_CODE_LENGTH, '0');
      const { seq } = await database.transaction((tx) => store(tx, phone, code));
      try {
        await smsSender.send({ phone, text: signInText({ code }, language) });
      } catch (error) {
        log.warn({ err: error }, 'a sign-in code was not sent');
        await database.transaction((tx) =>
          tx.deleteFrom('signInCodes').where('seq', '=', seq).execute(),
        );
        throw new ApiError('sms_unavailable');
      }
      // The code works only from now on. Otherwise an SMS outage would allow unlimited guesses.
      await database.transaction((tx) =>
        tx.updateTable('signInCodes').set({ sent: true }).where('seq', '=', seq).execute(),
      );
      return {
        retryAfter: WAIT_BETWEEN_MS / SECOND,
        delivery: settings.smsGatewayUrl ? 'sms' : 'console',
      };
    },

    /** Uses up one try. The refusal is returned, not thrown, so that the try is committed. */
    async check(tx, phone, typed) {
      const code = await tx
        .selectFrom('signInCodes')
        .selectAll()
        .where('phoneHash', '=', keyedHash(phone))
        .where('sent', '=', true)
        .orderBy('seq', 'desc')
        .limit(1)
        .forNoKeyUpdate()
        .executeTakeFirst();
      const isLive = code && !code.used && msSince(clock, code.createdAt) < CODE_LIFE_MS;
      if (!isLive || code.attempts >= TRIES) return new ApiError('invalid_code.expired');
      const used = code.codeHash === keyedHash(phone + typed.replace(/[\s-]/g, ''));
      await tx
        .updateTable('signInCodes')
        .set({ used, attempts: code.attempts + 1 })
        .where('seq', '=', code.seq)
        .execute();
      return used ? null : new ApiError('invalid_code');
    },
  };
}
