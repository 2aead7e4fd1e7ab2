import assert from 'node:assert/strict';
import { test } from 'node:test';
import { townFor } from '../../testing/index.js';
import { createChat } from './chat.js';

async function chatFor(t, options) {
  const town = await townFor(t, options);
  const { id } = await town.server.ride(town.passenger, town.driver, { until: 'assigned' });
  const send = (client, fields) =>
    client.emit('chat:send', { orderId: id, type: 'text', ...fields });
  return { ...town, send, url: `/orders/${id}`, orderId: id };
}

test("a location arrives exactly as sent, labelled in the reader's language", async (t) => {
  const { server, passenger, driver, send, url } = await chatFor(t);
  for (const client of [passenger, driver]) {
    client.socket.close();
    await client.connect('en');
  }
  await driver.patch('/me', { language: 'ru' });
  const { lat, lng } = server.placeAt(123.456, 654.321);
  await send(passenger, { type: 'location', lat, lng, accuracy: 12.5, ageMs: 4000 });
  const [got, echo] = [await driver.next('chat:message'), await passenger.next('chat:message')];
  assert.deepEqual([got.lat, got.lng, got.accuracy, got.pinned], [lat, lng, 12.5, false]);
  assert.equal(Date.parse(got.takenAt), server.clock.now() - 4000);
  assert.equal(got.label, server.region.reverse({ lat, lng, language: 'ru' }).label);
  assert.equal(echo.label, server.region.reverse({ lat, lng, language: 'en' }).label);
  assert.deepEqual((await driver.get(`${url}/messages`)).items, [got]);

  const { message } = await send(driver, { type: 'location', lat: 51.5, lng: 0, pinned: true });
  assert.deepEqual([message.label, message.lng, message.pinned], [null, 0, true]);
});

test('messages keep their order, and a repeat stores nothing, even after the chat closed', async (t) => {
  const { server, passenger, driver, send, url } = await chatFor(t, {
    env: { RATE_LIMIT_FACTOR: 10 },
  });
  const texts = Array.from({ length: 55 }, (_, i) => `${i} <b>🚕</b> '; --`);
  const sendAll = () => Promise.all(texts.map((text) => send(passenger, { text, clientId: text })));
  assert.deepEqual(...(await Promise.all([sendAll(), sendAll()])));
  await server.tick();
  const live = await driver.received('chat:message');
  assert.deepEqual(
    live.map(({ text, seq }) => [text, seq]),
    texts.map((text, i) => [text, i + 1]),
  );
  const first = await driver.get(`${url}/messages?after=2`);
  const second = await driver.get(`${url}/messages?after=2&cursor=${first.next}`);
  assert.deepEqual([...first.items, ...second.items], live.slice(2));

  await passenger.post(`${url}/cancel`);
  assert.equal((await send(passenger, { text: 'x', clientId: texts[0] })).message.seq, 1);
  assert.equal((await send(passenger, { text: 'x', clientId: 'new' })).code, 'wrong_state');
});

test('a message that this process never heard of still comes before the next', async (t) => {
  const { server, passenger, driver, orderId, send } = await chatFor(t);
  const elsewhere = createChat({ ...server, chatDelivery: { deliver() {} } });
  await elsewhere.send(passenger.id, { orderId, type: 'text', text: 'First' });
  await send(passenger, { text: 'Second' });
  assert.equal((await driver.next('chat:message')).text, 'First');
  assert.equal((await driver.next('chat:message')).text, 'Second');
});

test('a replaced driver loses the chat, and the next one starts afresh', async (t) => {
  const { server, passenger, driver, send, url, orderId } = await chatFor(t);
  const next = await server.addDriver();
  await send(passenger, { text: 'For the first driver' });
  await driver.post(`${url}/cancel`);
  await next.emit('offer:accept', { orderId });

  assert.equal((await send(driver, { text: 'Still here?' })).code, 'not_found');
  assert.equal((await send(passenger, { text: 'Late', driverId: driver.id })).code, 'wrong_state');
  await send(passenger, { text: 'Qayerdasiz?', quickReply: 'where_are_you', driverId: next.id });
  const { items } = await next.get(`${url}/messages`);
  assert.deepEqual(
    items.map(({ quickReply }) => quickReply),
    ['where_are_you'],
  );
  assert.equal((await driver.received('chat:message')).length, 1);
});

test('the server keeps how far each side has read, and the passenger keeps the past chat', async (t) => {
  const { passenger, driver, send, url, orderId } = await chatFor(t);
  const marks = async (client) => {
    const { readSeq, otherReadSeq } = await client.get(`${url}/messages?after=99`);
    return [readSeq, otherReadSeq];
  };
  for (const client of [passenger, passenger, driver]) await send(client, { text: 'Salom' });
  await driver.emit('chat:read', { orderId, seq: 1 });
  assert.deepEqual(await passenger.next('chat:read'), { orderId, seq: 1 });
  assert.deepEqual([...(await marks(passenger)), ...(await marks(driver))], [0, 1, 1, 0]);

  await driver.emit('chat:read', { orderId, seq: 90 });
  assert.equal((await passenger.next('chat:read')).seq, 3);
  await driver.emit('chat:read', { orderId, seq: 1 });
  await send(passenger, { text: 'Not seen yet' });
  await passenger.emit('chat:read', { orderId, seq: 4 });
  assert.deepEqual([...(await marks(passenger)), ...(await marks(driver))], [3, 2, 2, 3]);

  await passenger.post(`${url}/cancel`);
  assert.equal((await passenger.get(`${url}/messages`)).items.length, 4);
  assert.equal(await driver.outcome('GET', `${url}/messages`), 'wrong_state');
});

test('bad messages and floods get clear refusals', async (t) => {
  const { server, passenger, send } = await chatFor(t);
  const refusals = [
    [{ text: ' \n\0 ' }, /text/],
    [{}, /text/],
    [{ text: 'x'.repeat(1001) }, /1000/],
    [{ type: 'location', lat: 91, lng: 0 }, /lat.*90/],
    [{ type: 'location', lat: null, lng: 0 }, /lat/],
    [{ type: 'location', lat: 41 }, /lng/],
  ];
  for (const [fields, cause] of refusals) {
    const { code, message } = await send(passenger, fields);
    assert.equal(code, 'invalid_input');
    assert.match(message, cause);
  }
  assert.equal((await send(passenger, { text: '🚕'.repeat(1000) })).ok, true);
  assert.equal((await send(passenger, { text: 'a\0b\ud800' })).message.text, 'ab\ufffd');

  const flood = await Promise.all(Array.from({ length: 30 }, () => send(passenger, { text: 'x' })));
  assert.deepEqual([flood.at(-1).code, flood.at(-1).retryAfter], ['rate_limited', 10]);
  server.clock.jump(10_000);
  assert.equal((await send(passenger, { text: 'x' })).ok, true);
});
