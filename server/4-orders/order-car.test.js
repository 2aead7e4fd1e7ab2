import assert from 'node:assert/strict';
import { test } from 'node:test';
import { STATUSES } from '../../rules/order-states.js';
import { LANGUAGES } from '../../rules/vocabulary.js';
import { ApiError, rateLimited } from '../1-platform/errors/api-error.js';
import { CAR, townFor } from '../testing/index.js';

const carIn = ({ driver: { car, plate, colour } }) => ({ car, plate, colour });

test('a past order keeps the car that came, until its driver deletes the account', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const order = await server.ride(passenger, driver);
  const path = `/orders/${order.id}`;
  const came = carIn(await passenger.get(path));
  await driver.put('/driver', { ...CAR, car: 'Malibu', plate: '01 Z 999 ZZ', colour: 'black' });
  assert.equal(came.car, CAR.car);
  assert.deepEqual(carIn(await passenger.get(path)), came);
  assert.deepEqual(carIn((await passenger.get('/orders')).items[0]), came);

  assert.equal(await driver.outcome('DELETE', '/me'), 'ok');
  await passenger.next('orders:changed');
  assert.equal((await passenger.get(path)).driver, null);
  assert.ok(!JSON.stringify(await server.sql('select * from orders')).includes(came.plate));
});

test('a mistyped rider is corrected until the car arrives, and gets the SMS', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const mistyped = { name: 'Malka', phone: '+998933334455' };
  const order = await server.ride(passenger, driver, { until: 'assigned', forOther: mistyped });
  const path = `/orders/${order.id}`;
  const correct = (forOther) => passenger.outcome('PATCH', path, { forOther });
  assert.equal(await correct({ name: 'Malika', phone: '12' }), 'invalid_phone');
  assert.equal(await correct({ name: ' Malika ', phone: '93 333 44 66' }), 'ok');
  const { forOther, fareEstimate } = await driver.get(path);
  assert.deepEqual(forOther, { name: 'Malika', phone: '+998933334466' });
  assert.equal(fareEstimate, order.fareEstimate);

  await driver.post(`${path}/arrive`);
  assert.deepEqual(await server.sql('select phone from sms_outbox'), [{ phone: forOther.phone }]);
  assert.equal(await correct(mistyped), 'wrong_state');
});

test('a refusal gives a status or a long wait in words', () => {
  for (const language of LANGUAGES) {
    const messages = STATUSES.map(
      (status) => new ApiError('wrong_state', { status }).toBody(language).message,
    );
    assert.equal(new Set(messages).size, STATUSES.length);
    assert.doesNotMatch(messages.join(), /_|undefined/);
  }
  const wordsFor = (ms) => rateLimited(ms, 'rate_limited.code').toBody('en').message;
  assert.match(wordsFor(45_000), /in 45 s$/);
  assert.match(wordsFor(541_000), /in 10 min$/);
});
