// The answers here are the ones that real Kannel gives in system-tests/kannel.isolated.js,
// plus the failures that it cannot be made to show.
import assert from 'node:assert/strict';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { test } from 'node:test';
import { createKannelSender, readKannelReport } from './kannel.js';

const SMS = { phone: '+998901234567', text: 'Kod: 123456' };
const answer = (status, body) => (response) => response.writeHead(status).end(body);

async function gatewayThat(t, respond, options) {
  const queries = [];
  const server = createServer((request, response) => {
    queries.push(Object.fromEntries(new URL(request.url, 'http://127.0.0.1').searchParams));
    respond(response);
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  t.after(() => server.close());
  const url = `http://127.0.0.1:${server.address().port}/cgi-bin/sendsms?username=u&password=p`;
  return { server, queries, sender: createKannelSender(url, options) };
}

test('text stays text, and takes UCS-2 only when it must', async (t) => {
  const { sender, queries } = await gatewayThat(t, answer(202, '0: Accepted for delivery'));
  const texts = ["Oq Cobalt & to=+1 %d o'zi", 'Белый Cobalt', 'Koʻk', 'a`b'];
  for (const text of texts) await sender.send({ ...SMS, text });
  assert.deepEqual(
    queries.map(({ to, text, coding }) => [to, text, coding]),
    texts.map((text, index) => [SMS.phone, text, index === 0 ? '0' : '2']),
  );
});

test('a queued message is accepted only when a report will tell its end', async (t) => {
  const { sender, queries } = await gatewayThat(t, answer(202, '3: Queued for later delivery'));
  const reportUrl = 'http://127.0.0.1:3000/reports/abc';
  assert.deepEqual(await sender.send({ ...SMS, reportUrl }), {
    awaitsReport: true,
    isQueued: true,
  });
  assert.equal(queries[0]['dlr-url'], `${reportUrl}?status=%d`);
  await assert.rejects(sender.send(SMS), { permanent: true, message: /SMS centre/ });
});

test('only a message that surely was not taken may be tried again', async (t) => {
  const failures = [
    [answer(503, 'Temporal failure, try again later.'), false],
    [answer(403, 'Authorization failed for sendsms'), true],
    [answer(200, 'Welcome to some other server'), true],
    [(response) => response.destroy(), true],
    [() => {}, true, { timeoutMs: 500 }],
  ];
  for (const [respond, permanent, options] of failures) {
    const { sender } = await gatewayThat(t, respond, options);
    await assert.rejects(sender.send(SMS), { permanent });
  }
  const { sender, server } = await gatewayThat(t);
  await once(server.close(), 'close');
  await assert.rejects(sender.send(SMS), { permanent: false, message: /cannot be reached/ });
});

test('an error repeats neither the phone nor the code', async (t) => {
  const { sender } = await gatewayThat(t, answer(404, `No page ?to=${SMS.phone}&${SMS.text}`));
  await assert.rejects(sender.send(SMS), ({ message }) => !/\d{6}/.test(message));
});

test('reports are read by their status', () => {
  const statuses = ['1', '8', '2', '16', '4', 'constructor', undefined];
  const meanings = ['sent', 'sent', 'failed', 'refused', null, null, null];
  assert.deepEqual(statuses.map(readKannelReport), meanings);
});
