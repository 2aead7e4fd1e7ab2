import { createApiSender } from './api-sender.js';
import { createKannelSender } from './kannel.js';
import { stdoutSender } from './stdout-sender.js';

/**
 * The SmsSender that the settings ask for. `send({phone, text, id, reportUrl})` needs only the first
 * two. It throws an SmsError, or gives `awaitsReport`, and `isQueued` when the gateway has no
 * connection to an SMS centre and keeps the message.
 */
export function createSmsSender({ smsGatewayUrl, smsApi }) {
  if (!smsGatewayUrl) return stdoutSender;
  return smsApi ? createApiSender(smsApi) : createKannelSender(smsGatewayUrl);
}
