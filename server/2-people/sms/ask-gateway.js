import http from 'node:http';
import https from 'node:https';
import { SmsError } from './sms-error.js';

const MAX_REPLY_LENGTH = 65_536;

async function readReply(response) {
  let reply = '';
  for await (const piece of response.setEncoding('utf8')) {
    reply += piece;
    if (reply.length > MAX_REPLY_LENGTH) break;
  }
  return reply;
}

/**
 * One request: a POST when it has a body. A gateway cannot tell a repeat from a new message, so a
 * failure is temporary only when the request surely never reached it. A new connection each time
 * is what makes that knowable.
 */
export async function askGateway(url, { headers, body, signal }) {
  const [client, connectEvent] =
    new URL(url).protocol === 'https:' ? [https, 'secureConnect'] : [http, 'connect'];
  const method = body === undefined ? 'GET' : 'POST';
  let connected = false;
  try {
    const response = await new Promise((resolve, reject) => {
      client
        .request(url, { method, headers, signal, agent: false }, resolve)
        .on('socket', (socket) => socket.on(connectEvent, () => (connected = true)))
        .on('error', reject)
        .end(body);
    });
    return { status: response.statusCode, reply: await readReply(response) };
  } catch (error) {
    const what = connected ? 'did not answer, and may have sent the message' : 'cannot be reached';
    throw new SmsError(`The SMS gateway ${what} (${error.code}).`, { mayHaveGone: connected });
  }
}
