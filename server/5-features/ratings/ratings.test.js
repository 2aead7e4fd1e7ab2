import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../1-platform/clock.js';
import { CAR, townFor } from '../../testing/index.js';

test('a trip is rated once within 7 days, and the rating edited within 24 hours', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const urls = [];
  for (let i = 0; i < 3; i++)
    urls.push(`/orders/${(await server.ride(passenger, driver)).id}/rating`);
  const average = async () => (await driver.get('/me')).driver.ratingAvg;

  await passenger.post(urls[0], { stars: 5, reactions: ['polite'], favourite: true });
  assert.equal(await passenger.outcome('POST', urls[0], { stars: 1 }), 'already_rated');
  await passenger.post(urls[1], { stars: 2 });
  assert.equal(await average(), 3.5);
  assert.deepEqual((await passenger.patch(urls[0], { stars: 4 })).reactions, ['polite']);
  const [favourite] = (await passenger.get('/favourites')).items;
  assert.deepEqual(favourite.driver, { ...CAR, ratingAvg: 3 });
  await passenger.delete(`/favourites/${driver.id}`);
  assert.deepEqual((await passenger.get('/favourites')).items, []);

  server.clock.jump(25 * HOUR);
  assert.equal(await passenger.outcome('PATCH', urls[0], { stars: 1 }), 'rating_closed');
  server.clock.jump(6 * DAY);
  assert.equal(await passenger.outcome('POST', urls[2], { stars: 1 }), 'rating_closed');
});
