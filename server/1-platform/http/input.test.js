import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';
import fc from 'fast-check';
import { LANGUAGES } from '../../../rules/vocabulary.js';
import { entryPoints } from '../../testing/entry-points.js';
import { serverFor, townFor } from '../../testing/index.js';
import { MINUTE } from '../clock.js';
import { MESSAGES } from '../errors/messages/index.js';

const NASTY = [
  ...[null, undefined, true, 0, -1, 0.5, 2 ** 31, 2 ** 53, 1e308, -1e308, 1e-320],
  ...[
    '',
    ' ',
    '\0',
    'a\0b',
    '\ud800',
    'x\udfff',
    '1e999',
    'constructor',
    "'; --",
    '🚕'.repeat(300),
  ],
  ...[[], [null], [[[[[[[[[[1]]]]]]]]]], {}, { toString: 1 }, JSON.parse('{"__proto__":{"a":1}}')],
];

/** `input` with one value replaced: the whole of it, a field, a nested field or an unknown one. */
function spoil(input, [turn, ...turns], value) {
  if (turn === undefined || typeof input !== 'object' || input === null) return value;
  const keys = [...Object.keys(input), 'unknown'];
  const key = keys[turn % keys.length];
  return Object.assign(structuredClone(input), { [key]: spoil(input[key], turns, value) });
}

test('10,000 malformed requests and events cause no server error', async (t) => {
  const { server, passenger, driver } = await townFor(t, { env: { RATE_LIMIT_FACTOR: 1e6 } });
  const past = await server.ride(passenger, driver);
  const { id: orderId } = await server.ride(passenger, driver, { until: 'assigned' });
  const template = await passenger.post('/templates', { name: 'Ish', ...server.orderRequest() });
  const ids = { orderId, templateId: template.id, driverId: driver.id };
  const isRating = ({ name }) => name.endsWith('rating');
  const entries = [
    ...(await entryPoints(server, ids)).filter((entry) => !isRating(entry)),
    ...(await entryPoints(server, { ...ids, orderId: past.id })).filter(isRating),
  ].filter(({ name, input }) => Object.keys(input).length > 0 && !/cancel|finish/.test(name));

  const attempts = fc.record({
    entry: fc.nat(entries.length - 1),
    turns: fc.array(fc.nat(40), { maxLength: 3 }),
    value: fc.oneof({ arbitrary: fc.constantFrom(...NASTY), weight: 3 }, fc.jsonValue()),
  });
  const outcomes = new Set();
  for (const { entry, turns, value } of fc.sample(attempts, { seed: 8, numRuns: 10_000 })) {
    const { name, access, input, call, isEvent } = entries[entry];
    const client = /driver/i.test(access) ? driver : passenger;
    const spoilt = spoil(input, turns, value);
    if (isEvent) client.socket.emit(name, spoilt);
    const outcome = await call(client, spoilt);
    assert.notEqual(outcome, 'internal_error', `${name} ${JSON.stringify(spoilt)}`);
    outcomes.add(outcome);
  }
  assert.ok(outcomes.has('ok') && outcomes.has('invalid_input'));
  assert.deepEqual(await server.guest.get('/health'), { status: 'ok' });
});

test('input past a limit is refused with its cause', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn();
  const messageFor = async (payload) =>
    (await user.call('POST', '/orders', payload, { 'accept-language': 'en' })).body.message;
  const order = server.orderRequest;
  assert.match(await messageFor(order({ wishes: { comment: 'x'.repeat(201) } })), /comment.*200/);
  assert.match(await messageFor(order({ stops: Array(4).fill(order().pickup) })), /stops.*3/);
  assert.match(await messageFor(order({ tariff: 'vip' })), /tariff.*standard/);
  assert.match(await messageFor('{"pickup":'), /malformed/);
  assert.match(await messageFor('['.repeat(30_000) + ']'.repeat(30_000)), /8 levels/);
  assert.match(await messageFor(order({ padding: 'x'.repeat(70_000) })), /64 KB/);
  assert.equal(await user.outcome('PATCH', '/me', '\ufeff{"name":"A"}'), 'ok');

  assert.equal((await user.emit('no:such:event', {})).code, 'not_found');
  assert.equal((await user.emit('order:join', Buffer.alloc(9))).code, 'invalid_input');
  user.socket.emit('order:join', { orderId: 'x'.repeat(70_000) });
  await once(user.socket, 'disconnect');
});

test('a rate limit holds one user back for a while, and nobody else', async (t) => {
  const server = await serverFor(t, { env: { RATE_LIMIT_FACTOR: 0.01 } });
  const [eager, other] = [await server.signIn(), await server.signIn()];
  for (let i = 0; i < 12; i++) await eager.call('GET', '/me');
  const { status, headers } = await eager.call('GET', '/me');
  assert.deepEqual([status, headers['retry-after']], [429, '60']);
  await other.get('/me');
  server.clock.jump(MINUTE);
  await eager.get('/me');
});

test('every message is in every language, and Uzbek has its own apostrophes', () => {
  for (const [kind, texts] of Object.entries(MESSAGES)) {
    assert.deepEqual(Object.keys(texts), LANGUAGES, kind);
    assert.doesNotMatch(texts.uz, /['‘’`]/, kind);
  }
});
