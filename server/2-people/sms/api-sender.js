import { objectsIn, readJson, writeBody } from './api-bodies.js';
import { askGateway } from './ask-gateway.js';
import { newSmsId } from './reports.js';
import { SmsError } from './sms-error.js';

/** For all the requests of one SMS. With the wait for a report, it is below the app's 15 s. */
const TIMEOUT_MS = 8000;
const TRY_LATER = [429, 502, 503];
const GATEWAY_TIMEOUT = 504;
const REASON_LENGTH = 200;

const isOk = (status) => status >= 200 && status < 300;
const wordsIn = (text) =>
  ` ${text
    .toLowerCase()
    .match(/[\p{L}\p{N}]+|\S/gu)
    ?.join(' ')} `;

/** JSON may spell Russian letters as escapes. */
const readable = (reply) => JSON.stringify(readJson(reply)) ?? reply;

/** Whole words are compared, in any case and with any spaces, so `OK` is not found in `token`. */
const says = (reply, expected) => wordsIn(readable(reply)).includes(wordsIn(expected));

/** The gateway's own words, for the operator. It may repeat a secret, the phone or the code. */
function reasonIn(reply, secrets) {
  const spellings = secrets
    .filter(Boolean)
    .flatMap((secret) => [
      secret,
      JSON.stringify(secret).slice(1, -1),
      encodeURIComponent(secret),
      String(new URLSearchParams({ '': secret })).slice(1),
    ]);
  return spellings
    .reduce((text, secret) => text.replaceAll(secret, '***'), readable(reply))
    .replace(/\d{4,}/g, '#')
    .replace(/[\s\p{C}]+/gu, ' ')
    .slice(0, REASON_LENGTH);
}

function tokenIn(reply) {
  const fields = objectsIn(readJson(reply)).flatMap(Object.entries);
  const isToken = ([name, value]) => /^(access_?)?token$/i.test(name) && typeof value === 'string';
  const token = fields.length > 0 ? fields.find(isToken)?.[1] : reply.trim();
  return /^[!-~]+$/.test(token ?? '') ? token : null;
}

/** An SmsSender on any gateway that the SMS_API_ settings describe. */
export function createApiSender(api, { timeoutMs = TIMEOUT_MS } = {}) {
  const { user, password } = api;
  const basic = user && Buffer.from(`${user}:${password}`).toString('base64');
  // A promise, so that messages sent together share one sign-in.
  let session = null;

  function post(url, template, values, { headers, signal }) {
    const { type, body } = writeBody(template, { user, password, ...values });
    const usual = { 'content-type': type, accept: 'application/json, */*' };
    return askGateway(url, { headers: { ...usual, ...headers }, body, signal });
  }

  async function logIn(signal) {
    const { status, reply } = await post(api.loginUrl, api.loginBody, {}, { signal }).catch(() => {
      throw new SmsError('The SMS gateway gave no answer at SMS_API_LOGIN_URL.');
    });
    const token = isOk(status) && tokenIn(reply);
    if (token) return token;
    throw new SmsError(
      `The SMS gateway answered ${status} and gave no token at SMS_API_LOGIN_URL. ` +
        'Check SMS_API_USER, SMS_API_PASSWORD and SMS_API_LOGIN_BODY.',
      { permanent: status < 500 && !TRY_LATER.includes(status) },
    );
  }

  /** `refused` is a session that the gateway no longer takes. */
  function currentSession(signal, refused) {
    if (api.loginUrl && (!session || session === refused)) {
      session = logIn(signal);
      session.catch(() => (session = null));
    }
    return session;
  }

  function authorization(token) {
    if (!token) return basic && { authorization: `Basic ${basic}` };
    return api.tokenHeader ? { [api.tokenHeader]: token } : { authorization: `Bearer ${token}` };
  }

  async function submit(values, signal, refused) {
    const used = currentSession(signal, refused);
    const token = (await used) ?? api.token;
    const headers = authorization(token);
    const answer = await post(api.url, api.body, { ...values, token }, { headers, signal });
    const mayRenew = answer.status === 401 && used && !refused;
    return mayRenew ? submit(values, signal, used) : { ...answer, token };
  }

  return {
    hasReports: Boolean(api.reports),
    async send({ phone, text, id = newSmsId(), reportUrl }) {
      const values = { phone: phone.replace('+', ''), text, id, reportUrl };
      const { status, reply, token } = await submit(values, AbortSignal.timeout(timeoutMs));
      if (isOk(status) && (!api.success || says(reply, api.success))) {
        return { awaitsReport: Boolean(api.reports && reportUrl) };
      }
      const lack = isOk(status) ? ', without the words of SMS_API_SUCCESS' : '';
      const reason = reasonIn(reply, [token, basic, password, reportUrl]);
      throw new SmsError(`The SMS gateway answered ${status}${lack}: ${reason}`, {
        permanent: !TRY_LATER.includes(status),
        mayHaveGone: status === GATEWAY_TIMEOUT,
      });
    },
  };
}
