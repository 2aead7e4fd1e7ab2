import { askGateway } from './ask-gateway.js';
import { SmsError } from './sms-error.js';

const TIMEOUT_MS = 5000;
/** A code or an arrival notice is useless later than this, so Kannel may drop it. */
const VALIDITY_MINUTES = 5;
/** Kannel would turn what the 7-bit alphabet lacks into question marks. */
const FITS_7_BITS = /^[\n -_a-~]*$/;

const REPORTS = {
  1: 'sent', // delivered to the phone
  2: 'failed', // not delivered to the phone
  8: 'sent', // taken by the SMS centre
  16: 'refused', // by the SMS centre, or expired in Kannel's queue
};
const REPORT_MASK = Object.keys(REPORTS).reduce((mask, bit) => mask | bit, 0);

/** What the `status` of a delivery report means, as an outcome of reports.js. */
export const readKannelReport = (status) => REPORTS[Number(status)] ?? null;

function sendsmsUrl(gatewayUrl, { phone, text, reportUrl }) {
  const url = new URL(gatewayUrl);
  const fields = {
    to: phone,
    text,
    charset: 'UTF-8',
    coding: FITS_7_BITS.test(text) ? 0 : 2,
    validity: VALIDITY_MINUTES,
    ...(reportUrl && {
      'dlr-mask': REPORT_MASK,
      'dlr-url': `${reportUrl}${reportUrl.includes('?') ? '&' : '?'}status=%d`,
    }),
  };
  for (const [name, value] of Object.entries(fields)) url.searchParams.set(name, value);
  return url;
}

/** An SmsSender on Kannel's `sendsms` interface. */
export function createKannelSender(gatewayUrl, { timeoutMs = TIMEOUT_MS } = {}) {
  return {
    hasReports: true,
    async send(sms) {
      const signal = AbortSignal.timeout(timeoutMs);
      const { status, reply } = await askGateway(sendsmsUrl(gatewayUrl, sms), { signal });
      if (status !== 202) {
        // Kannel's own reasons hold no digits; another server's might repeat the phone or code.
        const reason = /^[^\d\n]{0,100}/.exec(reply)[0];
        throw new SmsError(`The SMS gateway answered ${status}: ${reason}`, {
          permanent: status !== 503,
        });
      }
      // "3: Queued for later delivery". Without a report, nobody would learn how that ends.
      const isQueued = reply.startsWith('3:');
      if (isQueued && !sms.reportUrl) {
        throw new SmsError('The SMS gateway has no connection to an SMS centre.', {
          permanent: true,
        });
      }
      return { awaitsReport: Boolean(sms.reportUrl), ...(isQueued && { isQueued }) };
    },
  };
}
