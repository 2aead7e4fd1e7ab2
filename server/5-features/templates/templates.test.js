import assert from 'node:assert/strict';
import { test } from 'node:test';
import { serverFor } from '../../testing/index.js';

test('a user keeps at most 20 templates, however fast they are sent', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn();
  const form = { name: 'Work', destination: server.placeAt(900, 0), tariff: 'comfort' };
  const create = () => user.outcome('POST', '/templates', form);
  const outcomes = await Promise.all(Array.from({ length: 22 }, create));
  assert.equal(outcomes.filter((outcome) => outcome === 'template_limit').length, 2);

  const [first] = (await user.get('/templates')).items;
  assert.deepEqual([first.pickup, first.stops, first.tariff], [null, [], 'comfort']);
  const url = `/templates/${first.id}`;
  assert.deepEqual(await user.put(url, { ...first, name: 'Ish' }), { ...first, name: 'Ish' });
  assert.equal(await user.outcome('PUT', url, { ...form, name: 'x'.repeat(31) }), 'invalid_input');
  const { body } = await user.call('PUT', url, { ...form, stops: [server.placeAt(90_000, 0)] });
  assert.deepEqual([body.code, body.place], ['outside_service_area', 'stops.0']);
  await user.delete(url);
  assert.equal(await create(), 'ok');
});
