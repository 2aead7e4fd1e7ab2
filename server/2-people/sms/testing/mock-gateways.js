// The two shapes of HTTPS gateway that docs/sms.md has examples for, on loopback.
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { text as readText } from 'node:stream/consumers';
import { parseEnv } from 'node:util';

const MANUAL = readFileSync(new URL('../../../../docs/sms.md', import.meta.url), 'utf8');
const EXAMPLES = Array.from(MANUAL.matchAll(/```sh\n(FIRM_NAME[^`]+)```/g), ([, text]) => text);
export const PASSWORD = 'p&ss "wörd" {text}';

/** `handle(request, body)` gives `[status, reply]`, or nothing to leave the caller waiting. */
export async function listen(t, handle) {
  const server = createServer(async (request, response) => {
    const [status, reply] = (await handle(request, await readText(request))) ?? [];
    if (status) response.writeHead(status).end(reply?.trim ? reply : JSON.stringify(reply));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  t.after(() => server.close().closeAllConnections());
  return `http://127.0.0.1:${server.address().port}`;
}

/**
 * `env` is the manual's example. `received` has each SMS that came with the right credentials.
 * `answer(sms)` may be replaced, and `report(sms, word)` posts a delivery report.
 */
async function mockOf(t, example, gateway, handle) {
  const take = (sms) => {
    gateway.received.push(sms);
    return gateway.answer(sms);
  };
  const url = await listen(t, (request, body) => handle(request, body, take));
  const env = parseEnv(example.replaceAll('https://sms.example', url));
  return Object.assign(gateway, {
    env: { ...env, SMS_API_PASSWORD: PASSWORD },
    received: [],
    answer: () => gateway.accepted,
  });
}

export function formGateway(t) {
  const gateway = {
    logins: 0,
    token: 'first-token',
    accepted: [200, { id: '59bf10a2', status: 'waiting' }],
    refused: [400, { status: 'error', message: 'Текст ещё не прошёл модерацию' }],
    words: { delivered: 'DELIVRD', failed: 'UNDELIV', pending: 'ACCEPTD' },
    report({ reportUrl, id }, status) {
      const body = new FormData();
      for (const field of Object.entries({ user_sms_id: id, status })) body.set(...field);
      return fetch(reportUrl, { method: 'POST', body });
    },
  };
  return mockOf(t, EXAMPLES[0], gateway, ({ url, headers }, body, take) => {
    const form = Object.fromEntries(new URLSearchParams(body));
    if (url === '/api/auth/login') {
      gateway.logins++;
      return form.password === PASSWORD ? [200, { data: { token: gateway.token } }] : [401, form];
    }
    if (headers.authorization !== `Bearer ${gateway.token}`) return [401, { message: 'Expired' }];
    const { mobile_phone: phone, message: text, from, user_sms_id: id } = form;
    return take({ phone, text, from, id, reportUrl: form.callback_url });
  });
}

/** Set `serviceUrl` before a report, as an operator tells the gateway. */
export function jsonGateway(t) {
  const gateway = {
    accepted: [200, 'Request is received'],
    refused: [200, { 'error-code': 202, 'error-description': 'Template is not approved' }],
    words: { delivered: 'Delivered', failed: 'NotDelivered', pending: 'Transmitted' },
    report({ id }, status, secret = gateway.env.SMS_REPORT_SECRET) {
      const unknown = { 'message-id': '0'.repeat(20), status: 'Rejected' };
      const body = JSON.stringify({ messages: [unknown, { 'message-id': id, status }] });
      return fetch(`${gateway.serviceUrl}/sms/reports/${secret}`, { method: 'POST', body });
    },
  };
  return mockOf(t, EXAMPLES[1], gateway, ({ headers }, body, take) => {
    const basic = Buffer.from(`chaqqon:${PASSWORD}`).toString('base64');
    if (headers.authorization !== `Basic ${basic}`) return [401, 'Unauthorized'];
    const [{ recipient: phone, 'message-id': id, sms }] = JSON.parse(body).messages;
    return take({ phone, text: sms.content.text, from: sms.originator, id });
  });
}
