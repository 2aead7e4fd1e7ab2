import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '../../1-platform/clock.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { signInText } from '../../2-people/sms/texts.js';
import { UNDELIVERED_FATES, WORKING_FATES } from './fates.js';
import { BETWEEN_CODES_MS } from './waits.js';

/** The report may reach another process, so it is looked for in the database. 3 s in all. */
const PAUSES_MS = [20, 30, 50, 100, 200, 300, 300, 500, 500, 500, 500];

export function createSendCode({
  database,
  settings,
  log,
  firm,
  smsSender,
  smsReports,
  issueCode,
}) {
  const readFate = async (smsId) =>
    (
      await database.db
        .selectFrom('signInCodes')
        .select('fate')
        .where('smsId', '=', smsId)
        .executeTakeFirst()
    )?.fate;

  const setFate = (smsId, fate, fromFates) =>
    database.transaction((tx) =>
      tx
        .updateTable('signInCodes')
        .set({ fate })
        .where('smsId', '=', smsId)
        .where('fate', 'in', fromFates)
        .execute(),
    );

  smsReports.on(async (smsId, outcome) => {
    if (!(await readFate(smsId))) return false;
    if (outcome) await setFate(smsId, outcome, WORKING_FATES);
    if (outcome === 'refused') log.warn('the SMS centre refused a sign-in code: check the credit');
    return true;
  });

  async function waitForReport(smsId) {
    let fate;
    for (const pauseMs of PAUSES_MS) {
      await sleep(pauseMs);
      fate = await readFate(smsId);
      if (fate !== 'unknown' && fate !== 'queued') break;
    }
    return fate;
  }

  /** Gives the SMS's fate, as far as it can be learned while the user waits. */
  async function deliver(sms) {
    const { awaitsReport, isQueued, error } = await smsSender
      .send({ ...sms, reportUrl: smsReports.urlOf(sms.id) })
      .catch((error) => ({ error }));
    if (error) log.warn({ err: error }, 'a sign-in code was not sent');
    if (error && !error.mayHaveGone) {
      await setFate(sms.id, 'refused', WORKING_FATES);
      return 'refused';
    }
    if (isQueued) await setFate(sms.id, 'queued', ['unknown']);
    return awaitsReport ? waitForReport(sms.id) : 'unknown';
  }

  return async function sendCode(attempt) {
    const { smsId, ...codes } = await database.transaction((tx) => issueCode(tx, attempt));
    const text = signInText(codes, attempt.language, firm.read());
    const fate = await deliver({ id: smsId, phone: attempt.phone, text });
    if (fate === 'failed') throw new ApiError('sms_unavailable.undelivered');
    if (UNDELIVERED_FATES.includes(fate)) throw new ApiError('sms_unavailable');
    return {
      retryAfter: BETWEEN_CODES_MS / SECOND,
      delivery: settings.smsGatewayUrl ? 'sms' : 'console',
    };
  };
}
