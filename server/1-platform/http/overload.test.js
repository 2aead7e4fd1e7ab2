import assert from 'node:assert/strict';
import { once } from 'node:events';
import { connect } from 'node:net';
import { test } from 'node:test';
import { townFor } from '../../testing/index.js';
import { OVERLOADED } from './overload.js';

test('quotes are shed only behind half a second of others, and a ride goes before them', async (t) => {
  const { server, passenger, driver } = await townFor(t, { env: { RATE_LIMIT_FACTOR: 100 } });
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  const { roads } = server.app.parts;
  const { planNewTrip } = roads;
  let quoteMs;
  t.mock.method(
    roads,
    'planNewTrip',
    (places) => (server.clock.jump(quoteMs), planNewTrip(places)),
  );

  function askTogether(count, costMs) {
    quoteMs = costMs;
    const ask = () => passenger.call('POST', '/quotes', server.orderRequest());
    return Promise.all(Array.from({ length: count }, ask));
  }
  const refusalsIn = (answers) => answers.filter(({ status }) => status !== 200);

  assert.deepEqual(refusalsIn(await askTogether(50, 100)), [], 'few callers on a slow machine');
  assert.deepEqual(refusalsIn(await askTogether(200, 2)), [], 'a long queue that moves');

  const began = server.clock.steady();
  const flood = askTogether(400, 10);
  await driver.post(`/orders/${id}/arrive`);
  assert.ok(server.clock.steady() - began < 500, 'the driver waited for few quotes');
  const refusals = refusalsIn(await flood);
  assert.ok(refusals.length >= 200 && refusals.length <= 300, `${refusals.length} were refused`);
  for (const { status, headers, body } of refusals) {
    assert.deepEqual([status, headers['retry-after'], body.code], [503, '2', 'unavailable']);
  }
  assert.deepEqual(refusalsIn(await askTogether(200, 2)), [], 'and then it is over');
});

test('a new connection is accepted before a flood on open ones is refused', async (t) => {
  const { server, passenger } = await townFor(t, { env: { RATE_LIMIT_FACTOR: 1000 } });
  const { roads } = server.app.parts;
  const { planNewTrip } = roads;
  t.mock.method(roads, 'planNewTrip', (places) => (server.clock.jump(5), planNewTrip(places)));
  const body = JSON.stringify(server.orderRequest());
  const headers = `host: taxi\r\nauthorization: Bearer ${passenger.token}\r\naccept-language: ru`;
  const quote = `POST /quotes HTTP/1.1\r\n${headers}\r\ncontent-length: ${Buffer.byteLength(body)}\r\n\r\n${body}`;
  const sockets = [];
  function open() {
    sockets.push(connect(new URL(server.url).port, '127.0.0.1').setEncoding('utf8'));
    return sockets.at(-1);
  }

  const refusals = [];
  await new Promise((isFlooded) => {
    for (const socket of Array.from({ length: 300 }, open)) {
      socket.on('data', (answer) => {
        if (answer.startsWith('HTTP/1.1 503') && refusals.push(answer) === 500) isFlooded();
        socket.write(quote);
      });
      socket.write(quote);
    }
  });
  const before = refusals.length;
  const last = Array.from({ length: 100 }, open).at(-1);
  last.write(`GET /orders/active HTTP/1.1\r\n${headers}\r\n\r\n`);
  const [answer] = await once(last, 'data');
  const refusedMeanwhile = refusals.length - before;
  for (const socket of sockets) socket.destroy();

  assert.match(answer, /^HTTP\/1.1 200/);
  assert.ok(refusedMeanwhile < 2000, `${refusedMeanwhile} were refused first`);
  assert.ok(refusals[0].endsWith(JSON.stringify(OVERLOADED.toBody('ru'))), refusals[0]);
});
