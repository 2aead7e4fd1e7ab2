import { randomBytes } from 'node:crypto';

/** Gateways allow 20 characters. It is random, since it is also the address of the SMS's report. */
export const newSmsId = () => randomBytes(10).toString('hex');
export const isSmsId = (value) => typeof value === 'string' && /^[0-9a-f]{20}$/.test(value);

/**
 * Passes each delivery report to the topic that sent the SMS. An outcome is `sent`, `refused` by
 * the SMS centre, `failed` on the way to the phone, or null for no news.
 */
export function createSmsReports({ settings }) {
  const listeners = [];
  return {
    urlOf: (id) => `${settings.publicUrl}/sms/reports/${id}`,
    /** `listener(id, outcome)` says whether that SMS is its own. */
    on: (listener) => listeners.push(listener),
    /** False when no SMS has that id. */
    async take(id, outcome) {
      for (const listener of listeners) if (await listener(id, outcome)) return true;
      return false;
    },
  };
}
